// Opening a note from Search, and its title, in a real layout.
import { until } from '../support/client';
import { aGoal, aNote } from '../support/records';
import { setUpWorld } from './world';

const { signedInWith } = setUpWorld();
const goal = aGoal();

async function found(note, query) {
  const person = await signedInWith([goal, note]);
  await person.press('Search');
  await person.fill('Search', query);
  return person;
}

test('a note opens scrolled to the passage, which a second Enter does not type over', async () => {
  const walk = 'We walked along the river.\n'.repeat(200);
  const note = aNote(goal, { body: `${walk}There the blue heron stood.\n${walk}` });
  const { page, role, withClockStopped, errors } = await found(note, 'the blue heron');
  await role('button', /blue heron/).focus();
  const body = role('textbox', 'Body');
  await withClockStopped(async () => {
    await page.keyboard.press('Enter');
    await body.and(page.locator(':focus')).waitFor();
    await page.keyboard.press('Enter');
  });
  const seen = await body.evaluate(
    ({ value, selectionStart, selectionEnd, scrollTop, scrollHeight, clientHeight }) => ({
      value,
      selected: value.slice(selectionStart, selectionEnd),
      isInView: scrollTop < scrollHeight / 2 - 22 && scrollHeight / 2 < scrollTop + clientHeight,
    }),
  );
  expect(seen).toEqual({ value: note.body, selected: 'the blue heron', isInView: true });
  await until(() => page.url().endsWith(`/note?id=${note.id}`));
  expect(errors).toEqual([]);
});

test('a long title wraps, and Enter goes on to the body', async () => {
  const note = aNote(goal, { title: 'What the physio said about the knee and the long run', body: '' });
  const { page, role, press } = await found(note, 'physio');
  await press(/physio/);
  const title = role('textbox', 'Title');
  expect(
    await title.evaluate((box) => [box.scrollWidth - box.clientWidth, box.scrollHeight - box.clientHeight]),
  ).toEqual([0, 0]);
  await title.press('Enter');
  await page.keyboard.type('Rest');
  expect([await title.inputValue(), await role('textbox', 'Body').inputValue()]).toEqual([
    note.title,
    'Rest',
  ]);
});
