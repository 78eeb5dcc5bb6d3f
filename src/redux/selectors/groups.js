// Selectors that follow a table edit by edit, so that a tap costs what it changed, however long the history.
import { weakMapMemoize } from '@reduxjs/toolkit';
import difference from 'lodash/difference';
import once from 'lodash/once';
import { countWhile } from '../../domain/collections';
import { changedBuckets, changeInBucket } from '../table';

/** @import { Entity, Records } from '../../domain/types' */
/** @import { State } from '../store' */
/** @import { Change } from '../table' */
/** @typedef {string | string[] | null | undefined | false} Keys */

/**
 * Rows by key, in order if a comparison was given, or else those that joined last at the end.
 * It is a new object whenever a group has changed, and groups that
 * did not change keep their identity. It shows the state that was last selected from, so read it at once.
 * @template Row
 * @typedef {object} Groups
 * @property {(key: string | null | undefined) => Row[]} get
 * @property {() => string[]} keys Sorted.
 * @property {number} size
 * @property {Set<(key: string) => unknown>} watchers Each is told of every key whose group changes.
 */

/** @type {never[]} Shared, so that an empty group keeps its identity. */
export const NONE = [];

/** @type {<Row>(lists: Row[][]) => Row[]} Without a JIT, `flat` is many times slower. */
export const flat = (lists) => /** @type {any[]} */ (NONE).concat(...lists);

/** Up to this many rows are searched for one by one, which without a JIT is far quicker than a callback for each row. */
const FEW_ROWS = 8;
const SIDES = /** @type {const} */ (['left', 'joined']);

/**
 * The rows that left and joined between two states of a table. All of its selectors share the answer.
 * @type {(before: any[][], after: any[][]) => Change}
 */
const changeBetween = weakMapMemoize((before, after) => {
  const changes = changedBuckets(before, after).map((at) => changeInBucket(before[at], after[at]));
  return { left: flat(changes.map(({ left }) => left)), joined: flat(changes.map(({ joined }) => joined)) };
});

/**
 * A selector that hands `update` what has changed in an entity's table since its last call.
 * @type {<Result>(entity: Entity, update: (change: Change, state: State) => Result) => (state: State) => Result}
 */
export function following(entity, update) {
  /** @type {any[][] | undefined} */
  let seen;
  /** @type {ReturnType<typeof update>} */
  let result;
  return (state) => {
    const table = state.workspace.tables[entity];
    if (table !== seen)
      result = update(
        seen ? changeBetween(seen, table) : { left: NONE, joined: flat(/** @type {any[][]} */ (table)) },
        state,
      );
    seen = table;
    return result;
  };
}

/** @type {(rows: unknown[], leaving: unknown[]) => unknown[]} */
function without(rows, leaving) {
  if (leaving.length > FEW_ROWS) return difference(rows, leaving);
  const rest = rows.slice();
  for (const row of leaving) rest.splice(rest.indexOf(row), 1);
  return rest;
}

/** @type {(rows: any[], joining: any[], compare?: (a: any, b: any) => number) => unknown[]} It may change `rows`. */
function along(rows, joining, compare) {
  if (!compare) return rows.length > 0 ? rows.concat(joining) : joining;
  if (joining.length > FEW_ROWS || rows.length === 0) return rows.concat(joining).sort(compare);
  for (const row of joining)
    rows.splice(
      countWhile(rows, (other) => compare(other, row) < 0),
      0,
      row,
    );
  return rows;
}

/** A tombstone is under no key. @type {(change: Change, keysOf: (row: any) => Keys) => Map<string, Change>} */
export function changesByKey(change, keysOf) {
  const changes = new Map();
  /** @type {(key: string, side: keyof Change, row: unknown) => void} */
  const note = (key, side, row) => {
    const known = changes.get(key);
    if (known) known[side].push(row);
    else changes.set(key, side === 'left' ? { left: [row], joined: [] } : { left: [], joined: [row] });
  };
  for (const side of SIDES) {
    const rows = change[side];
    // A start goes through every row, and without a JIT an iterator is slow.
    for (let at = 0; at < rows.length; at++) {
      const row = rows[at];
      const keys = !row.deleted && keysOf(row);
      if (typeof keys === 'string') note(keys, side, row);
      else if (keys) for (const key of new Set(keys)) note(key, side, row);
    }
  }
  return changes;
}

/**
 * Returns a function that applies each change to the groups so far.
 * @type {<Row>(keysOf: (row: Row) => Keys, compare?: (a: Row, b: Row) => number) => (change: Change) => Groups<Row>}
 */
export function grouper(keysOf, compare) {
  /** @type {Map<unknown, any[]>} Changed in place, since a copy would take as long as there are keys. */
  const groups = new Map();
  const get = (/** @type {unknown} */ key) => groups.get(key) ?? NONE;
  const sortedKeys = () => once(() => /** @type {string[]} */ ([...groups.keys()]).sort());
  let view = { get, keys: sortedKeys(), size: 0, watchers: new Set() };

  return (change) => {
    const changes = changesByKey(change, keysOf);
    let hasSameKeys = true;
    changes.forEach(({ left, joined }, key) => {
      const old = groups.get(key);
      const rows = along(old ? without(old, left) : NONE, joined, compare);
      if (rows.length > 0) groups.set(key, rows);
      else groups.delete(key);
      hasSameKeys &&= Boolean(old) && rows.length > 0;
      view.watchers.forEach((watcher) => watcher(key));
    });
    if (changes.size === 0) return view;
    const keys = hasSameKeys ? view.keys : sortedKeys();
    return (view = { ...view, keys, size: groups.size });
  };
}

/**
 * A selector of an entity's live records by key.
 * @type {<E extends Entity>(entity: E, keysOf: (record: Records[E]) => Keys, compare?: (a: Records[E], b: Records[E]) => number) => (state: State) => Groups<Records[E]>}
 */
export const groupsOf = (entity, keysOf, compare) => following(entity, grouper(keysOf, compare));
