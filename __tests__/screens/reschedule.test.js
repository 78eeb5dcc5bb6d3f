import { act, screen, waitFor } from '@testing-library/react-native';
import {
  arrived,
  choose,
  control,
  hasButton,
  onServer,
  openRecentlyDeleted,
  openTab,
  openWith,
  picker,
  press,
  pressBack,
  see,
  setUpApp,
  tap,
  tick,
  type,
  world,
} from '../support/app';
import { aGoal, aMilestone, aTask, editOf } from '../support/records';

setUpApp();

const runs = () => aTask({ dueDate: '2026-12-23', recurrence: { kind: 'weekly', weekdays: [1, 3, 6] } });
const monthly = (dayOfMonth, every) => ({ kind: 'monthly', dayOfMonth, ...(every && { every }) });
const swipeable = () => screen.UNSAFE_root.findAll(({ props }) => props.onSwipeableWillOpen)[0].props;
const serverHas = (expected) =>
  waitFor(async () => {
    const tasks = (await world.account.copies()).filter((copy) => 'recurrence' in copy);
    expect(tasks.map(({ status, dueDate }) => `${status} ${dueDate}`).sort()).toEqual(expected);
  });
const swipe = () =>
  act(
    () =>
      void screen
        .getAllByRole('button')
        .find(({ props }) => props.accessibilityActions?.length)
        .props.onAccessibilityAction({ nativeEvent: { actionName: 'Delete' } }),
  );

test.each([
  ['Today', '2027-01-05'],
  ['Tomorrow', '2027-01-06'],
  ['Next week', '2027-01-11'],
  ['No date', null],
])('two taps move a task to %s, and Undo moves it back', async (option, dueDate) => {
  await openWith([aTask({ dueDate: '2027-01-02' })]);
  await press('Reschedule Easy run');
  await press(option);
  await onServer({ dueDate });
  await press('Undo');
  await onServer({ dueDate: '2027-01-02', version: 3 });
});

test('a picked date moves a repeat once it is settled on, and leaves its rule', async () => {
  const task = runs();
  await openWith([task]);
  await press('Reschedule Easy run');
  await control('button', 'Pick a date');
  expect(hasButton('No date')).toBe(false);
  await press('Pick a date');
  for (const date of [5, 7]) act(() => picker().onValueChange({}, new Date(2027, 1, date, 12)));
  await press('Use this date');
  await onServer({ dueDate: '2027-02-07', recurrence: task.recurrence, version: 2 });
});

test('Skip and Catch up say where a repeat goes, and complete nothing', async () => {
  await openWith([runs()]);
  await press('Reschedule Easy run');
  await see('Every Mon, Wed and Sat · Due Wed, Dec 23, 2026');
  await see('Skips 6 · Next is tomorrow');
  await press('Skip this one');
  await serverHas(['open 2026-12-26']);
  await press('Reschedule Easy run');
  await press('Catch up');
  await serverHas(['open 2027-01-06']);
  await press('Reschedule Easy run');
  await control('button', 'Skip this one');
  expect(hasButton('Catch up')).toBe(false);
  expect(pressBack()).toBe(true);
  await waitFor(() => expect(hasButton('Skip this one')).toBe(false));
});

test('a late tick counts from the due date, and its bar offers to catch up', async () => {
  await openWith([runs()]);
  await tick('Easy run');
  await serverHas(['done 2026-12-23', 'open 2026-12-26']);
  await press('Catch up');
  await serverHas(['done 2026-12-23', 'open 2027-01-06']);
});

test('after a late tick, Catch up passes over today, which that tick has done', async () => {
  await openWith([aTask({ dueDate: '2026-12-22', recurrence: { kind: 'daily' } })]);
  await tick('Easy run');
  await press('Catch up');
  await see('Caught up to tomorrow: Easy run');
  await serverHas(['done 2026-12-22', 'open 2027-01-06']);
});

test('after ten days ill, two taps clear Overdue with no false completion, and one Undo brings it back', async () => {
  const [goal, paused] = [aGoal(), aGoal({ title: 'Later', status: 'paused' })];
  const oneOffs = Array.from({ length: 34 }, (_, index) =>
    aTask({ title: `Task ${index}`, dueDate: '2026-12-28' }),
  );
  const daily = aTask({ title: 'Flashcards', dueDate: '2026-12-26', recurrence: { kind: 'daily' } });
  const late = aMilestone(goal, { title: 'Run 16 km', dueDate: '2027-01-02' });
  await openWith([
    goal,
    paused,
    late,
    runs(),
    daily,
    aTask({ goalId: paused.id, dueDate: '2026-12-01' }),
    ...oneOffs,
  ]);
  await see('Show 34 more');
  await press('Reschedule');
  await see('Move 36 overdue tasks');
  await see(/^Daily and weekly repeats skip what was missed/);
  await press('Today');
  await see('Moved 36 tasks, 1 of them to a later day');
  await serverHas(['open 2026-12-01', ...Array(35).fill('open 2027-01-05'), 'open 2027-01-06']);
  await see('Run 16 km');
  await press('Undo');
  await serverHas([
    'open 2026-12-01',
    'open 2026-12-23',
    'open 2026-12-26',
    ...Array(34).fill('open 2026-12-28'),
  ]);
});

test('clearing Overdue brings a yearly task to today, and it keeps its own day for next year', async () => {
  await openWith([aTask({ dueDate: '2027-01-02', recurrence: monthly(2, 12) })]);
  await press('Reschedule');
  await press('Today');
  await serverHas(['open 2027-01-05']);
  await tick('Easy run');
  await serverHas(['done 2027-01-05', 'open 2028-01-02']);
});

test.each([
  ['yearly', monthly(15, 12), '2027-04-15', '2027-05-03', '2028-04-15'],
  ['quarterly', monthly(10, 3), '2027-01-10', '2027-01-28', '2027-04-10'],
  ['fortnightly', { kind: 'weekly', weekdays: [6], every: 2 }, '2027-01-09', '2027-01-13', '2027-01-23'],
  ['monthly', monthly(1), '2027-02-01', '2027-01-29', '2027-03-01'],
])(
  'a %s task that is moved and then ticked keeps its rhythm',
  async (_how, recurrence, dueDate, day, next) => {
    await openWith([aTask({ dueDate, recurrence })]);
    await openTab('Tasks');
    await press('Reschedule Easy run');
    await press('Pick a date');
    act(() => picker().onValueChange({}, new Date(`${day}T12:00`)));
    await press('Use this date');
    await tick('Easy run');
    await serverHas([`done ${day}`, `open ${next}`]);
  },
);

test('a swipe ticks a repeat once, though it comes twice, and the next day can be swiped too', async () => {
  await openWith([aTask({ dueDate: '2027-01-05', recurrence: { kind: 'daily' } })]);
  await openTab('Tasks');
  await see('Easy run');
  const { onSwipeableWillOpen } = swipeable();
  act(() => [1, 2].forEach(() => onSwipeableWillOpen('right')));
  await serverHas(['done 2027-01-05', 'open 2027-01-06']);
  act(() => void swipeable().onSwipeableWillOpen('right'));
  await serverHas(['done 2027-01-05', 'done 2027-01-06', 'open 2027-01-07']);
});

test('what another device finishes or moves while the sheet is open is left alone', async () => {
  const tasks = ['One', 'Two', 'Three', 'Four'].map((title) => aTask({ title, dueDate: '2027-01-02' }));
  await openWith(tasks);
  await press('Reschedule');
  await world.account.push([
    editOf(tasks[0], { status: 'done' }),
    editOf(tasks[1], { dueDate: '2027-03-01' }),
  ]);
  await see('Move 2 overdue tasks');
  await press('Tomorrow');
  await serverHas(['done 2027-01-02', 'open 2027-01-06', 'open 2027-01-06', 'open 2027-03-01']);
});

test('deleting a repeat asks whether to skip this one or end it', async () => {
  await openWith([runs()]);
  await tap('Easy run');
  await type('Notes', 'Typed first');
  await press('Delete task');
  await press('Skip this one');
  await onServer({ dueDate: '2026-12-26', notes: 'Typed first' });

  await openTab('Tasks');
  await see('Easy run');
  swipe();
  await press('Cancel');
  swipe();
  await press('End the repeat');
  await onServer({ deleted: true });
});

test('ending a repeat by swipe keeps what arrived during the question', async () => {
  const task = runs();
  await openWith([task]);
  await openTab('Tasks');
  await see('Easy run');
  swipe();
  await see('Skip this one, or end it?');
  await world.account.push([editOf(task, { notes: 'Unseen words' })]);
  await arrived('Unseen words');
  await press('End the repeat');
  await openRecentlyDeleted();
  await see('Unseen words');
});

test('Skip this one does not skip the next, if another device has moved it on during the question', async () => {
  const task = runs();
  await openWith([task]);
  await openTab('Tasks');
  await see('Easy run');
  swipe();
  await see('Skip this one, or end it?');
  await world.account.push([editOf(task, { dueDate: '2027-03-02' })]);
  await arrived('2027-03-02');
  await press('Skip this one');
  await see(/^Not skipped/);
  await onServer({ dueDate: '2027-03-02' });
});

test('a yearly task that is given another day of the month moves there, in view', async () => {
  await openWith([aTask({ dueDate: '2027-01-05', recurrence: monthly(5, 12) })]);
  await tap('Easy run');
  for (const typed of ['', '2', '25']) await type('Day of the month', typed);
  await control('button', 'Due date: Mon, Jan 25');
  await see('Next: Tue, Jan 25, 2028');
  await press('Save');
  await onServer({ dueDate: '2027-01-25', recurrence: monthly(25, 12) });
});

test('a fortnightly task that is changed to Thursday is due this Thursday', async () => {
  await openWith([aTask({ dueDate: '2027-01-05', recurrence: { kind: 'weekly', weekdays: [2], every: 2 } })]);
  await tap('Easy run');
  for (const weekday of ['Tuesday', 'Thursday']) await press(weekday, 'checkbox');
  await control('button', 'Due date: Thu, Jan 7');
  await press('Save');
  await serverHas(['open 2027-01-07']);
});

test('the editor sets repeats by weeks, by years and from completion', async () => {
  await openWith([aTask({ dueDate: '2027-01-02' })]);
  await tap('Easy run');
  await choose('Repeat', 'Weekly');
  await type('Every how many weeks', '2');
  await press('Tomorrow', 'radio');
  await see('Next: Wed, Jan 20');
  await choose('Repeat', 'Yearly');
  await see('Next: Thu, Jan 6, 2028');
  await press('Save');
  await onServer({ recurrence: { kind: 'monthly', dayOfMonth: 6, every: 12 } });

  await tap('Easy run');
  await choose('Repeat', 'Every N days');
  await type('Days between', '3');
  await press('Count from completion', 'switch');
  await press('Save');
  await tick('Easy run');
  await serverHas(['done 2027-01-06', 'open 2027-01-08']);
});
