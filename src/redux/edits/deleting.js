// Deleting a record with everything that belongs to it, into Recently deleted.
import countBy from 'lodash/countBy';
import pick from 'lodash/pick';
import { v4 as uuid } from 'uuid';
import { differingFields, nameOf } from '../../domain/content';
import { unitsHolding } from '../../domain/entities';
import { selectDrafts, selectRecord } from '../selectors/records';
import { deletion, withDependents } from './dependents';
import { write } from './write';

/** @import { AnyRecord, Counts, Entity, FieldErrors } from '../../domain/types' */
/** @import { State, Thunk } from '../store' */
/** @import { Step } from './write' */

/** @type {(state: State, id: string) => import('../workspace').Draft[]} Of a note, or under a goal. An emptied one gets its words back. */
const selectDraftsOf = (state, id) =>
  selectDrafts(state)
    .filter((draft) => draft.id === id || draft.goalId === id)
    .map(({ fullest, ...draft }) => ({ ...draft, ...fullest }));

/** @type {(going: { entity: Entity, id: string }[], drafts: { id: string }[], id: string) => Counts} */
export function countAlong(going, drafts, id) {
  const notes = drafts.filter((draft) => !going.some((each) => each.id === draft.id));
  const all = [...going, ...notes.map((draft) => ({ entity: 'note', id: draft.id }))];
  return countBy(
    all.filter((each) => each.id !== id),
    'entity',
  );
}

/** What deleting a record would take with it. @type {(state: State, entity: Entity, id: string) => Counts} */
export function selectGoingAlong(state, entity, id) {
  const going = withDependents(state, deletion(entity, id)).filter(({ record }) => 'deleted' in record);
  return countAlong(
    going.map((each) => ({ entity: each.entity, id: each.record.id })),
    selectDraftsOf(state, id),
    id,
  );
}

/**
 * A record that was only changed is kept as that change. Its own words must not outlast its own deletion.
 * @type {(step: Step) => Step}
 */
function withChangeAlone(step) {
  const { entity, before, after } = step;
  if (!before || !after) return step;
  const fields = ['id', ...unitsHolding(entity, differingFields(entity, before, after))];
  return /** @type {Step} */ ({ ...step, before: pick(before, fields), after: pick(after, fields) });
}

/**
 * For `alongside`: keeps what a batch deleted as one item.
 * @type {(entity: Entity, record: AnyRecord) => import('./write').WriteOptions['alongside']}
 */
const intoRecentlyDeleted = (entity, record) => (batch, steps) => {
  const drafts = selectDraftsOf(batch.state, record.id);
  for (const row of drafts) batch.drop({ table: 'drafts', row });
  const row = { id: uuid(), at: batch.now, entity, record, steps: steps.map(withChangeAlone), drafts };
  batch.keep({ table: 'deleted', row });
};

/** @type {(entity: Entity, id: string) => Thunk<FieldErrors | null>} */
export const remove = (entity, id) => (dispatch, getState) => {
  const draft = selectDraftsOf(getState(), id).find((each) => each.id === id);
  const record = draft ?? selectRecord(getState(), entity, id);
  if (!record) return null;
  const options = {
    undoable: `Deleted: ${nameOf(entity, record)}`,
    alongside: intoRecentlyDeleted(entity, record),
  };
  return dispatch(write([deletion(entity, id)], options));
};

/**
 * For `alongside`. Unticking deletes a finished copy, which is worth keeping only if something was written in it.
 * @type {(copies: import('../../domain/types').Task[], repeat?: AnyRecord) => import('./write').WriteOptions['alongside']}
 */
export function keepingOwnWords(copies, repeat) {
  const isWords = (/** @type {string} */ field) => field === 'title' || field === 'notes';
  const written = repeat && copies.find((copy) => differingFields('task', copy, repeat).some(isWords));
  return written && intoRecentlyDeleted('task', written);
}
