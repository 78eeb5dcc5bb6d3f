// Rescheduling, with the words for its Undo bar.
import { localDay } from '../../domain/localTime';
import { catchingUp, clearingOverdue, movingTo, reschedule, skipping } from '../../redux/edits/reschedule';
import { selectSoundMoves } from '../../redux/selectors/lighten';
import { counted } from '../ui/format';
import { dayInSentence } from './labels';

/** @type {(done: string) => (moved: import('../../domain/types').Task[]) => string} */
const saying = (done) => (moved) => {
  if (moved.length > 1) return `${done} ${counted(moved.length, 'task')}`;
  const [{ title, dueDate }] = moved;
  return `${done} to ${dueDate ? dayInSentence(dueDate, localDay(Date.now())) : 'no date'}: ${title}`;
};

/** @param {string} id */
export const skipOne = (id) => reschedule([id], skipping, saying('Skipped'));

/** @param {string} id */
export const catchUpOne = (id) => reschedule([id], catchingUp(), saying('Caught up'));

/** @type {(ids: string[], day: string | null) => import('../../redux/store').Thunk} */
export const moveTo = (ids, day) => reschedule(ids, movingTo(day), saying('Moved'));

/** @type {(ids: string[], day: string) => import('../../redux/store').Thunk} */
export const moveOverdue = (ids, day) =>
  reschedule(ids, clearingOverdue(day), (moved) => {
    const later = moved.length > 1 ? moved.filter(({ dueDate }) => dueDate !== day).length : 0;
    return saying('Moved')(moved) + (later > 0 ? `, ${later.toLocaleString()} of them to a later day` : '');
  });

/** @type {(shown: import('../../domain/lighten').Move[]) => import('../../redux/store').Thunk} */
export const lighten = (shown) => (dispatch, getState) => {
  const moves = selectSoundMoves(getState(), shown);
  const places = Object.fromEntries(moves.map(({ task, place }) => [task.id, place]));
  const done = moves.every(({ isSkip }) => isSkip) ? 'Skipped' : 'Moved';
  dispatch(reschedule(Object.keys(places), ({ id }) => places[id], saying(done)));
};
