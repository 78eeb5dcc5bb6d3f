// Completing a task and reopening it. For a repeat that adds or removes a finished copy.
import { is } from 'valibot';
import { dayOfTick, isHabit } from '../../domain/habits';
import { localDay, momentOn } from '../../domain/localTime';
import { completionTime } from '../../domain/ordering';
import { isFromCompletion } from '../../domain/recurrence';
import { time } from '../../domain/schemas';
import {
  asOneOff,
  finishedCopy,
  hasMovedOn,
  nextDay,
  placeOn,
  scheduledDay,
  seriesOf,
} from '../../domain/series';
import { waitingTicksChanged } from '../events';
import { finderOf, selectRecord } from '../selectors/records';
import { selectOpenBySeries, selectRecentCopies, selectTasksBySeries } from '../selectors/series';
import { toastChanged } from '../statusSlice';
import { keepingOwnWords } from './deleting';
import { deletion } from './dependents';
import { setHabitDay } from './habits';
import { write, writesOf } from './write';

/** @import { Task } from '../../domain/types' */
/** @import { State, Thunk } from '../store' */
/** @import { Write } from './write' */

/** @type {(state: State, task: Task) => Task | undefined} */
const repeatOf = (state, task) => selectOpenBySeries(state).get(seriesOf(task))[0];

/** Whether this copy's tick is the last that moved the repeat. @type {(state: State, copy: Task, repeat: Task) => boolean} */
function isLatestCopy(state, copy, repeat) {
  const turnOf = isFromCompletion(repeat.recurrence) ? completionTime : scheduledDay;
  // Unticking on the Dashboard must not read years of copies.
  const recent = selectRecentCopies(state, seriesOf(copy));
  const others = recent.includes(copy) ? recent : selectTasksBySeries(state).get(seriesOf(copy));
  return (
    (isFromCompletion(repeat.recurrence) || scheduledDay(copy) < scheduledDay(repeat)) &&
    others.every((other) => other.status === 'open' || turnOf(other) <= turnOf(copy))
  );
}

/**
 * @param {State} state
 * @param {Task} task an open one, and no habit
 * @param {{ doneOn?: string, isMilestoneDone?: boolean }} [options]
 * @returns {Write[]}
 */
export function completing(state, task, { doneOn, isMilestoneDone } = {}) {
  const completedAt = (doneOn && doneOn < state.status.today ? momentOn(doneOn) : new Date()).toISOString();
  if (!task.recurrence) return writesOf('task', [{ ...task, status: 'done', completedAt }]);
  /** @type {Write} */
  const copy = { entity: 'task', record: finishedCopy(task, completedAt, finderOf(state)), isAddition: true };
  const dueDate = nextDay(task, localDay(completedAt));
  if (!dueDate) return [copy, deletion('task', task.id)];
  // A repeat outlives its milestone.
  const leaves = isMilestoneDone || selectRecord(state, 'milestone', task.milestoneId)?.status === 'done';
  return [
    copy,
    // Written though its day may stay the same, since that is how a list knows of the tick.
    {
      entity: 'task',
      record: { ...task, ...placeOn(dueDate), ...(leaves && { milestoneId: null }) },
      isForced: true,
    },
  ];
}

/** @type {(state: State, task: Task) => Write[]} */
function reopening(state, task) {
  const repeat = repeatOf(state, task);
  if (!repeat) {
    // A copy of a repeat that has ended becomes a task of its own.
    const isCopy = task.seriesId && task.seriesId !== task.id;
    return writesOf('task', [{ ...(isCopy ? asOneOff(task) : task), status: 'open' }]);
  }
  const { dueDate, scheduledFor = null } = task;
  const goesBack = repeat.recurrence && !isHabit(task) && dueDate && isLatestCopy(state, task, repeat);
  return [
    ...writesOf('task', goesBack ? [{ ...repeat, dueDate, scheduledFor }] : []),
    deletion('task', task.id),
  ];
}

/** @typedef {{ doneOn?: string, seen?: Task }} TickOptions With `seen`, a repeat that has moved on since is not ticked again. */

/** For a habit, this is about today. @type {(id: string, isDone: boolean, options?: TickOptions) => Thunk} */
export function setTaskDone(id, isDone, options = {}) {
  /** @type {Thunk} */
  function tickOrWait(dispatch, getState) {
    const { status, workspace } = getState();
    if (status.storage === 'ready') return dispatch(tick(id, isDone, options));
    // What a tick writes depends on the past, which is still being read.
    const others = workspace.waitingTicks.filter((other) => other.id !== id);
    dispatch(waitingTicksChanged([...others, { id, isDone, doneOn: options.doneOn ?? status.today }]));
  }
  return Object.assign(tickOrWait, { needsNoPast: true });
}

/** @returns {Thunk} */
export const carryOutWaitingTicks = () => (dispatch, getState) => {
  const { waitingTicks } = getState().workspace;
  if (waitingTicks.length > 0) dispatch(waitingTicksChanged([]));
  for (const { id, isDone, doneOn } of waitingTicks) dispatch(tick(id, isDone, { doneOn }));
};

/** @type {(id: string, isDone: boolean, options: TickOptions) => Thunk} */
const tick =
  (id, isDone, { doneOn, seen }) =>
  (dispatch, getState) => {
    const state = getState();
    const task = selectRecord(state, 'task', id);
    if (!task) return;
    if (task.status === 'open' && isHabit(task))
      return dispatch(setHabitDay(id, doneOn ?? state.status.today, isDone));
    if ((task.status === 'done') === isDone) return;
    const repeat = isDone ? undefined : repeatOf(state, task);
    if (repeat && isHabit(repeat)) return dispatch(setHabitDay(repeat.id, dayOfTick(task), false));
    if (isDone && seen && hasMovedOn(seen, task)) return;
    const writes = isDone ? completing(state, task, { doneOn }) : reopening(state, task);
    dispatch(
      write(writes, {
        undoable: `${isDone ? 'Completed' : 'Reopened'}: ${task.title}`,
        alongside: keepingOwnWords([task], repeat),
      }),
    );

    const { today, toast } = getState().status;
    const moved = isDone && task.recurrence && selectRecord(getState(), 'task', id);
    if (toast && moved && moved.dueDate && moved.dueDate < today)
      dispatch(toastChanged({ ...toast, catchUpId: id }));
  };

/**
 * What follows when a finished copy is given another Done on: a habit's tick moves to that day, and a repeat that
 * was counted from it is counted again.
 * @type {(state: State, edited: Task) => Write[]}
 */
export function followingDoneOn(state, edited) {
  const [stored, repeat] = [selectRecord(state, 'task', edited.id), repeatOf(state, edited)];
  // What is not a time is refused as it is written.
  if (stored?.status !== 'done' || !is(time, completionTime(edited))) return [];
  if (isHabit(edited) && edited.completedAt !== stored.completedAt) {
    const day = localDay(completionTime(edited));
    return writesOf('task', [{ ...edited, dueDate: day, scheduledFor: day }]);
  }
  if (!repeat || !isFromCompletion(repeat.recurrence)) return [];
  const [before, after] = [stored, edited].map((copy) => nextDay(repeat, localDay(completionTime(copy))));
  return after && before === repeat.dueDate ? writesOf('task', [{ ...repeat, dueDate: after }]) : [];
}
