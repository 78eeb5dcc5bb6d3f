import { selectIsCheckInDue } from '../selectors/dashboard';
import { toastChanged } from '../statusSlice';
import { newRecord, write } from './write';

/** @type {(ratings: { mood: number, energy: number }) => import('../store').Thunk} */
export const checkInNow = (ratings) => (dispatch, getState) => {
  // While a start holds the first tap back, the card stays and can take a second.
  if (!selectIsCheckInDue(getState())) return;
  const record = { ...newRecord('checkIn'), ...ratings, date: getState().status.today };
  const errors = dispatch(write([{ entity: 'checkIn', record }], { undoable: 'Checked in' }));
  const { toast } = getState().status;
  if (toast && !errors) dispatch(toastChanged({ ...toast, checkInId: record.id }));
};
