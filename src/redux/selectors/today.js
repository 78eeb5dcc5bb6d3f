// What the Dashboard says beside its open steps: the ticks of today, and what Focus hides.
import { weakMapMemoize } from '@reduxjs/toolkit';
import mapValues from 'lodash/mapValues';
import { countWhile, remembering } from '../../domain/collections';
import { addDays } from '../../domain/days';
import { compareTasks } from '../../domain/ordering';
import { seriesOf } from '../../domain/series';
import { selectDashboardHabits, selectDashboardSteps, selectDoneToday } from './dashboard';
import { selectGoals } from './goals';
import { flat } from './groups';
import { selector } from './selector';

/** @import { Task } from '../../domain/types' */
/** @import { Step } from './dashboard' */

/** A repeat and its finished copy sort as one, and are one row, so that a tick moves nothing. */
const underSeriesId = remembering((/** @type {Task} */ task) => ({
  ...task,
  id: seriesOf(task) ?? task.id,
}));

/** @type {(record: Task, turn: number) => Step} */
const rowOf = weakMapMemoize((record, turn) => ({
  id: `${underSeriesId(record).id} ${turn}`,
  entity: 'task',
  record,
}));

/** @type {(due: Step[], ...ticked: Task[]) => { today: Step[], turns: Record<string, number>, ticked: number, open: number }} */
const rowsOfToday = weakMapMemoize((due, ...ticked) => {
  const open = due.flatMap((step) => (step.entity === 'task' ? step.record : []));
  /** @type {Record<string, number>} A repeat can be due again on a day that it was done. */
  const turns = {};
  const rows = [...ticked, ...open]
    .map((task) => ({ task, place: underSeriesId(task) }))
    .sort((a, b) => compareTasks(a.place, b.place))
    .map(({ task, place: { id } }) => rowOf(task, (turns[id] = (turns[id] ?? 0) + 1)));
  const today = [...due.filter(({ entity }) => entity === 'milestone'), ...rows];
  return { today, turns, ticked: ticked.length, open: open.length };
});

/** Due today with its ticked tasks in place, and the next days without tomorrow's turn of those. */
export const selectDay = selector(
  (state) => [selectDashboardSteps(state), selectDoneToday(state), state.status.today],
  ({ today: due, soon }, doneToday, today) => {
    const { turns, ...day } = rowsOfToday(due, ...doneToday.filter(({ dueDate }) => dueDate === today));
    const tomorrow = addDays(today, 1);
    const end = countWhile(soon, ({ record }) => record.dueDate === tomorrow);
    const others = soon
      .slice(0, end)
      .filter(({ entity, record }) => !(entity === 'task' && turns[seriesOf(record) ?? '']));
    return { ...day, soon: others.concat(soon.slice(end)) };
  },
);

/** @type {(state: import('../store').State, focusOnly: boolean) => Record<'goal' | 'milestone' | 'task' | 'overdue', number>} */
const selectShownCounts = selector(
  (state, focusOnly) => [
    selectDashboardSteps(state, focusOnly),
    selectDashboardHabits(state, focusOnly),
    selectGoals(state, 'active'),
    focusOnly,
  ],
  (sections, habits, active, focusOnly) => {
    const steps = flat([...Object.values(sections), habits]);
    const task = steps.filter(({ entity }) => entity === 'task').length;
    const goal = active.filter(({ focused }) => focused || !focusOnly).length;
    return { goal, milestone: steps.length - task, task, overdue: sections.overdue.length };
  },
);

/** @param {import('../store').State} state */
export function selectHiddenByFocus(state) {
  if (!state.workspace.focusOnly) return null;
  const [all, shown] = [selectShownCounts(state, false), selectShownCounts(state, true)];
  return mapValues(all, (count, key) => count - shown[/** @type {keyof typeof all} */ (key)]);
}
