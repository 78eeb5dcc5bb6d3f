// Where the keyboard's focus goes, and whether it can be seen.
import { until } from '../support/client';
import { aGoal, aTask, dayIn } from '../support/records';
import { setUpWorld } from './world';

const world = setUpWorld();
const numbered = (count, make) =>
  Array.from({ length: count }, (_, at) => make(String(at + 1).padStart(2, '0')));
const chores = (count) => numbered(count, (n) => aTask({ title: `Chore ${n}`, dueDate: dayIn(1) }));

async function atKeyboard(records, options) {
  const person = await world.signedInWith(records, options);
  const { page } = person;
  await page.keyboard.press('Tab');
  const focusIsOn = (control) => control.and(page.locator(':focus')).waitFor();
  return { ...person, focusIsOn, key: (name) => page.keyboard.press(name) };
}

/** Runs in the page, which can decode a PNG. */
const greensOf = (bytes) =>
  createImageBitmap(new Blob([Uint8Array.from(bytes)])).then((image) => {
    const canvas = new OffscreenCanvas(image.width, image.height).getContext('2d');
    canvas.drawImage(image, 0, 0);
    return Array.from(canvas.getImageData(0, 0, image.width, image.height).data).filter(
      (_, at) => at % 4 === 1,
    );
  });

test.each(['light', 'dark'])('the ring shows on filled and plain controls (%s)', async (colorScheme) => {
  const { page, role, press } = await atKeyboard(chores(1), { colorScheme });
  /** How many pixels change clearly when the control gets the focus. */
  async function ringOf(control) {
    await page.keyboard.press('Shift');
    const pictures = [await control.screenshot(), await control.focus().then(() => control.screenshot())];
    const [before, after] = await Promise.all(
      pictures.map((picture) => page.evaluate(greensOf, [...picture])),
    );
    return after.filter((green, at) => Math.abs(green - before[at]) > 90).length;
  }
  expect(await ringOf(role('button', 'New task'))).toBeGreaterThan(150);
  expect(await ringOf(role('switch', 'Focus'))).toBeGreaterThan(150);
  await press('Settings');
  expect(await ringOf(role('button', /^Week starts on/))).toBeGreaterThan(150);
});

test('a question that destroys something opens on the safe answer', async () => {
  const goal = aGoal();
  const { page, role, tab, text, press, fill, key, focusIsOn } = await atKeyboard([goal]);
  await tab('Goals');
  await text(goal.title).click();
  await press('Edit');
  await role('button', 'Delete goal').press('Enter');
  await focusIsOn(role('button', 'Cancel'));
  await key('Enter');
  await focusIsOn(role('button', 'Delete goal'));
  await fill('Title', 'Renamed');
  await key('Escape');
  await focusIsOn(page.getByRole('dialog').getByRole('button').last());
  await key('Enter');
  await focusIsOn(role('textbox', 'Title'));
  expect(await role('textbox', 'Title').inputValue()).toBe('Renamed');
});

test('quick add keeps the focus among its controls, and gives it back', async () => {
  const { page, role, key, focusIsOn } = await atKeyboard([]);
  await role('button', 'New task').press('Enter');
  await page.getByRole('dialog').waitFor();
  await key('Shift+Tab');
  await focusIsOn(role('button', 'Add'));
  await key('Escape');
  await focusIsOn(role('button', 'New task'));
  expect(await page.getByRole('dialog').count()).toBe(0);
});

test('the focus returns from a screen, and moves on from a row that leaves', async () => {
  const { role, see, key, focusIsOn } = await atKeyboard(chores(4));
  await role('button', 'Settings').press('Enter');
  await see('Export workspace');
  await key('Escape');
  await focusIsOn(role('button', 'Settings'));

  await role('button', /^Chore 02/).press('Enter');
  await role('textbox', 'Title').press('Enter');
  await focusIsOn(role('button', /^Chore 02/));
  await key('Enter');
  await role('button', 'Delete task').press('Enter');
  await focusIsOn(role('checkbox', 'Chore 03'));
  await key('Space');
  await focusIsOn(role('checkbox', 'Chore 04'));
  await role('button', 'Undo').press('Enter');
  await focusIsOn(role('checkbox', 'Chore 04'));
  expect(await role('checkbox', 'Chore 04').isChecked()).toBe(false);
});

test('a screen that opens with no field to type in starts on its heading', async () => {
  const goal = aGoal();
  const { role, tab, key, focusIsOn } = await atKeyboard([goal]);
  await tab('Goals');
  await role('button', new RegExp(`^${goal.title}`)).press('Enter');
  await focusIsOn(role('heading', goal.title));
  await role('button', 'Edit').press('Enter');
  await focusIsOn(role('heading', 'Edit goal'));
  await key('Tab');
  await focusIsOn(role('button', 'Save'));
});

test('a held space bar ticks once', async () => {
  const { page, role, focusIsOn } = await atKeyboard(chores(2));
  await role('checkbox', 'Chore 01').focus();
  await page.keyboard.down('Space');
  await focusIsOn(role('checkbox', 'Chore 02'));
  await page.keyboard.down('Space');
  expect(await role('checkbox', 'Chore 02').isChecked()).toBe(false);
});

test('Tab never leaves the focus behind the add button', async () => {
  const { page, role, key } = await atKeyboard(chores(20));
  const { y: top } = await role('button', 'New task').boundingBox();
  await role('checkbox', 'Chore 01').focus();
  for (let step = 0; step < 34; step++) {
    await key('Tab');
    const { y, height } = await page.locator(':focus').boundingBox();
    expect(y + height).toBeLessThanOrEqual(top);
  }
});

test('a picker opens on its chosen option, however far down', async () => {
  const goals = numbered(40, (n) => aGoal({ title: `Goal ${n}` }));
  const task = aTask({ goalId: goals[34].id, dueDate: dayIn(0) });
  const { page, role, text, key, focusIsOn } = await atKeyboard([...goals, task]);
  await text(task.title).click();
  await role('button', 'Goal: Goal 35').press('Enter');
  await focusIsOn(role('radio', 'Goal 35'));
  const { y: end } = await role('button', 'Cancel').boundingBox();
  await until(async () => (await role('radio', 'Goal 35').boundingBox()).y + 44 < end);
  await key('Escape');
  await focusIsOn(role('button', 'Goal: Goal 35'));
  expect(await page.getByRole('dialog').count()).toBe(0);
});
