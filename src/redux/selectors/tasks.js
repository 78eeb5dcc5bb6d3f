import { countWhile } from '../../domain/collections';
import { live } from '../../domain/copies';
import { isHabit } from '../../domain/habits';
import { compareTasks, compareWithinDay } from '../../domain/ordering';
import { findRow } from '../table';
import { sorter } from './fromGroups';
import { flat, groupsOf } from './groups';
import { selector } from './selector';

/** @import { Priority, Task } from '../../domain/types' */

/** Sorts after every date. */
export const UNDATED = 'undated';

export const selectOpenByDay = groupsOf(
  'task',
  (task) => task.status === 'open' && !isHabit(task) && (task.dueDate ?? UNDATED),
  compareWithinDay,
);
export const sortTasks = sorter(compareTasks);

export const HABITS = 'habits';
const selectOpenHabits = groupsOf(
  'task',
  (task) => task.status === 'open' && isHabit(task) && HABITS,
  compareTasks,
);
export const selectHabits = (/** @type {import('../store').State} */ state) =>
  selectOpenHabits(state).get(HABITS);

/** As a filter. */
export const NO_GOAL = 'none';
export const OVERDUE = 'overdue';

/** @typedef {{ sort: 'dueDate' | 'priority', goalId: string | null, priority: Priority | null, overdue: boolean }} TaskView */

/** The open tasks that pass the filters, under a priority, or else under a day, `OVERDUE` or `UNDATED`. Habits are under `HABITS`. */
export const selectTaskList = selector(
  (state, /** @type {TaskView} */ view) => [
    selectOpenByDay(state),
    selectHabits(state),
    state.workspace.tables.goal,
    state.status.today,
    view,
  ],
  /** @returns {{ key: string, tasks: Task[] }[]} */
  (days, habits, goals, today, { sort, goalId, priority, overdue }) => {
    const goalOf = (/** @type {Task} */ task) => live(findRow(goals, task.goalId))?.id ?? NO_GOAL;
    const passes = (/** @type {Task} */ task) =>
      (!goalId || goalOf(task) === goalId) && (!priority || task.priority === priority);
    const shownOn = (/** @type {string} */ day) =>
      goalId || priority ? days.get(day).filter(passes) : days.get(day);
    const keys = days.keys();
    const late = countWhile(keys, (day) => day < today);
    const groups = [{ key: OVERDUE, tasks: flat(keys.slice(0, late).map(shownOn)) }].concat(
      overdue ? [] : keys.slice(late).map((key) => ({ key, tasks: shownOn(key) })),
    );
    const sorted = sort === 'dueDate' ? groups : byPriority(flat(groups.map(({ tasks }) => tasks)));
    const afterToday =
      sort === 'dueDate' ? groups.findIndex(({ key }) => key === today) + 1 || 1 : sorted.length;
    if (!overdue) sorted.splice(afterToday, 0, { key: HABITS, tasks: habits.filter(passes) });
    return sorted.filter(({ tasks }) => tasks.length > 0);
  },
);

/** @param {Task[]} all */
const byPriority = (all) =>
  ['high', 'medium', 'low'].map((key) => ({ key, tasks: all.filter(({ priority }) => priority === key) }));
