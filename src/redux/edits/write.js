// The one path by which a person's edits enter the workspace. A batch goes in whole or not at all.
import { v4 as uuid } from 'uuid';
import { differingFields } from '../../domain/content';
import { live } from '../../domain/copies';
import { withDerivedFields } from '../../domain/derived';
import { blankOf, ENTITIES } from '../../domain/entities';
import { selectRecord } from '../selectors/records';
import { openBatch } from './batch';
import { createChecker } from './checks';
import { commit } from './commit';
import { withDependents } from './dependents';
import { watchProgress } from './goalQuestion';

/** @import { AnyRecord, Deletion, Entity, FieldErrors, Records } from '../../domain/types' */
/** @import { Thunk } from '../store' */
/** @typedef {{ entity: Entity, record: AnyRecord | Deletion, isForced?: boolean } & import('./batch').Manner} Write */
/** @typedef {{ entity: Entity, before?: AnyRecord, after?: AnyRecord, keepsTime?: boolean }} Step What a write did. */

/**
 * @typedef {object} WriteOptions
 * @property {string} [undoable] Says what was done, beside an Undo.
 * @property {boolean} [mayPassLimits] For going back to what was there before.
 * @property {(batch: import('./batch').Batch, steps: Step[]) => void} [alongside] Adds notices, drafts and the like.
 */

/** @type {<E extends Entity>(entity: E, id?: string) => Records[E]} */
export const newRecord = (entity, id = uuid()) => blankOf(entity, { id, now: new Date().toISOString() });

/** @type {(entity: Entity, records: AnyRecord[]) => Write[]} */
export const writesOf = (entity, records) => records.map((record) => ({ entity, record }));

/** @type {(writes: Write[]) => Write[]} So that a link finds its target in the same batch. */
export const parentsFirst = (writes) =>
  ENTITIES.flatMap((entity) => writes.filter((each) => each.entity === entity));

/**
 * @param {Write[]} writes
 * @param {WriteOptions} [options]
 * @returns {Thunk<FieldErrors | null>} why nothing was written, if so
 */
export const write =
  (writes, { undoable, mayPassLimits = false, alongside } = {}) =>
  (dispatch, getState) => {
    const state = getState();
    // An editor may save as it closes, just after the workspace was removed.
    if (!state.workspace.id) return null;
    const batch = openBatch(state);
    const errorsIn = createChecker(batch, mayPassLimits);
    /** @type {Step[]} */
    const steps = [];

    for (const { entity, record, isForced, ...manner } of parentsFirst(writes).flatMap((each) =>
      withDependents(state, each),
    )) {
      const before = live(batch.find(entity, record.id));
      const given = 'deleted' in record ? undefined : record;
      const after = given && !manner.keepsTime ? withDerivedFields(entity, given, before, batch) : given;
      if (after ? before && !isForced && differingFields(entity, before, after).length === 0 : !before)
        continue;
      const errors = errorsIn(entity, after, before);
      if (errors) return errors;
      batch.put(entity, after ?? record, manner);
      steps.push({ entity, before, after, keepsTime: manner.keepsTime });
    }
    alongside?.(batch, steps);

    const askAboutGoal = watchProgress(state, steps);
    dispatch(commit(batch, steps, undoable));
    dispatch(askAboutGoal);
    return null;
  };

/**
 * Changes some fields of a record as it is now.
 * @template {Entity} E
 * @param {E} entity
 * @param {string} id
 * @param {Partial<Records[E]>} fields
 * @param {WriteOptions} [options]
 * @returns {Thunk<FieldErrors | null>}
 */
export const update = (entity, id, fields, options) => (dispatch, getState) => {
  const record = selectRecord(getState(), entity, id);
  return record ? dispatch(write([{ entity, record: { ...record, ...fields } }], options)) : null;
};
