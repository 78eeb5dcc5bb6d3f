import { lruMemoize, weakMapMemoize } from '@reduxjs/toolkit';
import countBy from 'lodash/countBy';
import orderBy from 'lodash/orderBy';
import partition from 'lodash/partition';
import { addDays, startOfWeek } from '../../domain/days';
import { hasEndedBy, isHabit } from '../../domain/habits';
import { localDay } from '../../domain/localTime';
import { completionTime } from '../../domain/ordering';
import { meanRatings, ratedDays } from '../../domain/patterns';
import { percentAt } from '../../domain/progress';
import { eachWithGroups } from './fromGroups';
import { selectAllGoals, selectCountedTasks, selectMilestoneSet } from './goals';
import { groupsOf, NONE } from './groups';
import { selectPeriod, spanOf } from './history';
import { selectWeeksNumber } from './measure';
import { selectSettings, selectWeekStart } from './records';
import { selector } from './selector';

/** @import { Goal, Milestone, Task } from '../../domain/types' */
/** @import { State } from '../store' */
/** @typedef {ReturnType<typeof spanOf>} Week */

/** A week goes by its last day. This is the last one that has ended. */
export const selectLastWeek = selector(
  (state) => [state.status.today, selectWeekStart(state)],
  (today, weekStart) => addDays(startOfWeek(today, weekStart), -1),
);

/** @type {(last: string, zone: string) => Week} */
const weekTo = lruMemoize((last, zone) => spanOf(addDays(last, -6), last, zone));
const selectWeek = (/** @type {State} */ state, /** @type {string} */ last) =>
  weekTo(last, state.status.zone);

/**
 * The offer stays all week, so that it also meets someone who comes back from a week away.
 * A change of week start does not bring it back for a week of which most was reviewed.
 */
export const selectIsReviewDue = selector(
  (state) => [selectAllGoals(state), selectLastWeek(state), selectSettings(state), state.workspace.isWhole],
  (goals, last, settings, isWhole) =>
    isWhole &&
    (settings?.reviewedThrough ?? '') < addDays(last, -3) &&
    goals.some(({ createdAt }) => localDay(createdAt) <= last),
);

/** @param {ReturnType<typeof selectPeriod>} period */
function totalsOf({ checkIns, tasks, milestones }) {
  const means = checkIns.length > 0 ? meanRatings(ratedDays(checkIns)) : { mood: null, energy: null };
  return { steps: tasks.length + milestones.length, ...means };
}

/** Whether a goal had something planned for later, and nothing due yet. @type {(steps: (Task | Milestone)[], week: Week) => boolean} */
function wasWaiting(steps, { first, last, end }) {
  const dated = /** @type {Task[]} */ (steps).filter(
    (step) => step.dueDate && !(isHabit(step) && hasEndedBy(step, first)),
  );
  return (
    dated.every(({ dueDate }) => String(dueDate) > last) &&
    dated.some(({ createdAt }) => (createdAt ?? '') < end)
  );
}

const selectSummary = selector(
  (state, /** @type {Week} */ week) => [
    selectPeriod(state, week.first, week.last),
    selectPeriod(state, addDays(week.first, -7), addDays(week.last, -7)),
    selectAllGoals(state),
    week,
  ],
  (period, before, goals, { start, end, last }) => {
    const [tasks, milestones, entries] = [period.tasks, period.milestones, period.entries].map((records) =>
      countBy(records, 'goalId'),
    );
    const rows = goals.map((goal) => ({
      id: goal.id,
      goal,
      last,
      isCompleted: !!goal.completedAt && goal.completedAt >= start && goal.completedAt < end,
      tasks: tasks[goal.id] ?? 0,
      milestones: milestones[goal.id] ?? 0,
      entries: entries[goal.id] ?? 0,
    }));
    const [moved, unmoved] = partition(
      rows,
      (row) => row.isCompleted || row.tasks + row.milestones + row.entries > 0,
    );
    return {
      totals: totalsOf(period),
      totalsBefore: totalsOf(before),
      moved: orderBy(moved, ['isCompleted', 'milestones', 'tasks'], ['desc', 'desc', 'desc']),
      idle: unmoved
        .map(({ goal }) => goal)
        .filter(({ status, createdAt }) => status === 'active' && createdAt < end),
    };
  },
);

/** By goal, the tasks and the milestones that were not finished at that time. */
const openAt = lruMemoize((/** @type {string} */ time) =>
  /** @type {const} */ (['task', 'milestone']).map((entity) =>
    groupsOf(entity, (step) => (step.status === 'open' || completionTime(step) >= time) && step.goalId),
  ),
);

const stillAmong = eachWithGroups((/** @type {Goal} */ goal, /** @type {Week} */ week, tasks, milestones) =>
  wasWaiting(tasks.concat(milestones), week) ? null : goal,
);

export const selectReview = selector(
  /** @param {State} state @param {string} [last] */
  (state, last = selectLastWeek(state)) => {
    const week = selectWeek(state, last);
    const summary = selectSummary(state, week);
    return [summary, stillAmong(summary.idle, week, ...openAt(week.end).map((select) => select(state)))];
  },
  ({ totals, totalsBefore, moved }, still) => ({ totals, totalsBefore, moved, still }),
);

const weeksSteps = weakMapMemoize(
  /** @type {(milestones: Milestone[], tasks: Task[], week: Week) => { percents: number[], change: number }} */
  (milestones, tasks, { start, end }) => ({
    percents: [start, end].map((time) => percentAt(milestones, tasks, time)),
    change: 0,
  }),
);

/**
 * A goal's percent as the week began and as it ended, among the steps that it has now, or by its number with how much that changed.
 * @param {State} state
 * @param {string} id
 */
export function selectWeeksProgress(state, id, last = selectLastWeek(state)) {
  const byNumber = selectWeeksNumber(state, id, last);
  if (byNumber) return byNumber;
  const milestones = selectMilestoneSet(state, id);
  // Counting them first reads every task, so not where the percent does without.
  const tasks = milestones.length > 0 ? NONE : selectCountedTasks(state, id);
  return weeksSteps(milestones, tasks, selectWeek(state, last));
}
