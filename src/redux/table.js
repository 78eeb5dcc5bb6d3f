// A table is 256 buckets of rows, each in the order of its ids. An edit copies one bucket and shares the rest, so
// storage and selectors can tell by reference what changed, however many years of rows there are.
import { countWhile } from '../domain/collections';

/**
 * @template Row
 * @typedef {Row[][]} Table
 */

/** @type {Table<never>} */
export const EMPTY_TABLE = Array(256).fill([]);

/**
 * A UUID's last byte is evenly spread. This is part of the stored format.
 * @param {string} id
 */
const bucketOf = (id) => parseInt(id.slice(-2), 16) || 0;

/** The order of a bucket. @type {(a: { id: string }, b: { id: string }) => number} */
export const byId = (a, b) => (a.id < b.id ? -1 : 1);

/** Where a bucket has this id, or would have it. @type {(rows: { id: string }[], id: string) => number} */
const placeIn = (rows, id) => countWhile(rows, (row) => row.id < id);

/** @type {<Row extends { id: string }>(table: Table<Row>, id: string | null | undefined) => Row | undefined} */
export function findRow(table, id) {
  if (!id) return undefined;
  const rows = table[bucketOf(id)];
  const row = rows[placeIn(rows, id)];
  return row?.id === id ? row : undefined;
}

/**
 * Reads and changes many rows while copying each bucket at most once.
 * @template {{ id: string }} Row
 * @param {Table<Row>} table
 */
export function editTable(table) {
  let next = table;
  /** @type {(id: string, ...replacement: Row[]) => void} */
  function replace(id, ...replacement) {
    const index = bucketOf(id);
    if (next === table) next = table.slice();
    if (next[index] === table[index]) next[index] = table[index].slice();
    const at = placeIn(next[index], id);
    next[index].splice(at, next[index][at]?.id === id ? 1 : 0, ...replacement);
  }
  return {
    get: (/** @type {string} */ id) => findRow(next, id),
    put: (/** @type {Row} */ row) => replace(row.id, row),
    remove: (/** @type {string} */ id) => void (findRow(next, id) && replace(id)),
    finish: () => next,
  };
}

/** The numbers of the buckets that differ. The queue's can also differ in count. @type {(before: unknown[], after: unknown[]) => number[]} */
export function changedBuckets(before, after) {
  const changed = [];
  const count = before === after ? 0 : Math.max(before.length, after.length);
  for (let at = 0; at < count; at++) if (before[at] !== after[at]) changed.push(at);
  return changed;
}

/** @typedef {{ left: any[], joined: any[] }} Change An edited row is in both, as it was and as it is. */

/** Between two states of a bucket. @type {(before: any[], after: any[]) => Change} */
export const changeInBucket = (before, after) => {
  if (before.length === 0) return { left: [], joined: after };
  /** @type {Change} */
  const change = { left: [], joined: [] };
  let old = 0;
  for (let at = 0; at < after.length || old < before.length;) {
    if (before[old] === after[at]) {
      old++;
      at++;
    } else if (at === after.length || before[old]?.id <= after[at].id) change.left.push(before[old++]);
    else change.joined.push(after[at++]);
  }
  return change;
};
