// What only a real page can show: where a second tap lands, addresses, and reloads.
import { randomUUID } from 'node:crypto';
import { until } from '../support/client';
import { aDailyTask, aGoal, aMilestone, aNote, aTask, dayIn, deleteOf, done } from '../support/records';
import { holds, setUpWorld } from './world';

const world = setUpWorld();
const { signedInWith } = world;

test('a double tap on a circle completes one task, whose row shows its check first', async () => {
  const { role, doubleTap, account } = await signedInWith(
    ['First', 'Second'].map((title) => aTask({ title, dueDate: dayIn(-1) })),
  );
  await doubleTap(role('checkbox', 'First'), async () =>
    expect(await role('checkbox', 'First').isChecked()).toBe(true),
  );
  await role('checkbox', 'First').waitFor({ state: 'detached' });
  await holds(account, { status: 'done' });
  expect((await account.copies()).map(({ title, status }) => `${title} ${status}`)).toEqual([
    'Second open',
    'First done',
  ]);
});

test.each(['Dashboard', 'Tasks'])(
  'in %s, ticked rows keep their height, and those that then move take no tap',
  async (name) => {
    const goal = aGoal({ title: 'Finish the degree with a good grade' });
    const titles = ['Book the lab for next week', 'Email Sam about the results', 'Pay the gas bill'];
    const { page, role, tab, pass, withClockStopped, account } = await signedInWith(
      [goal, ...titles.map((title) => aTask({ title, goalId: goal.id, dueDate: dayIn(-3) }))],
      { viewport: { width: 360, height: 844 } },
    );
    await tab(name);
    await pass(1000);
    const circles = () => Promise.all(titles.map((title) => role('checkbox', title).boundingBox()));
    const before = await circles();
    const tapCircle = ({ x, y }) => page.mouse.click(x + 26, y + 30);
    await withClockStopped(async () => {
      await tapCircle(before[0]);
      await pass(500);
      expect(await circles()).toEqual(before);
      await pass(700);
      await tapCircle(before[1]);
    });
    await role('checkbox', titles[0]).waitFor({ state: 'detached' });
    await holds(account, { status: 'done' });
    expect(await page.getByRole('checkbox', { checked: false }).count()).toBe(2);
    expect(await page.getByText(`Completed: ${titles[0]}`).count()).toBe(1);
  },
);

test('a repeat that is tapped twice and then swiped is ticked for two days, and its row closes', async () => {
  const { role, tab, text, doubleTap, drag, account } = await signedInWith([aDailyTask()]);
  await tab('Tasks');
  await doubleTap(role('checkbox', 'Easy run'), async () =>
    expect(await role('checkbox', 'Easy run').isChecked()).toBe(true),
  );
  await holds(account, { status: 'open', dueDate: dayIn(1) });
  await role('button', 'Reschedule Easy run').waitFor();
  await drag(text('Easy run'), 160, 0);
  await holds(account, { status: 'open', dueDate: dayIn(2) });
  await text('Complete').waitFor({ state: 'hidden' });
  expect(await account.copies()).toHaveLength(3);
});

test('a Done on that is half typed is not saved, and can be typed to its end', async () => {
  const { page, tab, text, press, see, account } = await signedInWith([aTask(done())]);
  await tab('History');
  await text('Easy run').click();
  const input = page.getByLabel('Done on');
  for (const keys of [['Backspace'], [...'1212202']]) {
    await input.focus();
    for (const key of keys) await page.keyboard.press(key);
    await press('Save');
    await see('Enter a real date.');
  }
  expect(await account.copies()).toMatchObject([{ version: 1 }]);
  await input.pressSequentially('12122026');
  await press('Save');
  await holds(account, { completedAt: new Date(2026, 11, 12, 12).toISOString() });
});

test('a double tap on Save, on Back or on a dialog does not reach what comes next', async () => {
  const goal = aGoal();
  const milestone = aMilestone(goal);
  const { page, role, text, tab, press, fill, see, doubleTap } = await signedInWith([
    goal,
    milestone,
    aTask({ goalId: goal.id, milestoneId: milestone.id }),
  ]);
  await tab('Goals');
  await text(goal.title).click();
  for (const button of ['Back', 'Save']) {
    await press('Edit');
    if (button === 'Save') await fill('Title', 'Renamed');
    await doubleTap(role('button', button));
    await role('button', 'Edit').click({ trial: true });
    expect(page.url()).toBe(`${world.server.url}/goals/${goal.id}`);
  }
  await press(milestone.title, 'checkbox');
  await doubleTap(role('button', 'Complete tasks'));
  await role('button', 'Mark complete').click({ trial: true });
  await see('Mark goal complete?');
});

test('a double tap on Dismiss takes one notice', async () => {
  const goal = aGoal();
  const { page, account, text, role, doubleTap } = await signedInWith([goal, aNote(goal), aNote(goal)]);
  await account.push([deleteOf(goal)]);
  await text('Review 2').click();
  await doubleTap(role('button', 'Dismiss').first());
  await role('button', 'Dismiss').click({ trial: true });
  expect(await page.getByText('Note: Plan').count()).toBe(1);
});

test.each(['/task?id=UNKNOWN', '/task?id=nonsense', '/note?id=UNKNOWN', '/milestone', '/goals/UNKNOWN'])(
  'the address %s says Not found',
  async (address) => {
    const { page, see, press, errors } = await signedInWith([]);
    await see('Add your first goal');
    await page.goto(world.server.url + address.replace('UNKNOWN', randomUUID()));
    await see('Not found');
    await press('Back');
    await see('Add your first goal');
    expect(errors).toEqual([]);
  },
);

test('a new note comes back whole after a reload in the middle of typing', async () => {
  const goal = aGoal();
  const { page, tab, text, press, role, account, storage, withClockStopped } = await signedInWith([goal]);
  page.on('dialog', (dialog) => dialog.accept());
  await tab('Goals');
  await text(goal.title).click();
  await tab('Notes');
  await press('Add note');
  let written = '';
  for (const words of ['The first words.', ' And the last.']) {
    await role('textbox', 'Body').press('End');
    written += words;
    // No pause comes in which the note would be saved, so only its draft reaches the disk.
    await withClockStopped(async () => {
      await page.keyboard.type(words);
      await until(async () => (await storage()).includes(written));
    });
    await page.reload();
    expect(await role('textbox', 'Body').inputValue()).toBe(written);
  }
  await holds(account, { body: written });
});

test('a double tap on New task leaves the field ready to type in, and the words out of the address', async () => {
  const { page, role, press, doubleTap, account } = await signedInWith([]);
  await doubleTap(role('button', 'New task'));
  await page.keyboard.type('Flight on 3/4\nSee the doctor');
  expect(await holds(account, { title: 'Flight' })).toMatchObject({
    dueDate: '2027-04-03',
  });
  await press('More options');
  await role('button', 'Save').waitFor();
  expect(page.url()).not.toContain('doctor');
});
