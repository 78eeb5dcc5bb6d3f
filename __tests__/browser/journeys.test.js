import { readFileSync } from 'node:fs';
import { storedForOffline } from '../support/browser';
import { PASSWORD, until } from '../support/client';
import { startProviders } from '../support/provider';
import { aGoal, aMilestone, aTask, dayIn } from '../support/records';
import { holds, setUpWorld } from './world';

let providers;
const world = setUpWorld(async () => (providers = await startProviders()).serverOptions);
const { signedInWith } = world;
afterAll(() => providers.stop());

const checkboxes = ({ page }) =>
  page.getByRole('checkbox').evaluateAll((boxes) => boxes.map((box) => box.ariaLabel).join());

test('someone signs up, plans, works offline, and finds it all in a second profile', async () => {
  const email = 'first@example.com';
  const first = await world.open();
  const { page, context, press, fill, see, tab, role, text } = first;
  await press('Create account');
  await fill('Email', email);
  await fill('Password', PASSWORD);
  await fill('Confirm password', PASSWORD);
  await page.goto(await world.server.linkMailedBy(() => press('Create account')));
  await page.getByLabel('Password').fill(PASSWORD);
  await press('Verify email');
  await press('Continue in this browser', 'link');
  await first.signIn(email);

  await press('Add your first goal');
  await fill('Title', 'Learn the cello');
  await press('More');
  await page.getByLabel('Target date').fill('2031-04-18');
  await press('Save');
  await tab('Milestones');
  for (const title of ['Scales', 'A duet', 'A recital']) {
    await press('Add milestone');
    await fill('Title', title);
    await page.keyboard.press('Enter');
  }
  await first.drag(page.getByTestId('Drag Scales'), 0, 135);
  await until(async () => (await checkboxes(first)) === 'A duet,A recital,Scales');
  await tab('Tasks');
  await press('Add task');
  await page.keyboard.type('Rent a cello\nSell the piano\n');
  await page.keyboard.press('Escape');
  await press('Back');

  await tab('Tasks');
  await first.drag(text('Rent a cello'), 30, 0);
  await text('Complete').waitFor({ state: 'hidden' });
  expect(await checkboxes(first)).toBe('Rent a cello,Sell the piano');
  await text('Rent a cello').click();
  await press('Back');
  await first.drag(text('Rent a cello'), 170, 0);
  await see('Completed: Rent a cello');
  await first.drag(text('Sell the piano'), -170, 0);
  await see('Deleted: Sell the piano');
  await see('No open tasks');

  await context.setOffline(true);
  await tab('Goals');
  await text('Learn the cello').click();
  await press('Edit');
  await fill('Title', 'Play the cello 🎻');
  await press('Save');
  await see('Offline – changes saved on this device');
  await context.setOffline(false);
  await holds(await world.server.logIn(email), { title: 'Play the cello 🎻', targetDate: '2031-04-18' });
  await page.reload();
  await role('heading', 'Play the cello 🎻').waitFor();

  const second = await world.open();
  await second.signIn(email);
  await second.tab('Goals');
  await second.text('Play the cello 🎻').click();
  await second.see('Scales');
  expect(await checkboxes(second)).toBe('A duet,A recital,Scales');
  expect(
    [...first.errors, ...second.errors].filter((error) => !error.includes('ERR_INTERNET_DISCONNECTED')),
  ).toEqual([]);
});

test('a finger drags a milestone and swipes a task', async () => {
  const goal = aGoal();
  const milestones = ['One', 'Two'].map((title, order) => aMilestone(goal, { title, order }));
  const person = await signedInWith([goal, ...milestones, aTask()], { hasTouch: true, isMobile: true });
  const input = await person.context.newCDPSession(person.page);
  const touch = (type, ...touchPoints) => input.send('Input.dispatchTouchEvent', { type, touchPoints });
  const finger = {
    down: (x, y) => touch('touchStart', { x, y }),
    move: (x, y) => touch('touchMove', { x, y }),
    up: () => touch('touchEnd'),
  };
  await person.tab('Tasks');
  await person.drag(person.text('Easy run'), 170, 0, finger);
  await holds(person.account, { title: 'Easy run', status: 'done' });
  await person.tab('Goals');
  await person.text(goal.title).click();
  await person.drag(person.page.getByTestId('Drag One'), 0, 90, finger);
  await holds(person.account, { title: 'One', order: 1 });
  expect(person.errors).toEqual([]);
});

test('milestones can be dragged, and dragged again, far down a long list', async () => {
  const goal = aGoal();
  const person = await signedInWith([
    goal,
    ...Array.from({ length: 40 }, (_, order) => aMilestone(goal, { title: `M${order}`, order })),
  ]);
  await person.tab('Goals');
  await person.text(goal.title).click();
  await person.text('M0').hover();
  await person.page.mouse.wheel(0, 900);
  for (const order of [19, 21]) {
    await person.pass(1000);
    await person.drag(person.page.getByTestId('Drag M17'), 0, 150);
    await holds(person.account, { title: 'M17', order });
  }
  expect(person.errors).toEqual([]);
});

test('a milestone is dropped where it is let go, below one that has been opened', async () => {
  const goal = aGoal();
  const milestones = ['A', 'B', 'C', 'D'].map((name, order) =>
    aMilestone(goal, { title: `Part ${name}`, order }),
  );
  const tasks = Array.from({ length: 8 }, () => aTask({ goalId: goal.id, milestoneId: milestones[0].id }));
  const person = await signedInWith([goal, ...milestones, ...tasks]);
  await person.tab('Goals');
  await person.text(goal.title).click();
  await person.text('Part A').click();
  await person.pass(1000);
  await person.page.mouse.wheel(0, 900);
  await person.pass(1000);
  await person.drag(person.page.getByTestId('Drag Part C'), 0, -60);
  expect(await holds(person.account, { title: 'Part C', version: 2 })).toMatchObject({ order: 1 });
});

test('a long list is as it was left after a visit to an editor, and once the tabs have moved to the side', async () => {
  const { page, press, text, pass } = await signedInWith(
    Array.from({ length: 200 }, (_, index) => aTask({ title: `T${100 + index}`, dueDate: dayIn(0) })),
  );
  const onScreen = async () => {
    await pass(700);
    const isInView = (boxes) =>
      boxes.filter((box) => Math.abs(box.getBoundingClientRect().y - 420) < 300).map((box) => box.ariaLabel);
    return page.getByRole('checkbox').evaluateAll(isInView);
  };
  await text('T100').hover();
  for (let turn = 0; turn < 4; turn++) await page.mouse.wheel(0, 600).then(onScreen);
  const before = await onScreen();
  await text(before[3]).click();
  await onScreen();
  await press('Back');
  expect(await onScreen()).toEqual(before);
  await page.setViewportSize({ width: 900, height: 844 });
  expect(await onScreen()).toEqual(before);
});

test.each(['Google', 'GitHub'])('%s sign-in leads to the Dashboard', async (name) => {
  const { page, press, role, errors } = await world.open();
  await storedForOffline(page);
  await press(`Continue with ${name}`);
  await role('button', 'Add your first goal').waitFor();
  expect([page.url(), errors]).toEqual([`${world.server.url}/`, []]);
});

test('the export downloads offline, and deleting the account empties the browser’s storage', async () => {
  const { page, context, press, fill, see, role, storage } = await signedInWith([
    aTask({ title: 'Private', dueDate: dayIn(0) }),
  ]);
  await see('Private');
  await press('Settings');
  await context.setOffline(true);
  const [download] = await Promise.all([page.waitForEvent('download'), press('Export workspace')]);
  expect(JSON.parse(readFileSync(await download.path(), 'utf8')).tasks).toMatchObject([{ title: 'Private' }]);
  expect(await storage()).toMatch(/refreshToken/);

  await context.setOffline(false);
  await press('Delete account');
  await fill('Type DELETE to confirm', 'DELETE');
  await press('Delete account');
  await role('button', 'Sign in').waitFor();
  await until(async () => !/Private|refreshToken|@example/.test(await storage()));
});

test('a second tab waits until the first is closed', async () => {
  const { page, context } = await signedInWith([]);
  const second = await context.newPage();
  await second.goto(world.server.url);
  await second.getByText('Already open in another tab').waitFor();
  await page.close();
  expect(await second.getByRole('heading', { level: 1 }).textContent()).toBe('Dashboard');
});

test('the browser’s Back asks before it drops typed text', async () => {
  const { page, press, fill, role, see } = await signedInWith([]);
  await press('Add your first goal');
  await fill('Title', 'Half a thought');
  for (const answer of ['Keep editing', 'Discard']) {
    expect(await role('textbox', 'Title').inputValue()).toBe('Half a thought');
    await page.goBack();
    await press(answer);
  }
  await see('Add your first goal');
  expect(page.url()).toBe(`${world.server.url}/`);
});

test('a goal is planned and a task ticked by keyboard alone', async () => {
  const { page, account, see } = await signedInWith([]);
  await see('Add your first goal');
  const focused = () =>
    page.evaluate(() => {
      const element = document.activeElement;
      return {
        name: element.ariaLabel ?? element.textContent,
        isHidden: !!element.closest('[aria-hidden=true]'),
      };
    });
  async function use(name, key = 'Enter') {
    await until(async () => {
      await page.keyboard.press('Tab');
      expect(await focused()).toMatchObject({ isHidden: false });
      return (await focused()).name === name;
    }, 60);
    await page.keyboard.press(key);
  }
  await use('Add your first goal');
  await page.keyboard.type('Read more');
  await use('More');
  await use('High', 'Space');
  await use('Save');
  await page.keyboard.type('Join the library\n');
  await use('Join the library', 'Space');
  await use('Add a next step');
  await page.keyboard.type('Borrow a book');
  await use('More options');
  await use('Repeat: Does not repeat');
  await page.keyboard.press('Escape');
  await use('Save');
  await use('Borrow a book', 'Space');
  await use('Mark complete');
  await holds(account, { title: 'Read more', priority: 'high', status: 'completed' });
});

test('several Todoist files are picked, previewed, imported and undone', async () => {
  const { page, press, see, account } = await signedInWith([]);
  await press('Import from Todoist or a backup');
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), press('Choose files')]);
  expect(await chooser.element().evaluate((input) => input.isConnected)).toBe(true);
  const csv = (name, content) => ({ name, mimeType: 'text/csv', buffer: Buffer.from(content) });
  await chooser.setFiles([
    csv('Move house [8Kp4].csv', readFileSync('__tests__/support/samples/Move house [8Kp4].csv')),
    csv('Inbox.csv', 'TYPE;CONTENT\r\ntask;<img src=x>\r\n'),
    csv('Latin.csv', Buffer.from('TYPE,CONTENT\ntask,Café\n', 'latin1')),
  ]);
  for (const line of ['Adds 1 goal, 2 milestones, 6 tasks and 1 note.', 'Adds 1 task.', /CSV UTF-8/])
    await see(line);
  await press('Import now');
  await see('Move house');
  await holds(account, { title: '<img src=x>' });
  await press('Undo');
  await see('No active goals');
  await until(async () => (await account.copies()).every(({ deleted }) => deleted));
});
