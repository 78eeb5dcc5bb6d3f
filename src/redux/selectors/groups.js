// Selectors that follow a table edit by edit, so that a tap costs what it changed, however long the history.
import { weakMapMemoize } from '@reduxjs/toolkit';
import difference from 'lodash/difference';
import once from 'lodash/once';
import { changeInBucket, EMPTY_TABLE } from '../table';

/** @import { Entity, Records } from '../../domain/types' */
/** @import { State } from '../store' */
/** @import { Change } from '../table' */
/** @typedef {string | string[] | null | undefined | false} Keys */

/**
 * Rows by key, those that joined last at the end. It is a new object whenever a group has changed, and groups that
 * did not change keep their identity. It shows the state that was last selected from, so read it at once.
 * @template Row
 * @typedef {object} Groups
 * @property {(key: string | null | undefined) => Row[]} get
 * @property {() => string[]} keys Sorted.
 * @property {number} size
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
  const changes = [];
  for (let index = 0; index < after.length; index++)
    if (after[index] !== before[index]) changes.push(changeInBucket(before[index], after[index]));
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
    if (table !== seen) result = update(changeBetween(seen ?? EMPTY_TABLE, table), state);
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

/**
 * Returns a function that applies each change to the groups so far.
 * @type {<Row>(keysOf: (row: Row) => Keys) => (change: Change) => Groups<Row>}
 */
export function grouper(keysOf) {
  /** @type {Map<unknown, any[]>} Changed in place, since a copy would take as long as there are keys. */
  const groups = new Map();
  const get = (/** @type {unknown} */ key) => groups.get(key) ?? NONE;
  const sortedKeys = () => once(() => /** @type {string[]} */ ([...groups.keys()]).sort());
  let view = { get, keys: sortedKeys(), size: 0 };

  return (change) => {
    /** @type {Map<string, Change>} */
    const changes = new Map();
    /** @type {(key: string, side: keyof Change, row: unknown) => void} */
    const note = (key, side, row) => {
      const known = changes.get(key);
      if (known) known[side].push(row);
      else changes.set(key, { left: [], joined: [], [side]: [row] });
    };
    for (const side of SIDES) {
      for (const row of change[side]) {
        const keys = keysOf(row);
        if (typeof keys === 'string') note(keys, side, row);
        else if (keys) for (const key of new Set(keys)) note(key, side, row);
      }
    }

    let hasSameKeys = true;
    changes.forEach(({ left, joined }, key) => {
      const old = groups.get(key);
      const rows = old ? without(old, left).concat(joined) : joined;
      if (rows.length > 0) groups.set(key, rows);
      else groups.delete(key);
      hasSameKeys &&= Boolean(old) && rows.length > 0;
    });
    if (changes.size > 0) view = { get, keys: hasSameKeys ? view.keys : sortedKeys(), size: groups.size };
    return view;
  };
}

/**
 * A selector of an entity's live records by key.
 * @type {<E extends Entity>(entity: E, keysOf: (record: Records[E]) => Keys) => (state: State) => Groups<Records[E]>}
 */
export const groupsOf = (entity, keysOf) =>
  following(
    entity,
    grouper((/** @type {any} */ row) => !row.deleted && keysOf(row)),
  );

/**
 * Sorts a group once, however often it is asked for.
 * @template T
 * @param {(a: T, b: T) => number} compare
 * @returns {(group: T[]) => T[]}
 */
export const sorter = (compare) => weakMapMemoize((group) => [...group].sort(compare));
