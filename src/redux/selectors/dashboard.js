import { lruMemoize, weakMapMemoize } from '@reduxjs/toolkit';
import { remembering } from '../../domain/collections';
import { addDays, daysBetween } from '../../domain/days';
import { isHabit, isRunningOn } from '../../domain/habits';
import { localDay } from '../../domain/localTime';
import { compareMilestones, nextStep } from '../../domain/ordering';
import { isOnDashboard } from '../../domain/status';
import { eachWithGroups, sorter } from './fromGroups';
import * as goals from './goals';
import { flat, groupsOf, NONE } from './groups';
import { selectHasCheckIn, selectPeriod } from './history';
import { selectEntriesByGoal } from './measure';
import { selector } from './selector';
import { selectHabits, selectOpenByDay, UNDATED } from './tasks';

/** @import { Goal, Milestone, Task } from '../../domain/types' */
/** @import { State } from '../store' */
/** @typedef {(step: Task | Milestone) => boolean} IsShown */
/** @typedef {{ id: string } & ({ entity: 'task', record: Task } | { entity: 'milestone', record: Milestone })} Step */

const DUE_SOON_DAYS = 7;
const QUIET_DAYS = 14;

const lastSoonDay = lruMemoize((/** @type {string} */ today) => addDays(today, DUE_SOON_DAYS));

const selectShownGoals = selector(
  (state) => [goals.selectGoals(state, 'active'), state.workspace.focusOnly],
  (active, focusOnly) => active.filter((goal) => isOnDashboard(goal, focusOnly)),
);

/** @type {(state: State, focusOnly: boolean) => IsShown} */
const selectIsShown = selector(
  (state, focusOnly) => [goals.selectAllGoals(state), focusOnly],
  (all, focusOnly) => {
    const withNoGoal = isOnDashboard(undefined, focusOnly);
    const exceptions = new Set(
      all.flatMap((goal) => (isOnDashboard(goal, focusOnly) === withNoGoal ? [] : goal.id)),
    );
    return ({ goalId }) => exceptions.has(goalId ?? '') !== withNoGoal;
  },
);

const selectDatedMilestones = groupsOf(
  'milestone',
  ({ status, dueDate }) => status === 'open' && dueDate,
  compareMilestones,
);

/** @type {(entity: Step['entity']) => (record: any) => Step} */
const tagger = (entity) => remembering((record) => ({ id: record.id, entity, record }));
const [asTask, asMilestone] = [tagger('task'), tagger('milestone')];

/** @type {(tasks: Task[], milestones: Milestone[], isShown: IsShown) => { day: string, tasks: Task[], steps: Step[] }} */
const dayOf = weakMapMemoize((tasks, milestones, isShown) => {
  const shown = tasks.filter(isShown);
  const steps = milestones.filter(isShown).map(asMilestone).concat(shown.map(asTask));
  return { day: (tasks[0] ?? milestones[0]).dueDate ?? UNDATED, tasks: shown, steps };
});

/** @type {(...keys: string[][]) => { id: string }[]} */
const allDays = lruMemoize((...keys) => [...new Set(flat(keys))].sort().map((id) => ({ id })));
const agendaOf = eachWithGroups((_day, /** @type {IsShown} */ isShown, tasks, milestones) =>
  dayOf(tasks, milestones, isShown),
);

/** The open steps that call for attention, by the day they are due. Call it with whether Focus is on. */
export const selectAgenda = selector(
  (state, /** @type {boolean} */ focusOnly) => [
    selectOpenByDay(state),
    selectDatedMilestones(state),
    selectIsShown(state, focusOnly),
  ],
  (tasks, milestones, isShown) =>
    agendaOf(allDays(tasks.keys(), milestones.keys()), isShown, tasks, milestones),
);

const highAmong = remembering((/** @type {Task[]} */ tasks) =>
  tasks.filter(({ priority }) => priority === 'high').map(asTask),
);

/** Overdue has the newest first. */
export const selectDashboardSteps = selector(
  /** @param {State} state @param {boolean} [focusOnly] */
  (state, focusOnly = state.workspace.focusOnly) => [selectAgenda(state, focusOnly), state.status.today],
  (agenda, today) => {
    const lastDay = lastSoonDay(today);
    const [overdue, due, soon] = /** @type {Step[][][]} */ ([[], [], []]);
    for (const { day, steps } of agenda) {
      if (day < today) overdue.unshift(steps);
      else if (day <= lastDay) (day === today ? due : soon).push(steps);
      else break;
    }
    const undated = agenda[agenda.length - 1];
    const important = undated?.day === UNDATED ? highAmong(undated.tasks) : NONE;
    return { overdue: flat(overdue), today: due[0] ?? NONE, soon: flat(soon), important };
  },
);

export const selectDashboardHabits = selector(
  /** @param {State} state @param {boolean} [focusOnly] */
  (state, focusOnly = state.workspace.focusOnly) => [
    selectHabits(state),
    selectIsShown(state, focusOnly),
    state.status.today,
  ],
  (habits, isShown, today) =>
    habits.filter((habit) => isShown(habit) && isRunningOn(habit, today)).map(asTask),
);

/** Habits show their own ticks. */
export const selectDoneToday = selector(
  (state) => [
    selectPeriod(state, state.status.today, state.status.today),
    selectIsShown(state, state.workspace.focusOnly),
  ],
  ({ tasks }, isShown) => tasks.filter((task) => isShown(task) && !isHabit(task)),
);

/** @typedef {{ id: string, goal: Goal, quietDays: number }} Quietness */

/** @type {(goal: Goal, quietDays: number) => Quietness} */
const quietFor = weakMapMemoize((goal, quietDays) => ({ id: goal.id, goal, quietDays }));

const quietAmong = eachWithGroups((/** @type {Goal} */ goal, /** @type {string} */ today, ...kinds) => {
  // What changed last is at the end of its group, so a busy goal is seen to be busy at once.
  const lately = addDays(today, 2 - QUIET_DAYS);
  let newest = goal.updatedAt;
  for (const records of kinds)
    for (let at = records.length - 1; at >= 0 && newest < lately; at--)
      if (records[at].updatedAt > newest) newest = records[at].updatedAt;
  const quietDays = newest < lately ? daysBetween(localDay(newest), today) : 0;
  return quietDays >= QUIET_DAYS ? quietFor(goal, quietDays) : null;
});

const longestFirst = sorter((/** @type {Quietness} */ a, b) => b.quietDays - a.quietDays);

/** Active goals that nothing has touched for two weeks, the longest first. None until the past has been read. */
export function selectQuietGoals(/** @type {State} */ state) {
  if (state.status.storage !== 'ready') return NONE;
  return longestFirst(
    quietAmong(
      selectShownGoals(state),
      state.status.today,
      goals.selectTasksByGoal(state),
      selectEntriesByGoal(state),
      goals.selectMilestonesByGoal(state),
      goals.selectNotesByGoal(state),
      goals.selectCheckInsByGoal(state),
    ),
  );
}

/** @typedef {{ id: string, goal: Goal, task?: Task }} NextStep */

/** @type {(goal: Goal, task?: Task) => NextStep} */
const nextStepOf = weakMapMemoize((goal, task) => ({ id: (task ?? goal).id, goal, task }));

/** Whether it is in one of the sections above Next steps. @type {(step: any, today: string) => boolean} */
function isListed(step, today) {
  if (step.status !== 'open') return false;
  if (isHabit(step)) return isRunningOn(step, today);
  return step.dueDate ? step.dueDate <= lastSoonDay(today) : step.priority === 'high';
}

const nextStepsAmong = eachWithGroups(
  (/** @type {Goal} */ goal, /** @type {string} */ today, milestones, openTasks) =>
    openTasks.concat(milestones).some((step) => isListed(step, today))
      ? null
      : nextStepOf(goal, nextStep(milestones, openTasks, today)),
);

/**
 * One task for each active goal that has nothing in the other sections, and then the goals that have no open task.
 * Those wait until it is known that they have none, and that they are not listed as quiet.
 */
export const selectNextSteps = selector(
  (state) => [
    nextStepsAmong(
      selectShownGoals(state),
      state.status.today,
      goals.selectMilestonesByGoal(state),
      goals.selectOpenTasksByGoal(state),
    ),
    selectQuietGoals(state),
    state.workspace.isWhole && state.status.storage === 'ready',
  ],
  (steps, quietGoals, isAllKnown) => {
    const quiet = new Set(quietGoals.map(({ goal }) => goal));
    return steps
      .filter(({ task }) => task)
      .concat(steps.filter(({ goal, task }) => !task && isAllKnown && !quiet.has(goal)));
  },
);

/** @param {State} state */
export const selectIsCheckInDue = (state) => !selectHasCheckIn(state, state.status.today);
