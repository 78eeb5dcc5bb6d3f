// Today is Tuesday 5 January 2027. The expected figures were worked out apart from the code.
import { fireEvent, screen } from '@testing-library/react-native';
import { finishReview } from '../../src/redux/edits/preferences';
import {
  atRest,
  choose,
  control,
  gone,
  isShown,
  listed,
  onServer,
  openTab,
  openWith,
  otherDevice,
  press,
  pressBack,
  see,
  setAppState,
  setClock,
  setOnline,
  setUpApp,
  tap,
  type,
  world,
} from '../support/app';
import { aCheckIn, aGoal, aMilestone, aTask, deleteOf, doneOn } from '../support/records';

setUpApp();

const old = (fields) => aGoal({ createdAt: '2026-11-01T12:00:00.000Z', ...fields });
const rated = (date, mood, energy) => aCheckIn({ date, mood, energy });
const totals = () =>
  screen.getAllByRole('img', { name: /the week before/ }).map(({ props }) => props['aria-label']);

test('the week stands beside the one before, from either week start, and without a deleted goal', async () => {
  const [thesis, run, dropped] = ['Thesis', 'Run', 'Dropped'].map((title) => old({ title }));
  const finished = (goal, ...days) => days.map((day) => aTask({ goalId: goal?.id ?? null, ...doneOn(day) }));
  const droppedTasks = finished(dropped, '2026-12-30');
  await openWith([
    ...[thesis, run, dropped, ...droppedTasks],
    ...finished(thesis, '2026-12-27', '2026-12-28', '2027-01-03', '2027-01-04'),
    ...finished(null, '2026-12-20', '2026-12-21', '2027-01-01'),
    ...[doneOn('2026-12-31'), {}, {}].map((fields) => aMilestone(run, fields)),
    ...[
      rated('2026-12-22', 2, 1),
      rated('2026-12-27', 1, 2),
      rated('2026-12-29', 5, 3),
      rated('2026-12-29', 3, 4),
      rated('2027-01-03', 3, 1),
    ],
  ]);
  await tap('Weekly review');
  await see('Moved forward');
  await see('Dec 28 – Jan 3');
  expect(totals()).toEqual([
    'steps done: 5. 2 the week before.',
    'mood: 3.5. 1.5 the week before.',
    'energy: 2.3. 1.5 the week before.',
  ]);
  expect(listed(/→/)).toEqual(['1 milestone · 0% → 33%', '2 tasks · 25% → 75%', '1 task · 0% → 100%']);

  await world.account.push([...droppedTasks, dropped].map((record) => deleteOf(record)));
  await gone('Dropped');
  await press('Back');
  await press('Settings');
  await choose('Week starts on', 'Sunday');
  await press('Back');
  await tap('Weekly review');
  await see('Moved forward');
  await see('Dec 27 – Jan 2');
  expect(totals()).toEqual([
    'steps done: 4. 2 the week before.',
    'mood: 2.5. 2.0 the week before.',
    'energy: 2.8. 1.0 the week before.',
  ]);
  expect(listed(/→/)).toEqual(['1 milestone · 0% → 33%', '2 tasks · 0% → 50%']);
});

test('an empty week after a busy one is not greeted as a first', async () => {
  await openWith([old(), aTask(doneOn('2026-12-22')), rated('2026-12-29', 3, 3)]);
  await tap('Weekly review');
  await see('Focus this week');
  expect(totals().slice(0, 2)).toEqual([
    'steps done: 0. 1 the week before.',
    'mood: 3.0. No check-ins the week before.',
  ]);
  expect(isShown(/are counted here/)).toBe(false);
});

test('a goal that stood still gets a next step, a pause or a pass, and what is left over is moved', async () => {
  const goals = ['Story', 'Piano', 'Savings'].map((title, index) =>
    old({ title, why: `Reason ${index}`, priority: ['high', 'medium', 'low'][index] }),
  );
  await openWith([
    ...goals,
    aGoal({ title: 'New today', priority: 'low' }),
    aTask({ dueDate: '2026-12-30' }),
  ]);
  await tap('Weekly review');
  await see('“Reason 0”');
  await see(/^Tasks and milestones that you finish are counted here\. Check in to see/);
  expect(listed(/^(mood|energy|steps done)$/)).toEqual(['steps done']);
  expect(listed(/^“/)).toHaveLength(3);
  const answerFirst = async (name) =>
    fireEvent.press(await atRest(async () => (await screen.findAllByRole('button', { name }))[0]));

  await answerFirst('Add a next step');
  await type('Title', 'Outline the ending');
  await press('Add');
  pressBack();
  await see('Next step: Outline the ending');
  await answerFirst('Pause');
  await onServer({ title: 'Piano', status: 'paused' });
  expect(listed(/^“/)).toEqual(['“Reason 2”']);
  await answerFirst('Keep');
  await gone('“Reason 2”');

  await press('Reschedule');
  await press('Tomorrow');
  await gone('Left over');
  await press('Focus on Savings', 'switch');
  await onServer({ title: 'Savings', focused: true });
});

test('finishing hides the offer until another week has ended, and History keeps the way in', async () => {
  await openWith([old()]);
  await tap('Weekly review');
  await press('Finish review');
  await control('button', 'New task');
  expect(isShown('Weekly review')).toBe(false);
  await onServer({ reviewedThrough: '2027-01-03' });
  await openTab('History');
  await see('Weekly review');

  await openTab('Dashboard');
  setAppState('background');
  setClock(2027, 0, 22, 9);
  setAppState('active');
  await see('Jan 11 – Jan 17');
});

test('finishing on another device hides it here, and merges with settings changed meanwhile', async () => {
  await openWith([old()]);
  await see('Weekly review');
  const other = await otherDevice();
  setOnline(false);
  await press('Settings');
  await choose('Week starts on', 'Sunday');
  await press('Back');
  other.dispatch(finishReview('2027-01-03'));
  await other.sync();
  setOnline(true);
  await gone('Weekly review');
  await onServer({ weekStart: 0, reviewedThrough: '2027-01-03' });
  expect(isShown(/^Review \d/)).toBe(false);
});

test('of two devices that finish different weeks, the later week holds with no notice', async () => {
  await openWith([old()]);
  const devices = [await otherDevice(), await otherDevice()];
  devices[0].dispatch(finishReview('2027-01-03'));
  devices[1].dispatch(finishReview('2026-12-27'));
  for (const device of devices) await device.sync();
  expect([devices[1].all('user'), devices[1].notices()]).toMatchObject([
    [{ reviewedThrough: '2027-01-03' }],
    [],
  ]);
});

test('someone who began this week is not offered last week', async () => {
  await openWith([aGoal()]);
  await see('Check-in due');
  expect(isShown('Weekly review')).toBe(false);
});
