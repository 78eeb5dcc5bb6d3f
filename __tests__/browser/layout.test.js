// What only a real layout shows: long words, large text, wide windows and floating bars.
import { doubleText } from '../support/browser';
import { until } from '../support/client';
import { aGoal, aMilestone, aTask, dayIn } from '../support/records';
import { setUpWorld } from './world';

const { signedInWith } = setUpWorld();
const SMALL = { viewport: { width: 320, height: 568 }, serviceWorkers: 'block' };
const LINK = 'https://www.example.com/science/article/pii/S0277953624001234';
const chores = () =>
  Array.from({ length: 30 }, (_, at) => aTask({ title: `Chore ${at}`, dueDate: dayIn(0) }));

/** The edges of the words themselves, which can overflow their element. */
const inkOf = (locator) =>
  locator.evaluate((element) => {
    const range = document.createRange();
    range.selectNodeContents(element);
    return range.getBoundingClientRect().toJSON();
  });
const overlap = (a, b) => a.left < b.right && b.left < a.right && a.top < b.bottom && b.top < a.bottom;
async function areApart(one, other) {
  return !overlap(await inkOf(one), await inkOf(other));
}

test('a long word wraps in a row, and a long name in a filter', async () => {
  const goal = aGoal({ title: 'Finish the doctoral thesis on coastal sediment transport, part two' });
  const { text, role, tab, press } = await signedInWith([goal, aTask({ title: LINK, dueDate: dayIn(1) })]);
  expect((await inkOf(text(LINK))).right).toBeLessThanOrEqual((await inkOf(text('Tomorrow'))).left);
  await tab('Tasks');
  await press('Goal: All goals');
  await press(goal.title, 'radio');
  expect((await role('button', `Goal: ${goal.title}`).boundingBox()).width).toBeLessThanOrEqual(390 - 32);
});

test('headings, actions and dates make room for each other at double text size', async () => {
  const goal = aGoal();
  const milestone = aMilestone(goal, { title: 'Theorieprüfung', dueDate: dayIn(-20) });
  const task = aTask({ title: 'Book a gait analysis', dueDate: dayIn(-2), goalId: goal.id });
  const person = await signedInWith([goal, milestone, task], SMALL);
  const { role, text, tab, press, fill } = person;
  await doubleText(person);
  expect(await areApart(text('Overdue'), text('Reschedule'))).toBe(true);
  expect((await inkOf(text('Overdue'))).height).toBeLessThan(50);
  expect((await text(task.title).boundingBox()).width).toBeGreaterThan(160);

  await press('New task');
  await fill('Title', 'Run tomorrow !high #half');
  const [above, below] = [/^Remove Tomorrow/, `Remove ${goal.title}`].map((name) => role('button', name));
  expect((await inkOf(below)).top - (await inkOf(above)).bottom).toBeGreaterThanOrEqual(4);
  await fill('Title', '');
  await person.page.keyboard.press('Escape');

  await tab('Goals');
  const dot = await inkOf(role('img', /priority$/).first());
  const words = await inkOf(
    role('img', /priority$/)
      .first()
      .locator('+ *'),
  );
  expect(dot.top - words.top).toBeGreaterThan(9);
  await text(goal.title).click();
  expect((await inkOf(text('Edit'))).right).toBeLessThanOrEqual(320);
  expect(await areApart(text(milestone.title), text(/^Late/))).toBe(true);
  expect((await inkOf(text(milestone.title))).width).toBeGreaterThan(100);
});

test('a late milestone’s title keeps its width, and dark mode’s chosen tab is the brightest', async () => {
  const goal = aGoal();
  const milestone = aMilestone(goal, { title: 'Run ten kilometres without stopping', dueDate: dayIn(-20) });
  const { role, text, tab } = await signedInWith([goal, milestone], { ...SMALL, colorScheme: 'dark' });
  await tab('Goals');
  await text(goal.title).click();
  expect((await text(milestone.title).boundingBox()).width).toBeGreaterThan(170);
  const greenOf = (locator) =>
    locator.evaluate((box) => Number(getComputedStyle(box).backgroundColor.split(',')[1]));
  expect(await greenOf(role('tab', 'Milestones'))).toBeGreaterThan(
    (await greenOf(role('tablist', 'Goal sections'))) + 24,
  );
});

test('the Undo bar covers no button for good', async () => {
  const { page, role, press } = await signedInWith(chores(), SMALL);
  await press('Chore 0', 'checkbox');
  await press('Settings');
  await page.mouse.move(160, 200);
  await page.mouse.wheel(0, 5000);
  await until(async () => {
    const [last, bar] = [
      await inkOf(role('button', 'Delete account')),
      await inkOf(page.getByRole('status')),
    ];
    return last.bottom < bar.top;
  });
  await press('Import');
  const { y } = await role('button', 'Choose files').boundingBox();
  expect((await inkOf(page.getByRole('status'))).bottom).toBeLessThan(y);
});

test('the wheel scrolls from the edge of a wide window, and the current tab leads back to the top', async () => {
  const { page, role, tab, press } = await signedInWith(chores(), { viewport: { width: 1280, height: 480 } });
  async function scrollsAway(control) {
    const { x, y } = await control.boundingBox();
    expect(x).toBeGreaterThan(320);
    await control.hover();
    await page.mouse.move(1250, 300);
    await page.mouse.wheel(0, 200);
    await until(async () => (await control.boundingBox()).y < y - 100);
    return y;
  }
  const first = role('checkbox', 'Chore 0');
  const y = await scrollsAway(first);
  await tab('Dashboard');
  await until(async () => (await first.boundingBox()).y === y);
  await press('Settings');
  await scrollsAway(role('button', 'Sign out'));
});
