import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import DraggableFlatList from 'react-native-draggable-flatlist';
import {
  choose,
  control,
  field,
  gone,
  isShown,
  listed,
  onServer,
  openGoal,
  openTab,
  openWith,
  percent,
  pickDate,
  press,
  pressBack,
  see,
  setUpApp,
  tap,
  tick,
  type,
  untilIdle,
} from '../support/app';
import { aCheckIn, aGoal, aMilestone, aNote, aTask, done } from '../support/records';

setUpApp();

const milestonesOf = (goal, count) =>
  Array.from({ length: count }, (_, order) => aMilestone(goal, { title: `Step ${order + 1}`, order }));

test('a goal is planned from the empty Dashboard, and reaches the server', async () => {
  await openWith();
  await press('Add your first goal');
  await type('Title', '  Learn the\r\ncello ');
  await press('More');
  await type('Why it matters', 'For the sound.');
  await press('High', 'radio');
  await pickDate('Target date', 2031, 3, 18);
  await press('Focused', 'switch');
  await press('Save');
  await see('No steps yet');

  await press('Milestones', 'tab');
  await press('Add milestone');
  await type('Title', 'First scale');
  await press('Save');
  await press('Tasks', 'tab');
  await press('Add task to First scale');
  await type('Title', 'Rent a cello');
  fireEvent(await field('Title'), 'submitEditing');
  pressBack();
  await control('checkbox', 'Rent a cello');

  const goal = await onServer({
    title: 'Learn the cello',
    priority: 'high',
    targetDate: '2031-04-18',
    focused: true,
  });
  const milestone = await onServer({ title: 'First scale', goalId: goal.id });
  await onServer({ title: 'Rent a cello', goalId: goal.id, milestoneId: milestone.id });
});

test('two of four milestones done shows 50%', async () => {
  const goal = aGoal();
  const [first, ...rest] = milestonesOf(goal, 4);
  await openWith([goal, { ...first, ...done() }, ...rest]);
  await openGoal(goal.title);
  expect(percent()).toBe(25);
  await tick('Step 2');
  await see('50%');
  expect(percent()).toBe(50);
});

test('finishing all three tasks shows 100% and asks to complete the goal', async () => {
  const goal = aGoal();
  await openWith([goal, ...['A', 'B', 'C'].map((title) => aTask({ title, goalId: goal.id }))]);
  await openGoal(goal.title);
  await tick('A');
  await tick('B');
  await untilIdle();
  expect([percent(), isShown('Mark goal complete?')]).toEqual([67, false]);
  await tick('C');
  await see('Mark goal complete?');
  await press('Mark complete');
  expect(percent()).toBe(100);
  await onServer({ id: goal.id, status: 'completed', completedAt: expect.any(String) });

  await press('Edit');
  await press('Active', 'radio');
  await press('Save');
  await onServer({ id: goal.id, status: 'active', completedAt: null });
});

test('changing a task’s goal clears its milestone', async () => {
  const [a, b] = [aGoal({ title: 'Goal A' }), aGoal({ title: 'Goal B' })];
  const a1 = aMilestone(a, { title: 'A1' });
  const task = aTask({ goalId: a.id, milestoneId: a1.id });
  await openWith([a, b, a1, aMilestone(b, { title: 'B1' }), task]);
  await openTab('Tasks');
  await tap(task.title);
  await control('button', 'Milestone: A1');
  await choose('Goal', 'Goal B');
  await press('Milestone: No milestone');
  expect(listed(/^[AB]1$/)).toEqual(['B1']);
  await press('Cancel');
  await press('Save');
  await onServer({ id: task.id, goalId: b.id, milestoneId: null });
});

test('a title counts code points, and a long one stays as typed', async () => {
  await openWith();
  await press('Add your first goal');
  await press('Save');
  await see('Enter a title.');
  const tooLong = `${'a'.repeat(120)}🎯`;
  await type('Title', tooLong);
  await press('Save');
  await see('Use at most 120 characters. That is 1 too many.');
  expect(await field('Title')).toHaveDisplayValue(tooLong);
  await type('Title', tooLong.slice(1));
  await press('Save');
  await onServer({ title: tooLong.slice(1) });
});

test('a double tap on Save makes one record', async () => {
  const account = await openWith();
  await press('New task');
  await press('More options');
  await type('Title', 'Once');
  const save = await control('button', 'Save');
  act(() => [1, 2].forEach(() => fireEvent.press(save)));
  await onServer({ title: 'Once', version: 1 });
  await untilIdle();
  expect(await account.copies()).toHaveLength(1);
});

test('leaving an editor with changes asks first', async () => {
  await openWith();
  await press('Add your first goal');
  await type('Title', 'Half a thought');
  await press('Back');
  await press('Keep editing');
  expect(await field('Title')).toHaveDisplayValue('Half a thought');
  await press('Back');
  await press('Discard');
  await control('button', 'Add your first goal');
});

test.each([
  ['Complete tasks', 'done'],
  ['Leave them open', 'open'],
])('marking a milestone done offers "%s"', async (answer, status) => {
  const goal = aGoal();
  const steps = milestonesOf(goal, 2);
  const task = aTask({ goalId: goal.id, milestoneId: steps[0].id });
  await openWith([goal, ...steps, task]);
  await openGoal(goal.title);
  await tap('Step 1');
  await press('Edit milestone');
  await press('Done', 'radio');
  await press('Save');
  await press(answer);
  await see('50%');
  await onServer({ id: steps[0].id, status: 'done' });
  await onServer({ id: task.id, status });
});

test('milestones are reordered by dragging, by an accessibility action and in the editor', async () => {
  const goal = aGoal();
  const [one, two, three] = milestonesOf(goal, 3);
  await openWith([goal, one, two, three]);
  await openGoal(goal.title);
  const expectOrder = (...order) =>
    waitFor(() => expect(listed(/^Step/)).toEqual(order.map((n) => `Step ${n}`)));

  act(() =>
    screen.UNSAFE_getByType(DraggableFlatList).props.onDragEnd({ data: [two, three, one], from: 0, to: 2 }),
  );
  await expectOrder(2, 3, 1);
  fireEvent(await control('button', 'Step 3'), 'accessibilityAction', {
    nativeEvent: { actionName: 'Move up' },
  });
  await expectOrder(3, 2, 1);
  await tap('Step 1');
  await press('Edit milestone');
  await choose('Order', '1 · First');
  await press('Save');
  await expectOrder(1, 3, 2);
  await onServer({ id: two.id, order: 2 });
});

test('deleting a milestone leaves its tasks under Unassigned', async () => {
  const goal = aGoal();
  const milestone = aMilestone(goal);
  const other = aMilestone(goal, { title: 'Race day', order: 1 });
  await openWith([goal, milestone, other, aTask({ goalId: goal.id, milestoneId: milestone.id })]);
  await openGoal(goal.title);
  await tap(milestone.title);
  await press('Edit milestone');
  await press('Delete milestone');
  await press('Delete');
  await press('Tasks', 'tab');
  await see('Unassigned');
  await control('checkbox', 'Easy run');
});

test('deleting a goal asks, removes its children and unlinks its check-ins', async () => {
  const goal = aGoal();
  const children = [aMilestone(goal), aTask({ goalId: goal.id }), aNote(goal)];
  const checkIn = aCheckIn({ goalIds: [goal.id] });
  await openWith([goal, ...children, checkIn]);
  await openGoal(goal.title);
  await press('Edit');
  await press('Delete goal');
  await press('Delete');
  await see('No active goals');
  for (const { id } of [goal, ...children]) await onServer({ id, deleted: true });
  await onServer({ id: checkIn.id, goalIds: [] });
});

test('the Goals list filters by status, and a card’s star sets the focus', async () => {
  const goals = ['active', 'paused', 'completed', 'archived'].map((status) =>
    aGoal({ title: `Goal ${status}`, status }),
  );
  await openWith(goals);
  await openTab('Goals');
  await press('Focus on Goal active', 'switch');
  await onServer({ id: goals[0].id, focused: true });
  for (const filter of ['Paused', 'Completed', 'Archived', 'Active']) {
    await press(filter, 'radio');
    expect(listed(/^Goal /)).toEqual([`Goal ${filter.toLowerCase()}`]);
  }
});

test('a 201st active goal and a 101st milestone get an inline error', async () => {
  const full = aGoal({ title: 'Full', status: 'paused' });
  await openWith([full, ...milestonesOf(full, 100), ...Array.from({ length: 200 }, () => aGoal())]);
  await openTab('Goals');
  await press('Paused', 'radio');
  await tap('Full');
  await press('Add milestone');
  await type('Title', 'One more');
  await press('Save');
  await see(/^Not saved yet. A goal can have 100 milestones/);
  await press('Back');
  await press('Discard');
  await gone('New milestone');

  await press('Edit');
  await press('Active', 'radio');
  await press('Save');
  await see(/You can have 200 active goals/);
});
