import { screen, waitFor } from '@testing-library/react-native';
import { longDay } from '../../src/components/ui/format';
import { remove } from '../../src/redux/edits/deleting';
import {
  choose,
  control,
  gone,
  hasButton,
  isShown,
  listed,
  onServer,
  openGoal,
  openTab,
  openWith,
  otherDevice,
  pickDate,
  press,
  see,
  setUpApp,
  tap,
  tick,
  type,
  world,
} from '../support/app';
import { aDailyTask, aGoal, aHabit, aTask, dayIn, doneOn } from '../support/records';

setUpApp();

const isChecked = (name) => screen.queryByRole('checkbox', { name, checked: true }) !== null;
const copyOf = (habit, days) =>
  aHabit({ seriesId: habit.id, dueDate: dayIn(days), scheduledFor: dayIn(days), ...doneOn(dayIn(days)) });

test('an old habit is under Habits and not overdue, and a second tap takes a tick back', async () => {
  const goal = aGoal();
  const habit = aHabit({ goalId: goal.id, dueDate: dayIn(-30), recurrence: { kind: 'daily', perWeek: 1 } });
  await openWith([
    goal,
    habit,
    copyOf(habit, -1),
    copyOf(habit, -2),
    aTask({ dueDate: dayIn(0) }),
    aTask({ dueDate: dayIn(1) }),
  ]);
  await see('1 of 1 this week');
  expect(listed(/^(Overdue|Due .*|Habits|Next steps)$/)).toEqual([
    'Due today',
    'Habits',
    'Due in the next 7 days',
  ]);
  await tick('Gym');
  await see('2 of 1 this week');
  await onServer({ scheduledFor: dayIn(0), status: 'done' });
  expect([isChecked('Gym'), isShown(/^1 of \d$/), hasButton('Reschedule Gym')]).toEqual([true, false, false]);
  await tick('Gym');
  await see('1 of 1 this week');
  expect(isChecked('Gym')).toBe(false);

  await press('Focus', 'switch');
  await gone('Habits');
  await openTab('Tasks');
  await see('Habits');
  expect(listed(/^(Today|Habits|Tomorrow|Gym)$/).join(' ')).toBe('Today Habits Gym Tomorrow');
  await openGoal(goal.title);
  await press('Tasks', 'tab');
  await see('1 of 1 this week');
});

test('the week follows the week start', async () => {
  const habit = aHabit();
  await openWith([habit, copyOf(habit, -2)]);
  await see('0 of 3 this week');
  await press('Settings');
  await choose('Week starts on', 'Sunday');
  await press('Back');
  await see('1 of 3 this week');
});

test('any day of five weeks up to today can be ticked, until the habit is deleted elsewhere', async () => {
  const habit = aHabit();
  await openWith([habit]);
  await press('Last five weeks of Gym');
  await tick(longDay('2026-12-07'));
  await tick(longDay('2027-01-04'));
  await see(/^1 of 3 this week · /);
  await onServer({ scheduledFor: '2026-12-07', ...doneOn('2026-12-07') });
  expect(await control('checkbox', longDay('2027-01-06'))).toBeDisabled();
  await tick(longDay('2027-01-04'));
  await see(/^0 of 3 this week · /);

  const other = await otherDevice();
  other.dispatch(remove('task', habit.id));
  await other.sync();
  await see('This habit was changed or deleted on another device.');
});

test('one that has ended or begins later says so in Tasks, and has no circle', async () => {
  const recurrence = { kind: 'daily', perWeek: 2, until: dayIn(-1) };
  await openWith([aHabit({ dueDate: dayIn(1) }), aHabit({ dueDate: dayIn(-9), recurrence })]);
  await openTab('Tasks');
  await see('Begins tomorrow');
  await see('Ended yesterday');
  expect(screen.queryAllByRole('checkbox')).toEqual([]);
});

test('Done on moves a tick to that day', async () => {
  const habit = aHabit();
  await openWith([habit, copyOf(habit, -3)]);
  await openTab('History');
  await tap('Gym');
  await press('Yesterday', 'radio');
  await press('Save');
  await onServer({ scheduledFor: dayIn(-1), dueDate: dayIn(-1), ...doneOn(dayIn(-1)) });
  await openTab('Dashboard');
  await see('1 of 3 this week');
});

test('a late repeat that becomes a habit begins today', async () => {
  const task = aDailyTask({ dueDate: dayIn(-9) });
  await openWith([task]);
  await tap('Easy run');
  await choose('Repeat', /^Habit/);
  await press('5 a week', 'radio');
  await press('Save');
  await see('0 of 5 this week');
  await onServer({ id: task.id, dueDate: dayIn(0), recurrence: { kind: 'daily', perWeek: 5 } });
});

test.each([
  ['Daily', { kind: 'daily' }],
  ['Weekly', { kind: 'weekly', weekdays: [2] }],
  ['Does not repeat', null],
])('an old habit that is changed to %s is due today', async (choice, recurrence) => {
  const habit = aHabit({ dueDate: dayIn(-30) });
  await openWith([habit]);
  await tap('Gym');
  await choose('Repeat', choice);
  await press('Save');
  await onServer({ id: habit.id, dueDate: dayIn(0), recurrence });
});

test('a habit that was ticked today and is changed to Daily is due tomorrow', async () => {
  const habit = aHabit({ dueDate: dayIn(-30) });
  await openWith([habit, copyOf(habit, 0)]);
  await tap('Gym');
  await choose('Repeat', 'Daily');
  await press('Save');
  await onServer({ id: habit.id, dueDate: dayIn(1), recurrence: { kind: 'daily' } });
});

test('quick add reads a habit, and offers to make one of a daily repeat', async () => {
  await openWith();
  await press('New task');
  await type('Title', 'Gym 3x/week');
  await see('Habit: 3 times a week');
  await press('Add');
  await type('Title', 'Read every day');
  await press('Make it a habit');
  await see('Habit: every day');
  await press('Add');
  await type('Title', 'Pills every day');
  await press('Add');
  await onServer({ title: 'Gym', recurrence: { kind: 'daily', perWeek: 3 } });
  await onServer({ title: 'Read', recurrence: { kind: 'daily', perWeek: 7 } });
  await onServer({ title: 'Pills', recurrence: { kind: 'daily' } });
});

test('a repeat on the last Friday says when it is the last one, and then ends with its tick', async () => {
  const task = aTask({ dueDate: dayIn(0) });
  await openWith([task]);
  await tap('Easy run');
  await choose('Repeat', 'Monthly');
  await choose('Falls on', 'The last Tuesday');
  await press('Friday', 'radio');
  await see(/^Next: .*26/);
  await press('Ends on a date', 'switch');
  await pickDate('Last day', 2027, 0, 20);
  await see('It ends before it is due, so this is the last one.');
  await pickDate('Last day', 2027, 1, 25);
  await see('This is the last one.');
  await press('Save');
  const recurrence = { kind: 'monthly', dayOfMonth: 28, weekday: 5, nth: -1, until: '2027-02-25' };
  await onServer({ id: task.id, dueDate: '2027-01-29', recurrence });

  await openTab('Tasks');
  await press('Reschedule Easy run');
  await see(/^Monthly on the last Friday, until .*25/);
  await press('Did it yesterday');
  await onServer({ id: task.id, deleted: true });
  await waitFor(async () =>
    expect((await world.account.copies()).filter(({ status }) => status)).toMatchObject([doneOn(dayIn(-1))]),
  );
});
