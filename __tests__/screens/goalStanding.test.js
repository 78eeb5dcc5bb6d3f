// Today is Tuesday 5 January 2027. The expected figures were worked out by hand.
import { act, screen } from '@testing-library/react-native';
import { StyleSheet } from 'react-native';
import { remove } from '../../src/redux/edits/deleting';
import {
  control,
  gone,
  hasButton,
  isShown,
  onServer,
  openGoal,
  openTab,
  openWith,
  otherDevice,
  percent,
  press,
  pressBack,
  see,
  setUpApp,
  tap,
  tick,
  type,
  untilIdle,
} from '../support/app';
import {
  aDailyTask,
  aGoal,
  aHabit,
  aMilestone,
  anEntry,
  aNote,
  aTask,
  dayIn,
  done,
  timeIn,
} from '../support/records';

setUpApp();

const books = (fields, measure) =>
  aGoal({
    title: 'Read',
    createdAt: timeIn(-60),
    measure: { kind: 'total', start: 0, target: 24, unit: 'books', ...measure },
    ...fields,
  });
/** Six in sixty days, so the other eighteen take until 4 July. */
const sixBooks = (goal) => [-59, -30, -1].map((days) => anEntry(goal, { date: dayIn(days), value: 2 }));
const completed = { status: 'completed', completedAt: '2027-01-01T12:00:00.000Z' };

test.each([
  ['2027-07-04', null, 'Jul 4 · On pace'],
  ['2027-07-03', null, 'Jul 3 · At this rate: early July'],
  [null, null, 'At this rate: early July'],
  ['2027-07-04', '2027-01-04', 'Jul 4 · 1 milestone late'],
])(
  'a card with a target date of %s and a milestone due %s reads "%s"',
  async (targetDate, dueDate, facts) => {
    const goal = books({ targetDate });
    await openWith([goal, ...sixBooks(goal), aMilestone(goal, { dueDate })]);
    await openTab('Goals');
    await see(facts);
  },
);

test('a goal of steps is not on pace while a milestone is late', async () => {
  const goal = aGoal({ targetDate: '2027-12-01' });
  await openWith([
    goal,
    aMilestone(goal, { dueDate: dayIn(-1) }),
    ...[-30, -20, -10].map((days) => aTask({ goalId: goal.id, ...done(days) })),
  ]);
  await openGoal(goal.title);
  await see('Dec 1 · 330 days left · 1 milestone late');
});

test.each([
  ['no entry', {}, [], 'Nothing is logged yet. The target is 24 books by Feb 4.'],
  ['one entry', {}, [3], 'From 0 books on Nov 6, 2026 to 3 books on Jan 5. The target is 24 books by Feb 4.'],
  ['a passed target', {}, [20, 10], /to 30 books/],
  [
    'negative values',
    { kind: 'level', start: -900, target: 0 },
    [-1200],
    /^From -900 books .* to -1,200 books/,
  ],
  ['start equal to target', { kind: 'level', start: 24 }, [24], /^From 24 books .* to 24 books/],
])('the chart stays inside its frame and is spoken, with %s', async (_, measure, values, summary) => {
  const goal = books({ targetDate: dayIn(30) }, measure);
  await openWith([goal, ...values.map((value) => anEntry(goal, { value }))]);
  await openGoal('Read');
  await control('img', summary);
  act(() => screen.getByTestId('chart').props.onLayout({ nativeEvent: { layout: { width: 300 } } }));
  for (const line of ['number line', 'way to target']) {
    const places = screen
      .getByTestId(line)
      .props.d.slice(1)
      .split(/[ HVL]/)
      .map(Number);
    expect(places.filter((place) => !(place >= 6 && place <= 294))).toEqual([]);
  }
});

test('a chart that crosses a new year gives the year at both ends', async () => {
  await openWith([books({ createdAt: timeIn(-60), targetDate: '2027-12-31' })]);
  await openGoal('Read');
  await see('Nov 6, 2026');
  await see('Dec 31, 2027');
});

test('a goal with only repeats leads with this week, and gains no control', async () => {
  const [goal, other] = [aGoal(), aGoal({ title: 'Keep house' })];
  await openWith([goal, other, aHabit({ goalId: goal.id }), aDailyTask({ goalId: other.id })]);
  await tick('Gym');
  await tick('Easy run');
  await openTab('Goals');
  await see('1 time this week');
  await openGoal(goal.title);
  await see('1 of 3 this week');
  expect([percent(), hasButton(/^Log/), isShown(/Medium/)]).toEqual([0, false, false]);
});

test('a goal whose only repeat is monthly counts its payments, since most weeks have none', async () => {
  const goal = aGoal();
  const rule = { kind: 'monthly', dayOfMonth: 5 };
  const payment = aDailyTask({ goalId: goal.id, title: 'Pay in', recurrence: rule });
  const earlier = aTask({ goalId: goal.id, title: 'Pay in', seriesId: payment.id, ...done(-31) });
  await openWith([goal, payment, earlier]);
  await tick('Pay in');
  await openTab('Goals');
  await see('2 times so far');
});

test('pounds stand before each amount of a total and of a debt, with both digits of the pence', async () => {
  const savings = books({ title: 'Save' }, { start: 400, target: 3000, unit: '£' });
  const debt = books({ title: 'Repay' }, { kind: 'level', start: 3200, target: 0, unit: '£' });
  await openWith([savings, debt, anEntry(debt, { value: 2900.5 })]);
  await openTab('Goals');
  await see('£400 of £3,000');
  await see('£2,900.50 from £3,200 to £0');
});

test('a row names its goal in its colour, with what it adds to a total', async () => {
  const [total, level] = [books({ color: 'violet' }), books({ title: 'Slim' }, { kind: 'level' })];
  await openWith([total, level, ...[total, level].map(({ id }) => aDailyTask({ goalId: id, amount: 200 }))]);
  await see('Read · +200');
  expect(StyleSheet.flatten((await see('Read')).props.style).color).toBe('#6B4FBB');
  expect(isShown('Slim · +200')).toBe(false);
});

test('entries stay in reach when the number is gone, on a screen that opens where there is something', async () => {
  const goal = books({ measure: null });
  await openWith([
    goal,
    aNote(goal),
    ...[1, 2, 3].map((days) => anEntry(goal, { date: dayIn(-days), text: `Book ${days}` })),
  ]);
  await openGoal('Read');
  expect(await control('tab', 'Notes')).toBeSelected();
  expect([isShown(/Book 1$/), isShown(/Book 2$/), hasButton(/^Log/)]).toEqual([true, true, false]);
  await press('Show all 3');
  await tap(/Book 3$/);
  await control('button', 'Delete entry');
});

test('the menu deletes a goal after counting what goes with it', async () => {
  const goal = books();
  await openWith([goal, ...sixBooks(goal), aTask({ goalId: goal.id })]);
  await openGoal('Read');
  await press('Goal menu');
  await press('Delete goal');
  await see(/^This also deletes its 1 task and 3 entries\. Check-ins that name it stay\./);
  await press('Delete');
  await see('No active goals');
  await onServer({ id: goal.id, deleted: true });
});

test('the menu does not claim to complete a goal that was deleted while it was open', async () => {
  const goal = books();
  await openWith([goal]);
  const other = await otherDevice();
  await openGoal('Read');
  await press('Goal menu');
  other.dispatch(remove('goal', goal.id));
  await other.sync();
  await gone('0 of 24 books');
  await press('Complete goal');
  await see('Not found');
  expect(isShown(/^Completed: /)).toBe(false);
});

describe('the question', () => {
  test('names the tasks that the last milestone leaves open', async () => {
    const goal = aGoal();
    const { id } = aMilestone(goal);
    await openWith([
      goal,
      aMilestone(goal, { id }),
      aTask({ goalId: goal.id, milestoneId: id, title: 'Run, then rest' }),
    ]);
    await openGoal(goal.title);
    await tick('Run 10 km');
    await press('Leave them open');
    await see(
      'Every milestone of “Run a half marathon” is done. It still has 1 open task: “Run, then rest”.',
    );
  });

  test.each([
    ['has milestones', (goal) => aMilestone(goal, done(-9))],
    ['was completed by hand', (goal) => aTask({ goalId: goal.id })],
  ])('offers to reopen when a task is added to a goal that %s', async (_, stepOf) => {
    const goal = aGoal(completed);
    await openWith([goal, stepOf(goal)]);
    await openTab('Goals');
    await press('Completed', 'radio');
    await tap(goal.title);
    await press('Tasks', 'tab');
    await press('Add task');
    await type('Title', 'Frame the medal');
    await press('Add');
    await press('Reopen goal');
    pressBack();
    await onServer({ id: goal.id, status: 'active' });
  });

  test('follows the number and not the steps, also when the target is edited', async () => {
    const goal = books();
    await openWith([goal, ...sixBooks(goal), aTask({ goalId: goal.id })]);
    await openGoal('Read');
    await tick('Easy run');
    await untilIdle();
    expect(isShown('Mark goal complete?')).toBe(false);
    for (const [target, message, answer] of [
      ['6', '“Read” has reached 6 books.', 'Mark complete'],
      ['12', '“Read” is marked complete, but now stands at 6 books.', 'Reopen goal'],
    ]) {
      await press('Edit');
      await type('Target', target);
      await press('Save');
      await see(message);
      await press(answer);
    }
    await onServer({ status: 'active', measure: { ...goal.measure, target: 12 } });
  });
});
