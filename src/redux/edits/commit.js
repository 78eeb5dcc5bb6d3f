import { isHabit } from '../../domain/habits';
import { edited, preferencesChanged } from '../events';
import { toastChanged } from '../statusSlice';
import { inPieces } from '../storage/inPieces';

/** @import { Outcome } from '../events' */
/** @import { Thunk } from '../store' */
/** @import { Batch } from './batch' */
/** @import { Step } from './write' */

/** @type {(step: { before?: import('../../domain/types').Values, after?: any }) => boolean} */
const givesTime = ({ before, after }) =>
  after?.dueTime && after.dueTime !== before?.dueTime && after.status === 'open' && !isHabit(after);

/** @type {(outcome: Outcome, steps: Step[], undoable?: string) => Thunk} What follows once a batch is in the store. */
const conclude =
  ({ kept, dropped, changes }, steps, undoable) =>
  (dispatch, getState, { sync }) => {
    if (getState().workspace.taskReminders === null && steps.some(givesTime))
      dispatch(preferencesChanged({ taskReminders: true }));
    if (undoable) dispatch(toastChanged({ text: undoable, undo: { steps, kept, dropped } }));
    if (changes.length > 0) sync.soon();
  };

/**
 * Hands a checked batch to the store and to sync. `undoable` says what was done, beside an Undo.
 * @type {(batch: Batch, steps: Step[], undoable?: string) => Thunk}
 */
export const commit = (batch, steps, undoable) => (dispatch) => {
  const outcome = batch.finish();
  dispatch(edited(outcome));
  dispatch(conclude(outcome, steps, undoable));
};

/**
 * The same for a batch of any size, between frames. It stops if the workspace is removed meanwhile.
 * @type {(batch: Batch, steps: Step[], undoable?: string) => import('../store').Thunk<Promise<void>>}
 */
export const commitInPieces = (batch, steps, undoable) => (dispatch, getState) => {
  const outcome = batch.finish();
  return dispatch(
    inPieces(outcome.changes, (changes, isLast) => {
      if (getState().workspace.id !== batch.state.workspace.id) return;
      dispatch(edited({ ...(isLast && outcome), changes }));
      if (isLast) dispatch(conclude(outcome, steps, undoable));
    }),
  );
};
