// The selectors follow the tables edit by edit. Here each is compared with reading everything afresh.
import fc from 'fast-check';
import { live } from '../../src/domain/copies';
import { addDays } from '../../src/domain/days';
import { localDay } from '../../src/domain/localTime';
import { compareTasks, nextStep } from '../../src/domain/ordering';
import { progressOf } from '../../src/domain/progress';
import { currentOccurrence } from '../../src/domain/series';
import { selectAgenda, selectNextSteps, selectQuietGoals } from '../../src/redux/selectors/dashboard';
import {
  selectCountedTasks,
  selectGoalTasks,
  selectNextStep,
  selectOpenGoalTasks,
  selectProgress,
} from '../../src/redux/selectors/goals';
import { selectOpenByDay } from '../../src/redux/selectors/tasks';
import { selectPeriod, selectTimeline } from '../../src/redux/selectors/history';
import { RECORD_DAYS, selectRecentTimes } from '../../src/redux/selectors/series';
import { changeTables, EMPTY_WORKSPACE } from '../../src/redux/workspace';

const TODAY = '2027-01-31';
const GOALS = ['x', 'y'];
const SERIES = ['s', 't'];
const id = fc.constantFrom('a01', 'b01', 'c01', 'd01', 'a02', 'b02', 'aff', 'bff');
const hoursAgo = fc.oneof(fc.nat(72), fc.integer({ min: 24 * 26, max: 24 * 30 }));
const task = fc.record({
  id,
  goalId: fc.constantFrom(...GOALS, null),
  seriesId: fc.constantFrom(...SERIES, null),
  status: fc.constantFrom('open', 'done'),
  dueDate: fc.constantFrom('2027-01-01', '2027-01-02'),
  completedAt: hoursAgo.map((hours) => new Date(2027, 0, 31, 23 - hours).toISOString()),
});
const edit = fc.oneof(task, task, task, fc.record({ id, deleted: fc.constant(true) }));

/** Calls `check` with the state and its live tasks after each batch of edits. */
const afterEachBatch = (check) => () =>
  fc.assert(
    fc.property(fc.array(fc.array(edit)), (batches) => {
      let workspace = EMPTY_WORKSPACE;
      for (const batch of batches) {
        workspace = changeTables(workspace, (table) => batch.forEach((row) => table('task').put({ ...row })));
        check({ workspace, status: { today: TODAY, zone: '' } }, workspace.tables.task.flat().filter(live));
      }
    }),
    { seed: 1 },
  );
const idsOf = (tasks) => tasks.map((each) => each.id).sort();
const doneBetween = (tasks, first, last) =>
  tasks.filter(
    ({ status, completedAt }) =>
      status === 'done' && localDay(completedAt) >= first && localDay(completedAt) <= last,
  );

test(
  'a goal has its own tasks, and counts a series once, where its current occurrence is',
  afterEachBatch((state, tasks) => {
    const series = SERIES.map((name) => tasks.filter(({ seriesId }) => seriesId === name));
    const current = series.filter(({ length }) => length > 0).map(currentOccurrence);
    for (const goalId of GOALS) {
      const own = tasks.filter((each) => each.goalId === goalId);
      expect(new Set(selectGoalTasks(state, goalId))).toEqual(new Set(own));
      expect(idsOf(selectCountedTasks(state, goalId))).toEqual(
        idsOf(own.filter((each) => !each.seriesId || current.includes(each))),
      );
    }
  }),
);

test('a goal’s figures are right for whichever state is asked about, in any order', () => {
  const turn = fc.tuple(edit, fc.nat(3), fc.constantFrom(selectProgress, selectNextStep, selectCountedTasks));
  fc.assert(
    fc.property(fc.array(turn), (turns) => {
      const states = [{ workspace: EMPTY_WORKSPACE, status: { today: TODAY } }];
      for (const [row, back, selectEarlier] of turns) {
        const workspace = changeTables(states[0].workspace, (table) => table('task').put({ ...row }));
        states.unshift({ ...states[0], workspace });
        selectEarlier(states[back] ?? states[0], 'x');
        for (const goalId of GOALS) {
          const figures = [selectProgress(states[0], goalId), selectNextStep(states[0], goalId)];
          expect(figures).toEqual([
            progressOf([], selectCountedTasks(states[0], goalId)),
            nextStep([], selectOpenGoalTasks(states[0], goalId), TODAY),
          ]);
        }
      }
    }),
    { seed: 1 },
  );
});

test(
  'a period and a repeat’s record hold what was finished on their days',
  afterEachBatch((state, tasks) => {
    for (const [first, last] of [
      [TODAY, TODAY],
      ['2027-01-03', '2027-01-29'],
    ])
      expect(idsOf(selectPeriod(state, first, last).tasks)).toEqual(idsOf(doneBetween(tasks, first, last)));
    const days = Array.from({ length: RECORD_DAYS }, (_, at) => addDays(TODAY, at + 1 - RECORD_DAYS));
    const occurrences = tasks.filter(({ seriesId }) => seriesId === 's');
    expect(selectRecentTimes(state, 's')).toEqual(
      days.map((day) => doneBetween(occurrences, day, day).length),
    );
  }),
);

test(
  'the timeline has the newest entries, of one goal or of all',
  afterEachBatch((state, tasks) => {
    for (const goalId of [null, 'x']) {
      const done = tasks.filter((each) => each.status === 'done' && (!goalId || each.goalId === goalId));
      const newest = done
        .map(({ completedAt }) => localDay(completedAt))
        .sort()
        .reverse();
      const { days, hasMore } = selectTimeline(state, goalId, 3);
      const shown = days.flat().flatMap(({ day, times = 1 }) => Array(times).fill(day));
      expect([shown, hasMore]).toEqual([newest.slice(0, 3), newest.length > 3]);
    }
  }),
);

test('the Dashboard is the same whether it followed each edit, missed some, or reads everything afresh', () => {
  const [old, recent] = ['2026-01-01T12:00:00.000Z', `${TODAY}T12:00:00.000Z`];
  const goals = GOALS.map((name) => ({ id: name, status: 'active', priority: 'low', updatedAt: old }));
  const step = fc.record({
    id,
    title: fc.constantFrom('A', 'B'),
    goalId: fc.constantFrom(...GOALS),
    status: fc.constantFrom('open', 'done'),
    priority: fc.constantFrom('low', 'high'),
    dueDate: fc.constantFrom(TODAY, '2027-06-01', null),
    updatedAt: fc.constantFrom(old, old, recent),
  });
  const dashboardOf = (state) => [
    selectAgenda(state, false),
    selectNextSteps(state),
    selectQuietGoals(state),
  ];
  fc.assert(
    fc.property(fc.array(fc.tuple(step, fc.boolean())), (edits) => {
      const status = { today: TODAY, zone: '', storage: 'ready' };
      let workspace = changeTables({ ...EMPTY_WORKSPACE, isWhole: true }, (table) =>
        goals.forEach(table('goal').put),
      );
      const seen = [];
      for (const [row, isMissed] of edits) {
        workspace = changeTables(workspace, (table) => table('task').put({ ...row }));
        const state = { workspace, status };
        // Another screen moves the groups on.
        if (isMissed)
          [selectOpenByDay, selectGoalTasks, selectOpenGoalTasks].forEach((select) => select(state));
        else seen.push([state, dashboardOf(state)]);
      }
      for (const [state, dashboard] of seen) {
        expect(dashboard).toEqual(dashboardOf(JSON.parse(JSON.stringify(state))));
        for (const { tasks } of dashboard[0]) expect(tasks).toEqual([...tasks].sort(compareTasks));
      }
    }),
    { seed: 1 },
  );
});
