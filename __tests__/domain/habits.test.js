import { addDays } from '../../src/domain/days';
import { weekOf } from '../../src/domain/habits';
import { followSystemZone, localDay } from '../../src/domain/localTime';
import { setHabitDay } from '../../src/redux/edits/habits';
import { finishMilestone } from '../../src/redux/edits/milestones';
import { catchingUp, clearingOverdue, reschedule, skipping } from '../../src/redux/edits/reschedule';
import { setTaskDone } from '../../src/redux/edits/ticks';
import { selectAgenda, selectDashboardHabits, selectNextSteps } from '../../src/redux/selectors/dashboard';
import { selectNextStep } from '../../src/redux/selectors/goals';
import { selectHabitWeek, selectTicks } from '../../src/redux/selectors/habits';
import { dayChanged, zoneChanged } from '../../src/redux/statusSlice';
import { holdClock, setClock } from '../support/clock';
import { aDailyTask, aGoal, aHabit, aMilestone, aTask, dayIn, doneOn } from '../support/records';
import { setUpDevices, syncInTurn } from '../support/syncWorld';
import { inTimeZone } from '../support/timeZone';

holdClock();
const world = setUpDevices();

const copies = (device) => device.all('task').filter(({ status }) => status === 'done');
const ticked = (device, habit) => Object.keys(selectTicks(device.state(), habit)).sort();
const strip = (device, habit) =>
  selectHabitWeek(device.state(), habit)
    .map(({ isDone }) => (isDone ? 'x' : '-'))
    .join('');

function lookAtClock(device) {
  device.dispatch(zoneChanged(followSystemZone()));
  device.dispatch(dayChanged(localDay(new Date())));
}

test.each([
  [0, '2027-01-03'],
  [1, '2027-01-04'],
  [2, '2027-01-05'],
  [3, '2026-12-30'],
  [4, '2026-12-31'],
  [5, '2027-01-01'],
  [6, '2027-01-02'],
])('with weeks from weekday %i, Tuesday 5 January is in that of %s', (weekStart, first) => {
  expect(weekOf('2027-01-05', weekStart)).toEqual([0, 1, 2, 3, 4, 5, 6].map((days) => addDays(first, days)));
  expect(weekOf('2027-01-05', weekStart, 4)[0]).toBe(addDays(first, -28));
});

test('a tick writes one copy however often it is asked for, and leaves the habit as it is', async () => {
  const habit = aHabit({ dueDate: dayIn(-20) });
  const [device] = await world.devicesWith([habit], 1);
  const before = device.get(habit);
  device.dispatch(setTaskDone(habit.id, true));
  device.dispatch(setTaskDone(habit.id, true));
  device.dispatch(setHabitDay(habit.id, dayIn(-1), true));
  for (const fields of [
    { scheduledFor: dayIn(0), dueDate: dayIn(0), seriesId: habit.id },
    { scheduledFor: dayIn(-1), dueDate: dayIn(-1), ...doneOn(dayIn(-1)) },
  ])
    expect(copies(device)).toContainEqual(expect.objectContaining(fields));
  expect(copies(device)).toHaveLength(2);

  device.dispatch(setTaskDone(habit.id, false));
  device.dispatch(setTaskDone(copies(device)[0].id, false));
  expect(device.all('task')).toEqual([before]);
});

test('no day is ticked that is still to come or past the end', async () => {
  const [habit, ended] = [aHabit(), aHabit({ recurrence: { kind: 'daily', perWeek: 3, until: dayIn(-1) } })];
  const [device] = await world.devicesWith([habit, ended], 1);
  device.dispatch(setHabitDay(habit.id, dayIn(1), true));
  device.dispatch(setTaskDone(ended.id, true));
  device.dispatch(setHabitDay(ended.id, dayIn(-1), true));
  expect(copies(device)).toMatchObject([{ seriesId: ended.id, scheduledFor: dayIn(-1) }]);
});

test.each([-1, -60])(
  'times from before it was a habit count once for their day, and go together (%i days)',
  async (days) => {
    const habit = aHabit();
    const old = [-70, -71].map((due) =>
      aDailyTask({ seriesId: habit.id, dueDate: dayIn(due), ...doneOn(dayIn(days)) }),
    );
    const [device] = await world.devicesWith([habit, ...old], 1);
    device.dispatch(setHabitDay(habit.id, dayIn(days), true));
    expect([copies(device).length, strip(device, habit)]).toEqual([2, days === -1 ? 'x------' : '-------']);
    device.dispatch(setHabitDay(habit.id, dayIn(days), false));
    expect(device.all('task')).toMatchObject([{ id: habit.id, dueDate: habit.dueDate }]);
  },
);

test('the week turns at midnight, also when the clocks change that day', () =>
  inTimeZone('Europe/London', async () => {
    const habit = aHabit();
    const [device] = await world.devicesWith([habit], 1);
    const weeks = ['2027-03-27T23:59Z', '2027-03-28T00:01Z', '2027-03-28T22:59Z', '2027-03-28T23:01Z'].map(
      (time) => {
        setClock(time);
        lookAtClock(device);
        device.dispatch(setTaskDone(habit.id, true));
        return strip(device, habit);
      },
    );
    expect(weeks).toEqual(['-----x-', '-----xx', '-----xx', 'x------']);
  }).finally(followSystemZone));

test('a tick keeps its day in another time zone', async () => {
  const habit = aHabit();
  const [device] = await world.devicesWith([habit], 1);
  setClock('2027-01-05T20:00Z');
  await inTimeZone('Pacific/Auckland', () => {
    lookAtClock(device);
    device.dispatch(setTaskDone(habit.id, true));
    device.dispatch(setHabitDay(habit.id, '2027-01-04', true));
  });
  await inTimeZone('Pacific/Honolulu', () => {
    lookAtClock(device);
    expect([device.state().status.today, strip(device, habit)]).toEqual(['2027-01-05', 'x-x----']);
  }).finally(followSystemZone);
});

test('two devices that tick one day count it once, and an edit meanwhile holds, with no notice', async () => {
  const habit = aHabit();
  const [a, b] = await world.devicesWith([habit]);
  a.dispatch(setTaskDone(habit.id, true));
  b.save(habit, { title: 'Swim', recurrence: { kind: 'daily', perWeek: 4 } });
  b.dispatch(setTaskDone(habit.id, true));
  await syncInTurn(a, b, a);
  for (const device of [a, b]) {
    expect([copies(device).length, device.notices()]).toEqual([1, []]);
    expect(device.get(habit)).toMatchObject({ title: 'Swim', recurrence: { perWeek: 4 } });
  }
  b.dispatch(setTaskDone(habit.id, false));
  await syncInTurn(b, a);
  a.dispatch(setTaskDone(habit.id, true));
  await syncInTurn(a, b);
  expect([ticked(b, habit), a.notices(), b.notices()]).toEqual([[dayIn(0)], [], []]);
});

test('fifty days of ticks after a missed week leave nothing due, and nothing can move it', async () => {
  const habit = aHabit({ dueDate: dayIn(-7), recurrence: { kind: 'daily', perWeek: 7 } });
  const [device] = await world.devicesWith([habit], 1);
  for (let day = 0; day < 50; day++) {
    setClock(2027, 0, 5 + day, 9);
    lookAtClock(device);
    device.dispatch(setTaskDone(habit.id, true));
  }
  for (const move of [skipping, catchingUp(), clearingOverdue(dayIn(0))])
    device.dispatch(reschedule([habit.id], move, () => 'Moved'));
  expect([copies(device).length, strip(device, habit)]).toEqual([50, 'xx-----']);
  expect(selectAgenda(device.state(), false)).toEqual([]);
  expect(device.get(habit)).toMatchObject({ dueDate: habit.dueDate, version: 1 });
  // What a tap reads does not grow with the history.
  expect(ticked(device, habit).length).toBeLessThan(38);
});

test('a habit is a next step only when there is no other, and only while it runs', async () => {
  const [busy, idle] = [aGoal(), aGoal()];
  const [running, task] = [
    aHabit({ goalId: busy.id, dueDate: dayIn(-9), priority: 'high' }),
    aTask({ goalId: busy.id }),
  ];
  const later = aHabit({ goalId: idle.id, dueDate: dayIn(1) });
  const ended = aHabit({
    goalId: idle.id,
    dueDate: dayIn(-9),
    recurrence: { kind: 'daily', perWeek: 1, until: dayIn(-1) },
  });
  const [device] = await world.devicesWith([busy, idle, running, task, later, ended], 1);
  expect(selectNextStep(device.state(), busy.id).id).toBe(task.id);
  expect(selectDashboardHabits(device.state())).toMatchObject([{ id: running.id }]);
  expect(selectNextSteps(device.state())).toMatchObject([{ id: idle.id, task: undefined }]);
  device.dispatch(setTaskDone(task.id, true));
  expect(selectNextStep(device.state(), busy.id).id).toBe(running.id);
});

test('completing a milestone’s tasks takes a habit out of it, and ticks no day', async () => {
  const goal = aGoal();
  const milestone = aMilestone(goal);
  const habit = aHabit({ goalId: goal.id, milestoneId: milestone.id });
  const [device] = await world.devicesWith([goal, milestone, habit], 1);
  device.dispatch(finishMilestone(milestone.id, [habit.id]));
  expect(device.all('task')).toMatchObject([{ status: 'open', goalId: goal.id, milestoneId: null }]);
});
