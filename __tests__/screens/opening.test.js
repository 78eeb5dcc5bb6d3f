import { screen } from '@testing-library/react-native';
import { holdPast } from '../redux/waiting';
import {
  field,
  listed,
  onServer,
  openTab,
  openWith,
  press,
  pressBack,
  restart,
  see,
  setUpApp,
  tap,
  tick,
  untilIdle,
  world,
} from '../support/app';
import { phone } from '../support/phone';
import {
  aCheckIn,
  aDailyTask,
  aGoal,
  aMilestone,
  aNote,
  aTask,
  dayIn,
  done,
  timeIn,
} from '../support/records';

setUpApp();

const LONG_AGO = { createdAt: timeIn(-500), updatedAt: timeIn(-400) };
const QUIET = ['Goals with no activity in 14 days', '1', 'Learn Greek', 'Last touched 400 days ago'];
const texts = () => listed(/./);

/** The goal that was written about today would pass for quiet without its note, which is kept with the past. */
async function openWithPast() {
  const [running, writing, quiet] = ['Run', 'Write', 'Learn Greek'].map((title) =>
    aGoal({ title, ...LONG_AGO }),
  );
  const [first, second] = [{ order: 0, ...done(-400) }, { order: 1 }].map((fields) =>
    aMilestone(running, fields),
  );
  const goalId = running.id;
  await openWith([
    ...[running, writing, quiet, first, second],
    aTask({ title: 'Left behind', goalId, milestoneId: first.id }),
    aTask({ title: 'Comes next', goalId, milestoneId: second.id }),
    aDailyTask({ title: 'Stretch' }),
    aTask({ title: 'Done today', dueDate: dayIn(0), ...done(0) }),
    aTask({ title: 'Done long ago', goalId, ...done(-400) }),
    aCheckIn({ date: dayIn(-400) }),
    aTask({ title: 'Outline', goalId: writing.id, ...LONG_AGO }),
    aNote(writing),
  ]);
  await untilIdle();
}

async function restartWithoutPast() {
  const release = holdPast(phone.disk);
  restart();
  await see('Stretch');
  await untilIdle();
  return release;
}

test('until the past has been read, the Dashboard lacks only its quiet goals, and Tasks lacks nothing', async () => {
  await openWithPast();
  const dashboard = texts();
  expect(dashboard).toEqual(expect.arrayContaining(['1 of 2', 'Comes next', ...QUIET]));
  await openTab('Tasks');
  await untilIdle();
  const tasks = texts();

  const release = await restartWithoutPast();
  expect(texts()).toEqual(dashboard.toSpliced(dashboard.indexOf(QUIET[0]), QUIET.length));
  await openTab('Tasks');
  await untilIdle();
  expect(texts()).toEqual(tasks);
  release();
  await openTab('Dashboard');
  await see(QUIET[0]);
  expect(texts()).toEqual(dashboard);
});

test('every other screen waits for the past', async () => {
  await openWithPast();
  const release = await restartWithoutPast();
  async function expectOnlyWaiting() {
    await untilIdle();
    expect(screen.getByLabelText('Opening your workspace')).toBeTruthy();
    expect(listed(/^(?!(Dashboard|Goals|Tasks|History)$)./)).toEqual([]);
  }
  for (const name of ['Settings', 'Search', 'Check in', /^Weekly review/, 'Stretch']) {
    await (name === 'Stretch' ? tap(name) : press(name));
    await expectOnlyWaiting();
    pressBack();
  }
  for (const tab of ['History', 'Goals']) {
    await openTab(tab);
    await expectOnlyWaiting();
  }
  release();
  await see('50%');
});

test('what is tapped before the past has been read happens once, as soon as it has, and a tick shows at once', async () => {
  await openWithPast();
  const release = await restartWithoutPast();
  await press('Mood 4');
  for (let taps = 0; taps < 2; taps++) await press('Energy 3');
  for (const checked of [true, false, true]) {
    await tick('Stretch');
    expect(screen.getByRole('checkbox', { name: 'Stretch', checked })).toBeTruthy();
  }
  await press('New task');
  await untilIdle();
  expect(screen.queryByLabelText('Title')).toBeNull();

  release();
  await field('Title');
  await onServer({ title: 'Stretch', dueDate: dayIn(1) });
  const copies = await world.account.copies();
  expect(copies.filter(({ date }) => date === dayIn(0))).toHaveLength(1);
  expect(copies.filter(({ title, status }) => title === 'Stretch' && status === 'done')).toHaveLength(1);
});
