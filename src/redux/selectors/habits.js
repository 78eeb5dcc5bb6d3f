import { lruMemoize } from '@reduxjs/toolkit';
import groupBy from 'lodash/groupBy';
import { addDays } from '../../domain/days';
import { dayOfTick, isHabit, isRunningOn, timesPerWeek, weekOf } from '../../domain/habits';
import { seriesOf } from '../../domain/series';
import { selectCountedTasks, selectMilestoneSet, selectOpenGoalTasks } from './goals';
import { NONE } from './groups';
import { selectWeekStart } from './records';
import { selector } from './selector';
import { RECENT_DAYS, selectRecentCopies, selectTasksBySeries } from './series';

/** @import { Task } from '../../domain/types' */
/** @import { State } from '../store' */

/** A habit's finished copies of the last five weeks, by their day. */
export const selectTicks = selector(
  (state, /** @type {Task} */ habit) => [selectRecentCopies(state, seriesOf(habit)), state.status.zone],
  /** @returns {Partial<Record<string, Task[]>>} */
  (copies, _zone) => groupBy(copies, dayOfTick),
);

/** Whether a task's box is ticked. A habit's is about today. @type {(state: State, task: Task) => boolean} */
export function selectIsTicked(state, task) {
  const { today } = state.status;
  const waiting = state.workspace.waitingTicks.find(({ id }) => id === task.id);
  if (task.status === 'done' || !isHabit(task)) return waiting?.isDone ?? task.status === 'done';
  return waiting?.doneOn === today ? waiting.isDone : today in selectTicks(state, task);
}

/** Only a day before the five weeks reads the whole series. @type {(state: State, habit: Task, day: string) => Task[]} */
export const selectTicksOn = (state, habit, day) =>
  day > addDays(state.status.today, -RECENT_DAYS)
    ? (selectTicks(state, habit)[day] ?? NONE)
    : selectTasksBySeries(state)
        .get(seriesOf(habit))
        .filter((task) => task.status === 'done' && dayOfTick(task) === day);

const rememberedWeek = lruMemoize(weekOf);

/** The days of this week, and whether the habit was done on each. */
export const selectHabitWeek = selector(
  (state, /** @type {Task} */ habit) => [
    selectTicks(state, habit),
    rememberedWeek(state.status.today, selectWeekStart(state)),
  ],
  (ticks, week) => week.map((day) => ({ day, isDone: day in ticks })),
);

/**
 * This week's ticks, for a goal that has only repeats. Only habits have an aim.
 * @type {(state: State, goalId: string) => { done: number, aim: number } | null}
 */
export function selectGoalWeek(state, goalId) {
  const hasOnlyRepeats =
    selectMilestoneSet(state, goalId).length === 0 && selectCountedTasks(state, goalId).every(seriesOf);
  const open = hasOnlyRepeats ? selectOpenGoalTasks(state, goalId) : NONE;
  if (open.length === 0) return null;
  const week = { done: 0, aim: 0 };
  const hasAim = open.every((task) => isHabit(task) && isRunningOn(task, state.status.today));
  for (const task of open) {
    for (const { day, isDone } of selectHabitWeek(state, task))
      if (isDone) week.done += isHabit(task) ? 1 : selectTicksOn(state, task, day).length;
    if (hasAim) week.aim += timesPerWeek(task.recurrence);
  }
  return week;
}
