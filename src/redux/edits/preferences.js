import { selectUserId } from '../selectors/account';
import { selectSettings } from '../selectors/records';
import { newRecord, write } from './write';

/** @typedef {Partial<import('../../domain/types').Records['user']>} Settings */

/** @type {(state: import('../store').State, fields: Settings) => import('./write').Write} */
export function settingsWith(state, fields) {
  const settings = selectSettings(state) ?? newRecord('user', selectUserId(state));
  return { entity: 'user', record: { ...settings, ...fields } };
}

/** @type {(fields: Settings) => import('../store').Thunk} */
const changeSettings = (fields) => (dispatch, getState) => {
  dispatch(write([settingsWith(getState(), fields)]));
};

/** @param {number} weekStart 0 is Sunday */
export const setWeekStart = (weekStart) => changeSettings({ weekStart });

/**
 * It never moves back, as it would after a change of week start.
 * @type {(lastDayOfWeek: string) => import('../store').Thunk}
 */
export const finishReview = (last) => (dispatch, getState) => {
  if (last > (selectSettings(getState())?.reviewedThrough ?? ''))
    dispatch(changeSettings({ reviewedThrough: last }));
};
