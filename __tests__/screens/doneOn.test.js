import { waitFor } from '@testing-library/react-native';
import { localDay } from '../../src/domain/localTime';
import { setTaskDone } from '../../src/redux/edits/ticks';
import {
  arrived,
  control,
  hasButton,
  listed,
  onServer,
  openTab,
  openWith,
  otherDevice,
  pickDate,
  press,
  see,
  setUpApp,
  tap,
  tick,
  untilIdle,
  world,
} from '../support/app';
import { aDailyTask, aGoal, aMilestone, aTask, dayIn, done } from '../support/records';

setUpApp();

const doneDays = async () =>
  (await world.account.copies())
    .filter(({ status }) => status === 'done')
    .map(({ completedAt }) => localDay(completedAt))
    .sort();
const areDoneOn = (...days) => waitFor(async () => expect(await doneDays()).toEqual(days));
const everyThreeDays = () =>
  aTask({ dueDate: dayIn(0), recurrence: { kind: 'interval', intervalDays: 3, fromCompletion: true } });

async function didItYesterday() {
  await press('Reschedule Easy run');
  await press('Did it yesterday');
}

async function openFinished(title) {
  await openTab('History');
  await tap(title);
}

test('Did it yesterday and then a tick put a daily task on both days', async () => {
  await openWith([aDailyTask({ dueDate: dayIn(-1) })]);
  await didItYesterday();
  await onServer({ status: 'open', dueDate: dayIn(0) });
  await tick('Easy run');
  await areDoneOn(dayIn(-1), dayIn(0));
  await openTab('History');
  await see('Yesterday');
  expect(listed(/^(Today|Yesterday|Easy run)$/)).toEqual(['Today', 'Easy run', 'Yesterday', 'Easy run']);
});

test('Did it yesterday finishes a one-off task, and Undo reopens it', async () => {
  await openWith([aTask({ dueDate: dayIn(0) })]);
  await didItYesterday();
  await areDoneOn(dayIn(-1));
  await press('Undo');
  await onServer({ status: 'open', completedAt: null, version: 3 });
});

test('a repeat from completion counts from yesterday, if that is when it was done', async () => {
  await openWith([everyThreeDays()]);
  await didItYesterday();
  await onServer({ status: 'open', dueDate: dayIn(2) });
});

test('the sheet says so when another device ticks its repeat, and offers nothing for the next turn', async () => {
  const task = aDailyTask({ dueDate: dayIn(-1) });
  await openWith([task]);
  const other = await otherDevice();
  await press('Reschedule Easy run');
  other.dispatch(setTaskDone(task.id, true));
  await other.sync();
  await arrived('"status":"done"');
  await see('Nothing to reschedule');
  expect(hasButton('Did it yesterday') || hasButton('Skip this one')).toBe(false);
});

describe.each([
  ['task', () => [aTask({ title: 'Step', ...done() })]],
  ['milestone', (goal = aGoal()) => [goal, aMilestone(goal, { title: 'Step', ...done() })]],
])('a finished %s’s Done on', (_entity, records) => {
  test('moves it in History', async () => {
    await openWith(records());
    await openFinished('Step');
    await control('button', 'Done on: Tue, Jan 5');
    await press('Yesterday', 'radio');
    await press('Save');
    await areDoneOn(dayIn(-1));
    await untilIdle();
    expect(listed(/^(Today|Yesterday|Step)$/)).toEqual(['Yesterday', 'Step']);
  });

  test('is never in the future', async () => {
    await openWith(records());
    await openFinished('Step');
    await pickDate('Done on', 2027, 0, 6);
    await press('Save');
    await see('Choose today or an earlier day.');
    await pickDate('Done on', 2026, 11, 24);
    await press('Save');
    await areDoneOn('2026-12-24');
  });
});

test('Done on set to today is not a time that is still to come', async () => {
  await openWith([aTask(done(-3))]);
  await openFinished('Easy run');
  await pickDate('Done on', 2027, 0, 5);
  await press('Save');
  const { completedAt } = await onServer({ version: 2 });
  expect([localDay(completedAt), new Date(completedAt) <= new Date()]).toEqual([dayIn(0), true]);
});

test('a repeat from completion follows its latest Done on', async () => {
  await openWith([everyThreeDays()]);
  await tick('Easy run');
  await openFinished('Easy run');
  await pickDate('Done on', 2027, 0, 3);
  await press('Save');
  await onServer({ status: 'open', dueDate: '2027-01-06' });
});
