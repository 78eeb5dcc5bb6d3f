// Today is Tuesday 5 January 2027. The expected figures were worked out apart from the code.
import { act, screen } from '@testing-library/react-native';
import { addDays } from '../../src/domain/days';
import * as patterns from '../../src/domain/patterns';
import {
  choose,
  control,
  gone,
  isShown,
  listed,
  openTab,
  openWith,
  press,
  see,
  setUpApp,
  tick,
  untilIdle,
  world,
} from '../support/app';
import { aCheckIn, aGoal, aMilestone, aTask, deleteOf, doneOn } from '../support/records';

setUpApp();

const rated = (date, mood, energy, ...goals) =>
  aCheckIn({ date, mood, energy, goalIds: goals.map(({ id }) => id) });
async function openPatterns(records) {
  await openWith(records);
  await openTab('History');
  await press('Patterns', 'tab');
}
const weekdayMeans = async () => (await control('img', /by weekday/)).props['aria-label'];

test('a day counts once however many check-ins it has, across the new year and from either week start', async () => {
  await openPatterns([
    rated('2026-12-27', 1, 5),
    rated('2026-12-31', 2, 2),
    rated('2027-01-03', 5, 1),
    rated('2027-01-03', 4, 1),
    rated('2027-01-03', 4, 2),
    rated('2026-10-08', 5, 5),
    rated('2026-10-07', 1, 1),
  ]);
  await see('Dec 7 – Jan 5');
  await control('button', 'Sunday, January 3: mood 4.3');
  await control('button', 'Friday, January 1: no check-in');
  // Sundays are (1 + 13/3) / 2. The 90 days begin on Thursday 8 October.
  expect(await weekdayMeans()).toBe(
    'Mood by weekday: Monday none, Tuesday none, Wednesday none, Thursday 3.5, Friday none, Saturday none, Sunday 2.7.',
  );
  await choose('Period', '30 days');
  await press('Energy', 'radio');
  await control('button', 'Sunday, January 3: energy 1.3');

  await press('Settings');
  await choose('Week starts on', 'Sunday');
  await press('Back');
  await see('Dec 6 – Jan 5');
  expect(await weekdayMeans()).toBe(
    'Energy by weekday: Sunday 3.2, Monday none, Tuesday none, Wednesday none, Thursday 2.0, Friday none, Saturday none.',
  );
  await press('Earlier weeks');
  await see('Nov 1 – Dec 5 2026');
});

test('a day opens its entries, with both texts, the time, and a repeat in one row', async () => {
  const run = aTask({ dueDate: '2026-12-28', recurrence: { kind: 'daily' }, ...doneOn('2026-12-31') });
  const texts = {
    accomplishments: 'Ran far',
    challenges: 'Sore knee',
    createdAt: new Date(2026, 11, 31, 21, 5).toISOString(),
  };
  await openPatterns([
    run,
    aTask({ ...doneOn('2026-12-31'), seriesId: run.id }),
    aTask({ ...doneOn('2026-12-30'), seriesId: run.id }),
    { ...rated('2026-12-31', 2, 2), ...texts },
  ]);
  await press(/^Thursday, December 31/);
  for (const text of ['Ran far', 'Challenges: Sore knee', /^9:05.PM$/, '2 times']) await see(text);
  expect(listed('Easy run')).toHaveLength(1);
  await press(/^Friday, January 1/);
  await see('Nothing was recorded on this day.');
  await press('Timeline', 'tab');
  await see('2 times');
  expect(listed('Easy run')).toHaveLength(2);
});

test('each goal’s days stand beside the others, with a verdict only on evidence', async () => {
  const [swim, office, piano, gave] = ['Swim', 'Office', 'Piano', 'Given up'].map((title) =>
    aGoal({ title }),
  );
  const days = Array.from({ length: 30 }, (_, index) => addDays('2026-12-07', index));
  // Of each three days, the first is a swim with energy 5, and the others have 1 and 2, nearly all in the office.
  const checkIns = days.map((day, index) =>
    rated(
      day,
      3,
      [5, 1, 2][index % 3],
      ...(index % 3 && ![1, 4].includes(index) ? [office] : []),
      ...(index < 8 ? [gave] : []),
    ),
  );
  const swims = days
    .filter((_, index) => index % 3 === 0)
    .map((day) => aTask({ goalId: swim.id, ...doneOn(day) }));
  const lessons = ['2026-12-07', '2026-12-08', '2026-11-01'].map((day) => aMilestone(piano, doneOn(day)));
  await openPatterns([swim, office, piano, gave, ...checkIns, ...swims, ...lessons]);
  await see('3.0 on 10 days · 3.0 on 20 others');
  expect(isShown(/^(Higher|Lower)$/)).toBe(false);
  expect(screen.getAllByText(/^(Its days|Others)$/, { includeHiddenElements: true })).toHaveLength(2);

  await press('Energy', 'radio');
  await world.account.push([deleteOf(gave)]);
  await gone('Given up');
  expect(listed(/^(Swim|Office|Piano|Higher|Lower|No clear|This may|\d\.\d on)/)).toEqual([
    ...['Swim', 'Higher', '5.0 on 10 days · 1.5 on 20 others'],
    // Its days are lower only for having no swim.
    ...['Office', '1.6 on 18 days · 4.3 on 12 others', 'This may be chance, weekends or another goal'],
    // The others are (80 − 6) / 28.
    ...['Piano', '3.0 on 2 days · 2.6 on 28 others', 'No clear difference yet: too few days'],
  ]);

  await choose('Goal', 'Piano');
  await control('button', 'Wednesday, December 9: no energy for this goal');
  expect(listed(/^\d\.\d on/)).toEqual(['3.0 on 2 days · 2.6 on 28 others']);
});

test('under a goal filter, nothing denies the check-ins that do not name it', async () => {
  const goal = aGoal();
  await openPatterns([goal, aTask({ goalId: goal.id, ...doneOn('2027-01-02') }), rated('2027-01-04', 4, 4)]);
  await choose('Goal', goal.title);
  await press('Monday, January 4: no mood for this goal');
  await see('Nothing for this goal on this day.');
  await see(/^Check in on this goal’s days, and/);
  await press('Timeline', 'tab');
  await press('Back to today');
  await see(/^None of this goal’s days in these 30 has a check-in/);
  expect(isShown(/^No check-ins/)).toBe(false);
});

test('with no data it says what would fill it, and while covered it works nothing out', async () => {
  const goal = aGoal();
  await openPatterns([goal, aTask({ goalId: goal.id, dueDate: '2027-01-05' }), aTask({ goalId: goal.id })]);
  await see(/^Check in, and your mood on each weekday/);
  await see(/^Check in on days when you work on a goal/);
  await openTab('Dashboard');
  const compare = jest.spyOn(patterns, 'compareDays');
  await press('Mood 4');
  await press('Energy 2');
  await tick('Easy run');
  await see(/^Completed/);
  await untilIdle();
  expect(compare).not.toHaveBeenCalled();
  await openTab('History');
  await see('4.0 on 1 day · no other days');
  expect(compare).toHaveBeenCalled();
  compare.mockRestore();
});

test('the chart answers a tap, averages a dense year, and keeps its period when the filter changes', async () => {
  const goal = aGoal();
  const year = Array.from({ length: 365 }, (_, ago) =>
    rated(addDays('2027-01-05', -ago), ago < 7 ? 5 : 2, 3, goal),
  );
  await openWith([goal, ...year, rated('2027-01-05', 2, 4)]);
  await openTab('History');
  async function tapAt(locationX) {
    await screen.findByTestId('chart');
    for (const [handler, nativeEvent] of [
      ['onLayout', { layout: { width: 302 } }],
      ['onResponderRelease', { locationX }],
    ])
      act(() => screen.getByTestId('chart').props[handler]({ nativeEvent }));
  }
  await tapAt(300);
  await see('Tue, Jan 5 · Mood 3.5 · Energy 3.5');
  await tapAt(0);
  await see('Mon, Dec 7, 2026 · Mood 2.0 · Energy 3.0');

  await press('365 days', 'radio');
  await choose('Goal', goal.title);
  await see('Averages of 14 days');
  await tapAt(300);
  await see('Dec 23 – Jan 5 · Mood 3.4 · Energy 3.0');
  // The 365th day would be a span of its own.
  await tapAt(0);
  await see('Jan 7 – Jan 20 · Mood 2.0 · Energy 3.0');
});
