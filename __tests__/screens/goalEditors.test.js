import { isShown, openGoal, openTab, openWith, press, see, setUpApp, type } from '../support/app';
import { aGoal, aMilestone } from '../support/records';

setUpApp();

test('a milestone’s editor names its goal', async () => {
  const goal = aGoal();
  await openWith([goal, aMilestone(goal)]);
  await openGoal(goal.title);
  await press('Add milestone');
  await see('New milestone');
  expect(isShown(goal.title)).toBe(true);
});

test('a goal that the chosen filter will not list says where it is', async () => {
  await openWith();
  await openTab('Goals');
  await press('Archived', 'radio');
  await press('New goal');
  await type('Title', 'Learn to sail');
  await press('Save');
  await see('Saved in Goals, under Active');

  await press('Edit');
  await press('Paused', 'radio');
  await press('Save');
  await see('Saved in Goals, under Paused');
});
