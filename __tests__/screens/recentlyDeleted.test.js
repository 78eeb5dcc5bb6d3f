import { waitFor } from '@testing-library/react-native';
import {
  arrived,
  choose,
  field,
  gone,
  isShown,
  kill,
  launch,
  listed,
  onServer,
  openAloneWith,
  openGoal,
  openNotes,
  openRecentlyDeleted,
  openWith,
  otherDevice,
  passTime,
  press,
  see,
  setClock,
  setUpApp,
  tap,
  type,
} from '../support/app';
import { phone } from '../support/phone';
import { aGoal, aMilestone, aNote, aTask, timeIn } from '../support/records';

setUpApp();

const GOAL = 'Write a book';
const WORDS = 'Words that matter';

async function openNote(open = openWith, others = []) {
  const goal = aGoal({ title: GOAL });
  await open([goal, aNote(goal, { title: '', body: WORDS }), ...others]);
  await openNotes(GOAL);
  await tap(WORDS);
}

async function deleteOpenGoal() {
  await press('Edit');
  await press('Delete goal');
  await press('Delete');
}

test('what another device added to an open goal is counted in the question, and restored with it', async () => {
  const goal = aGoal({ title: GOAL });
  await openWith([goal, aMilestone(goal), aMilestone(goal), aTask({ goalId: goal.id })]);
  await openGoal(GOAL);
  const other = await otherDevice();
  other.save(aNote(goal, { body: WORDS }));
  await other.sync();
  await arrived(WORDS);
  await press('Edit');
  await press('Delete goal');
  await see(/^This also deletes its 2 milestones, 1 task and 1 note\./);
  await press('Delete');
  await onServer({ id: goal.id, deleted: true });

  await openRecentlyDeleted();
  await see('With 2 milestones, 1 task and 1 note');
  await see('Deleted today · 30 days left');
  await press(/^Restore/);
  await see('Nothing to restore');
  await onServer({ body: WORDS });
});

test('a note that was emptied bit by bit comes back with every word', async () => {
  await openNote();
  for (const body of ['Words that', 'W', '']) {
    await type('Body', body);
    await passTime(1000);
  }
  await press('Back');
  await see(`Deleted: ${WORDS}`);
  await press('Undo');
  await tap(WORDS);
  expect(await field('Body')).toHaveDisplayValue(WORDS);
});

test('so does one that was emptied just before the app was killed', async () => {
  await openNote(openAloneWith);
  await type('Body', '');
  await arrived('"fullest"');
  await kill();
  launch();
  await openRecentlyDeleted();
  await press(/^Restore/);
  await press('Back');
  await press('Back');
  await openNotes(GOAL);
  await see(WORDS);
});

test.each(['note', 'goal'])('a draft that is over the limit comes back with its %s', async (deleted) => {
  const long = `Too long ${'x'.repeat(20_000)}`;
  await openNote();
  await type('Body', long);
  if (deleted === 'note') {
    await press('Delete note');
    await press('Delete');
    await gone(/^Too long/);
    await press('Undo');
  } else {
    await press('Back');
    await deleteOpenGoal();
    await press('Undo');
    await openNotes(GOAL);
  }
  await tap(/^Too long/);
  expect(await field('Body')).toHaveDisplayValue(long);
});

test('Undo leaves a goal’s notes with their dates, in their order', async () => {
  const goal = aGoal({ title: GOAL });
  await openWith([
    goal,
    ...[1, 5, 9, 20].map((days) => aNote(goal, { title: `Note ${days}`, updatedAt: timeIn(-days) })),
  ]);
  await openNotes(GOAL);
  const before = listed(/^Note \d|Start slowly/);
  await deleteOpenGoal();
  await press('Undo');
  await openNotes(GOAL);
  expect([listed(/^Note \d|Start slowly/), before.length]).toEqual([before, 8]);
});

test('a note whose goal was deleted for good is restored under another', async () => {
  const other = aGoal({ title: 'Other goal' });
  await openNote(openWith, [other]);
  await press('Delete note');
  await press('Delete');
  await deleteOpenGoal();
  await openRecentlyDeleted();
  await press(`Delete ${GOAL} for good`);
  await press('Delete for good');
  await waitFor(() => expect(phone.disk.text()).not.toContain(GOAL));
  await press(/^Restore/);
  await see(/^Its goal was deleted/);
  await choose('Put it under', 'Other goal');
  expect(isShown(/^Its goal was deleted/)).toBe(false);
  await press(/^Restore/);
  await onServer({ body: WORDS, goalId: other.id });
});

test('an item goes after 30 days while the app stays open', async () => {
  await openNote(openAloneWith);
  await press('Delete note');
  await press('Delete');
  await see(`Deleted: ${WORDS}`);
  setClock(timeIn(30));
  await passTime(60_000);
  await waitFor(() => expect(phone.disk.text()).not.toContain(WORDS));
});
