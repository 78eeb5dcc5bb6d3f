import { live } from '../../domain/copies';
import { DESCRIPTORS, ENTITIES } from '../../domain/entities';
import { compareText } from '../../domain/ordering';
import { findRow } from '../table';
import { selectUserId } from './account';
import { flat, groupsOf } from './groups';
import { selector } from './selector';

/** @import { Entity, Records, Tombstone } from '../../domain/types' */
/** @import { State } from '../store' */
/** @typedef {string | null | undefined} Id */

/** @type {<E extends Entity>(state: State, entity: E, id: Id) => Records[E] | Tombstone | undefined} */
export const selectCopy = (state, entity, id) =>
  findRow(/** @type {any} */ (state.workspace.tables[entity]), id);

/** @type {<E extends Entity>(state: State, entity: E, id: Id) => Records[E] | undefined} */
export const selectRecord = (state, entity, id) => live(selectCopy(state, entity, id));

/** @type {(state: State) => import('../../domain/types').FindCopy} */
export const finderOf = (state) => (entity, id) => selectCopy(state, entity, id);

const selectGoalsById = groupsOf('goal', ({ id }) => id);

/** @type {(state: State, id: Id) => Records['goal'] | undefined} Every row and card asks, so it has an index. */
export const selectGoal = (state, id) => selectGoalsById(state).get(id)[0];

/** @type {(state: State, id: Id) => string | undefined} Also for a goal in Recently deleted. */
export const selectGoalTitle = (state, id) =>
  /** @type {Records['goal'] | undefined} */ (
    selectGoal(state, id) ?? selectDeletedItems(state).find(({ record }) => record.id === id)?.record
  )?.title;

/**
 * Reads a whole table, so it is not for the path of a tap.
 * @type {<E extends Entity>(state: State, entity: E) => Records[E][]}
 */
export const selectLive = (state, entity) =>
  flat(/** @type {any[][]} */ (state.workspace.tables[entity])).filter(live);

/** @type {(state: State) => import('../../domain/types').Counts} The settings are not counted. */
export const selectCounts = (state) =>
  Object.fromEntries(
    ENTITIES.filter((entity) => entity !== 'user').map((entity) => [
      entity,
      selectLive(state, entity).length,
    ]),
  );

/** @param {State} state */
export const selectSettings = (state) => selectRecord(state, 'user', selectUserId(state));

export const selectWeekStart = selector(
  (state) => [selectSettings(state)],
  (settings) => settings?.weekStart ?? Number(DESCRIPTORS.user.fields.weekStart.blank),
);

/** @type {<Row extends { at: string }>(table: Row[][]) => Row[]} */
const newestFirst = (table) => flat(table).sort((a, b) => compareText(b.at, a.at));

export const selectNotices = selector((state) => [state.workspace.tables.notices], newestFirst);
export const selectDeletedItems = selector((state) => [state.workspace.tables.deleted], newestFirst);

export const selectDrafts = selector((state) => [state.workspace.tables.drafts], flat);
