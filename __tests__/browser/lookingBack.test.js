import { aCheckIn, aGoal, aTask, doneOn } from '../support/records';
import { setUpWorld } from './world';

const world = setUpWorld();

test('on a small phone, quick taps each turn a page, and a tapped day’s rows come into view', async () => {
  const goal = aGoal();
  const { page, press, tab, role, text, see, pass, withClockStopped } = await world.signedInWith(
    [goal, aCheckIn(), aTask({ goalId: goal.id, title: 'Long ago', ...doneOn('2026-01-14') })],
    { viewport: { width: 375, height: 667 } },
  );
  await tab('History');
  await tab('Patterns');
  await press(/^Goal: /);
  await press(goal.title, 'radio');
  await role('button', 'Earlier weeks').hover();
  await withClockStopped(async () => {
    await pass(400);
    for (let tap = 0; tap < 10; tap++) {
      await page.mouse.down();
      await page.mouse.up();
      await pass(200);
    }
  });
  await see('22 Dec – 25 Jan 2026');

  await press(/^Wednesday 14 January/);
  await see('Long ago');
  const [row, tabBar] = await Promise.all([
    text('Long ago').boundingBox(),
    page.getByRole('tab', { name: 'Goals' }).boundingBox(),
  ]);
  expect(row.y + 2 * row.height).toBeLessThan(tabBar.y);

  // The browser's Back takes the date sheet away with its screen.
  await press('Go to a date');
  await role('button', 'Jan 2026').waitFor();
  await page.goBack();
  await role('button', 'Jan 2026').waitFor({ state: 'detached' });
});
