import groupBy from 'lodash/groupBy';
import { GOAL_STATUSES } from '../../domain/entities/fields';
import { colorOf } from '../../domain/goalColors';
import * as order from '../../domain/ordering';
import { progressOf, projectedFinish, underWayIn } from '../../domain/progress';
import { isUnderWay } from '../../domain/status';
import { oneWithGroups, sorter } from './fromGroups';
import { groupsOf, NONE } from './groups';
import { selectStanding } from './measure';
import { selectDrafts, selectGoal } from './records';
import { selector } from './selector';
import { selectCountedByGoal } from './series';
import { sortTasks } from './tasks';

/** @import { Goal, Note, Task } from '../../domain/types' */
/** @import { State } from '../store' */

export const selectGoalsByStatus = groupsOf('goal', (goal) => goal.status);
export const selectMilestonesByGoal = groupsOf('milestone', (milestone) => milestone.goalId);
export const selectTasksByGoal = groupsOf('task', (task) => task.goalId);
export const selectOpenTasksByGoal = groupsOf('task', ({ status, goalId }) => status === 'open' && goalId);
export const selectNotesByGoal = groupsOf('note', (note) => note.goalId);
export const selectCheckInsByGoal = groupsOf('checkIn', (checkIn) => checkIn.goalIds);

const sortGoals = sorter(order.compareGoals);
const sortMilestones = sorter(order.compareMilestones);
const sortCheckIns = sorter(order.newestFirst(order.checkInTime));

/** @type {(state: State, status: Goal['status']) => Goal[]} */
export const selectGoals = (state, status) => sortGoals(selectGoalsByStatus(state).get(status));

/** Active goals first. */
export const selectAllGoals = selector(
  (state) => [selectGoalsByStatus(state)],
  (groups) => GOAL_STATUSES.flatMap((status) => sortGoals(groups.get(status))),
);

/** The app's own colour stands in for no goal. @param {State} state @param {string | null | undefined} goalId */
export function selectColor(state, goalId) {
  const goal = selectGoal(state, goalId);
  return goal ? colorOf(goal) : 'accent';
}

/** @param {State} state @param {string} goalId */
export const selectMilestones = (state, goalId) => sortMilestones(selectMilestonesByGoal(state).get(goalId));

/** For figures, which need no order. @param {State} state @param {string} goalId */
export const selectMilestoneSet = (state, goalId) => selectMilestonesByGoal(state).get(goalId);

/** @type {(state: State, goalId: string) => Task[]} */
export const selectGoalTasks = (state, goalId) => selectTasksByGoal(state).get(goalId);

/** @param {State} state @param {string} goalId */
export const selectGoalCheckIns = (state, goalId) => sortCheckIns(selectCheckInsByGoal(state).get(goalId));

/** @param {State} state @param {string} goalId */
export const selectCountedTasks = (state, goalId) => selectCountedByGoal(state).get(goalId);

/** @param {State} state @param {string} goalId */
export const selectOpenGoalTasks = (state, goalId) => selectOpenTasksByGoal(state).get(goalId);

const selectByMilestones = oneWithGroups(
  [selectMilestonesByGoal],
  (all) => all.length > 0 && progressOf(all, NONE),
);
const selectByTasks = oneWithGroups([selectCountedByGoal], (tasks) => progressOf(NONE, tasks));

/** Counting tasks first reads them all, so not where the percent does without. @param {State} state @param {string} goalId */
export const selectProgress = (state, goalId) =>
  selectByMilestones(state, goalId) || selectByTasks(state, goalId);

export const selectUnderWay = oneWithGroups([selectMilestonesByGoal, selectCountedByGoal], underWayIn);
export const selectProjectedFinish = oneWithGroups(
  [selectMilestonesByGoal, selectCountedByGoal],
  projectedFinish,
);
export const selectNextStep = oneWithGroups([selectMilestonesByGoal, selectOpenTasksByGoal], order.nextStep);

/** @param {State} state @param {string} goalId */
export const selectNextMilestone = (state, goalId) =>
  selectMilestones(state, goalId).find(({ status }) => status === 'open');

/** Whether it is under way, and known to have no number, task or milestone. @param {State} state @param {string} goalId */
export function selectNeedsFirstStep(state, goalId) {
  const goal = selectGoal(state, goalId);
  const steps = selectMilestoneSet(state, goalId).length + selectGoalTasks(state, goalId).length;
  return !!goal && isUnderWay(goal) && !goal.measure && steps === 0 && state.workspace.isWhole;
}

export const selectLateMilestoneCount = oneWithGroups(
  [selectMilestonesByGoal],
  (milestones, today) =>
    milestones.filter(({ status, dueDate }) => status === 'open' && dueDate && dueDate < today).length,
);

/** A goal's tasks under each of its milestones, then those that have none. A repeat's finished occurrences are left out. */
export const selectTaskGroups = selector(
  (state, /** @type {string} */ id) => [
    selectMilestones(state, id),
    selectOpenGoalTasks(state, id),
    selectCountedTasks(state, id),
  ],
  (milestones, open, counted) => {
    const ids = new Set(milestones.map(({ id }) => id));
    const [openIn, countedIn] = [sortTasks(open), counted].map((tasks) =>
      groupBy(tasks, ({ milestoneId }) => (milestoneId && ids.has(milestoneId) ? milestoneId : '')),
    );
    return [...milestones, null].map((milestone) => {
      const members = countedIn[milestone?.id ?? ''] ?? NONE;
      return {
        milestone,
        progress: progressOf(NONE, members),
        open: openIn[milestone?.id ?? ''] ?? NONE,
        done: members.filter(({ status }) => status === 'done').sort(order.newestFirst(order.completionTime)),
      };
    });
  },
);

/** A draft stands in for its note. */
export const selectGoalNotes = selector(
  (state, /** @type {string} */ id) => [selectNotesByGoal(state).get(id), selectDrafts(state), id],
  /** @returns {Note[]} */
  (notes, drafts, goalId) => [
    ...drafts.filter((draft) => draft.goalId === goalId),
    ...notes
      .filter(({ id }) => !drafts.some((draft) => draft.id === id))
      .sort(order.newestFirst((note) => note.updatedAt)),
  ],
);

/** Its cards need groups of every task and entry. Selecting those ahead saves building them as it opens. @param {State} state */
export function prepareGoalsTab(state) {
  selectCountedByGoal(state);
  const withNumber = selectGoals(state, 'active').find(({ measure }) => measure);
  if (withNumber) selectStanding(state, withNumber.id);
}
