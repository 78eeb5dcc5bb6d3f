import {
  choose,
  control,
  field,
  hasButton,
  onServer,
  openTab,
  openWith,
  press,
  see,
  setUpApp,
  type,
} from '../support/app';
import { aGoal, aTask } from '../support/records';

setUpApp();

async function openQuickAdd(records) {
  await openWith(records);
  await press('New task');
}

test('words in doubt stay in the title until their chip is accepted', async () => {
  await openQuickAdd();
  await type('Title', 'Wash the car sat');
  await press('Add');
  await onServer({ title: 'Wash the car sat', dueDate: '2027-01-05' });
  await type('Title', 'Wash the van sat');
  await press('Set Sat, Jan 9');
  await control('button', 'Remove Sat, Jan 9');
  await press('Add');
  await onServer({ title: 'Wash the van', dueDate: '2027-01-09' });
});

test('a time and a repeat are saved for the day whose + was pressed', async () => {
  await openWith([aTask({ dueDate: '2027-01-08' })]);
  await openTab('Tasks');
  await press('Add task for Fri, Jan 8');
  await type('Title', 'Timesheet every week at 4pm');
  await press('Add');
  await see(/^Added “Timesheet” · In Tasks · Every Fri, from Jan 8 at 4:00\sPM$/);
  await onServer({ title: 'Timesheet', dueDate: '2027-01-08', dueTime: '16:00' });
});

test('the goal chip picks a goal for one task, and # lists the goals that it could name', async () => {
  const goals = ['Learn Spanish', 'Learn piano', 'Thesis'].map((title) => aGoal({ title }));
  await openQuickAdd(goals);
  await type('Title', 'Outline');
  await choose('Goal', 'Thesis');
  await press('Add');
  await onServer({ title: 'Outline', goalId: goals[2].id });
  await control('button', 'Goal: No goal');

  await type('Title', 'Scales #');
  await control('button', 'Add to Thesis');
  await type('Title', 'Scales #le');
  expect(hasButton('Add to Thesis')).toBe(false);
  await press('Add to Learn piano');
  expect(await field('Title')).toHaveDisplayValue('Scales ');
  await press('Add');
  await onServer({ title: 'Scales', goalId: goals[1].id });
});

test.each([
  ['Pills every day at 9am until 20 Jan', /^Daily, from Jan 5 at 9:00\sAM, until Jan 20$/],
  ['Gym twice a week until 20 Jan', 'Habit: twice a week, until Jan 20'],
])('the chip of “%s” says when it ends', async (line, chip) => {
  await openQuickAdd();
  await type('Title', line);
  await see(chip);
});
