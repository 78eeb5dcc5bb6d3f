import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import {
  choose,
  control,
  field,
  gone,
  isShown,
  kill,
  launch,
  listed,
  onServer,
  openGoal,
  openNotes,
  openTab,
  openWith,
  press,
  restart,
  see,
  setAppState,
  setOnline,
  setUpApp,
  tap,
  type,
  untilIdle,
  untilQuiet,
} from '../support/app';
import { phone } from '../support/phone';
import { aCheckIn, aGoal, aMilestone, aNote, aTask, dayIn, done } from '../support/records';

setUpApp();

const chartSummary = async () => (await screen.findByRole('img')).props['aria-label'];
const dots = (series) => screen.getByTestId(`${series} dots`).props.d.split('M').slice(1);

test('a check-in clears "Check-in due", and shows in History and on the chart', async () => {
  await openWith();
  await openTab('History');
  await see('No history yet');
  await openTab('Dashboard');
  await press('Check in');
  await press('Save');
  expect(listed('Choose from 1 to 5.')).toHaveLength(2);
  await press('Mood 4', 'radio');
  await press('Energy 3', 'radio');
  await press('Save');

  await see('Mood 4 · Energy 3');
  expect(await chartSummary()).toContain('on 1 day. Mood averages 4.0 and energy 3.0');
  expect(dots('mood')).toHaveLength(1);
  await openTab('Dashboard');
  await see('Add your first goal');
  expect(isShown('Check-in due')).toBe(false);
  await onServer({ date: dayIn(0), mood: 4, energy: 3, progress: null });
});

test('a day’s check-ins plot as their mean, and the periods reach further back', async () => {
  const on = (days, mood) => aCheckIn({ date: dayIn(-days), mood });
  await openWith([on(29, 1), on(29, 4), on(30, 5), on(364, 5), on(365, 1)]);
  await openTab('History');
  expect(await chartSummary()).toContain('on 1 day. Mood averages 2.5');
  await press('90 days', 'radio');
  expect(await chartSummary()).toContain('on 2 days');
  await press('365 days', 'radio');
  expect(await chartSummary()).toContain('on 3 days. Mood averages 4.2');
});

test('History lists days newest first, and filters by goal', async () => {
  const goal = aGoal();
  await openWith([
    goal,
    aTask({ title: 'Did: task', goalId: goal.id, ...done(-3) }),
    aTask({ title: 'Did: chore', ...done(0) }),
    aMilestone(goal, { title: 'Did: milestone', ...done(-70) }),
    aCheckIn({ date: dayIn(-1), accomplishments: '\nDid: check-in\nand more' }),
  ]);
  await openTab('History');
  await see('Did: task');
  expect(listed(/^(Did|Today|Yesterday)/)).toEqual([
    'Today',
    'Did: chore',
    'Yesterday',
    'Did: check-in',
    'Did: task',
    'Did: milestone',
  ]);
  await choose('Goal', goal.title);
  expect(listed(/^Did/)).toEqual(['Did: task', 'Did: milestone']);
  await see(/None of this goal’s days in these 30 has a check-in/);
});

test('a check-in is linked to a goal, edited there and deleted', async () => {
  const goal = aGoal();
  await openWith([goal]);
  await press('Check in');
  for (const rating of ['Mood 2', 'Energy 2', 'Progress 5']) await press(rating, 'radio');
  await press(goal.title, 'checkbox');
  await type('Challenges', 'Rain');
  await press('Save');
  await openGoal(goal.title);
  await press('Check-ins', 'tab');
  await tap('Challenges: Rain');
  await press('Mood 5', 'radio');
  await press('Save');
  await tap('Today · Mood 5 · Energy 2 · Progress 5');
  await press('Delete check-in');
  await press('Delete');
  await see('No check-ins yet');
});

test('a note saves after a pause and on leaving, and an untitled one shows its first line', async () => {
  const goal = aGoal();
  const account = await openWith([goal]);
  await openNotes(goal.title);
  await press('Add note');
  await press('Back');
  await press('Add note');
  await type('Body', 'First line');
  await onServer({ body: 'First line', goalId: goal.id });
  await type('Body', 'First line\n\nSecond line');
  await press('Back');
  await control('button', 'Add note');
  await see('First line');
  await onServer({ body: 'First line\n\nSecond line' });
  expect(await account.copies()).toHaveLength(2);
  expect(isShown('Updated on another device')).toBe(false);

  await tap('First line');
  await press('Delete note');
  await press('Delete');
  await see('No notes yet');
  await untilIdle();
  expect(isShown('Updated on another device')).toBe(false);
});

test('a note typed just before the app is killed in the background is there', async () => {
  const goal = aGoal();
  await openWith([goal]);
  setOnline(false);
  await openNotes(goal.title);
  await press('Add note');
  await type('Body', 'Last words');
  setAppState('background');
  // No timer may be needed: Android stops them in the background.
  await untilQuiet();
  await kill();
  launch();
  await openNotes(goal.title);
  await see('Last words');
});

test('a note too long to save is kept as a draft across a restart, until it fits', async () => {
  const goal = aGoal();
  const note = aNote(goal);
  await openWith([goal, note]);
  await openNotes(goal.title);
  await tap(note.title);
  const tooLong = '字'.repeat(20_001);
  await type('Body', tooLong);
  await see('Use at most 20,000 characters. That is 1 too many.');
  await waitFor(() => expect(phone.disk.text().includes(tooLong)).toBe(true));

  restart();
  await openNotes(goal.title);
  await tap(/^Draft on this device/);
  await see('Use at most 20,000 characters. That is 1 too many.');
  expect((await field('Body')).props.value).toBe(tooLong);
  fireEvent.changeText(await field('Body'), tooLong.slice(1));
  await gone('Draft on this device');
  await onServer({ id: note.id, body: tooLong.slice(1) });
});
