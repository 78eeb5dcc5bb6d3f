import { formatAmount } from '../../domain/amounts';
import { selectGoal, selectRecord } from '../selectors/records';
import { saveEditor } from './saveEditor';
import { newRecord } from './write';

/** @import { Entry, FieldErrors } from '../../domain/types' */
/** @typedef {import('../store').Thunk<FieldErrors | null>} Saving */

/** Adds or changes an entry, with Undo. @type {(opened: Entry, values: Entry) => Saving} */
export const saveEntry = (opened, values) => (dispatch, getState) => {
  const goal = selectGoal(getState(), values.goalId);
  const verb = selectRecord(getState(), 'entry', values.id) ? 'Saved' : 'Logged';
  const amount = formatAmount(values.value, { isSigned: goal?.measure?.kind === 'total' });
  return dispatch(saveEditor('entry', opened, values, { undoable: `${verb} ${amount}: ${goal?.title}` }));
};

/** For today, unless it has a date. @type {(goalId: string, fields: Pick<Entry, 'value'> & Partial<Entry>) => Saving} */
export const logAmount = (goalId, fields) => (dispatch, getState) => {
  const blank = newRecord('entry');
  return dispatch(saveEntry(blank, { ...blank, goalId, date: getState().status.today, ...fields }));
};
