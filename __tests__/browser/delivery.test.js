// How the app reaches a browser: compressed, kept, opened with no network, installed and updated.
import { execFileSync } from 'node:child_process';
import { cpSync, readdirSync, readFileSync, rmSync, utimesSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { launchChromium, storedForOffline } from '../support/browser';
import { scratchFolder, until } from '../support/client';
import { aGoal, aTask, dayIn } from '../support/records';
import { BUILD, holds, setUpWorld } from './world';

const scratch = scratchFolder();
const webRoot = path.join(scratch.folder, 'dist');
const [SCRIPT, LATER_SCRIPT] = readdirSync(path.join(BUILD, 'assets'))
  .filter((name) => name.endsWith('.js'))
  .map((name) => `/assets/${name}`);
const AS_A_PAGE = { headers: { accept: 'text/html' } };

cpSync(BUILD, webRoot, { recursive: true });
const world = setUpWorld(async () => ({ webRoot }));
afterEach(() => cpSync(BUILD, webRoot, { recursive: true }));
afterAll(scratch.remove);

/** Serves a build that names itself in `window.release`. As from a tarball, its files' sizes and times say nothing. */
function release(name) {
  const renamed = (text) => text.replace(/\b(index|laterScreens)-[\w-]{8}\.js/g, `$1-${name}.js`);
  const read = (file) => renamed(readFileSync(path.join(BUILD, file), 'utf8'));
  rmSync(webRoot, { recursive: true });
  cpSync(BUILD, webRoot, { recursive: true, filter: (file) => !/\.(js|br|gz)$/.test(file) });
  writeFileSync(path.join(webRoot, renamed(SCRIPT)), `window.release = '${name}';${read(SCRIPT)}`);
  for (const file of [LATER_SCRIPT, 'index.html'])
    writeFileSync(path.join(webRoot, renamed(file)), read(file));
  const write = "import('./web/delivery.js').then((steps) => steps.writeServiceWorker(process.argv[1]))";
  execFileSync(process.execPath, ['-e', write, webRoot]);
  for (const file of readdirSync(webRoot)) utimesSync(path.join(webRoot, file), 1, 1);
}

const storedAddresses = (page) =>
  page.evaluate(() =>
    caches
      .keys()
      .then((names) => Promise.all(names.map((name) => caches.open(name).then((cache) => cache.keys()))))
      .then((lists) => lists.flat().map(({ url }) => new URL(url).pathname)),
  );

test.each([
  ['gzip, deflate, br, zstd', 'br'],
  ['gzip, deflate', 'gzip'],
  ['identity', undefined],
])('a client that accepts %s gets the script in its best encoding, to keep', async (accepted, encoding) => {
  const get = (decompress) =>
    world.server.http.get(SCRIPT, { headers: { 'accept-encoding': accepted }, decompress });
  expect((await get(false)).headers['content-encoding']).toBe(encoding);
  const { headers, data } = await get(true);
  expect(headers).toMatchObject({
    'cache-control': 'public, max-age=31536000, immutable',
    'content-type': expect.stringContaining('javascript'),
    vary: 'accept-encoding',
  });
  expect(data === readFileSync(path.join(BUILD, SCRIPT), 'utf8')).toBe(true);
});

test.each(['/', '/goals', '/sw.js'])('%s is checked on each use, and sent only once', async (address) => {
  const { status, headers } = await world.server.http.get(address, AS_A_PAGE);
  expect([status, headers['cache-control']]).toEqual([200, 'no-cache']);
  const again = { headers: { ...AS_A_PAGE.headers, 'if-none-match': headers.etag } };
  expect(await world.server.http.get(address, again)).toMatchObject({ status: 304, data: '' });
});

test('the first visit fetches each script once, and a later one none', async () => {
  const fetched = [];
  const note = ({ url }, response) =>
    response.on('finish', () => url.endsWith('.js') && response.statusCode === 200 && fetched.push(url));
  world.server.app.server.on('request', note);
  const { page, see } = await world.open();
  await storedForOffline(page);
  expect(fetched.splice(0).sort()).toEqual([SCRIPT, LATER_SCRIPT, '/sw.js']);

  await page.reload();
  await see('Forgot password');
  await page.evaluate(() => navigator.serviceWorker.ready.then((registration) => registration.update()));
  world.server.app.server.off('request', note);
  expect(fetched).toEqual([]);
});

test('with no network any screen opens, and its edits sync later', async () => {
  const goal = aGoal();
  const { page, context, account, role, press, see, storage } = await world.signedInWith([
    goal,
    aTask({ dueDate: dayIn(0) }),
  ]);
  await see('Easy run');
  await storedForOffline(page);
  await until(async () => (await storage()).includes(goal.id));
  await (await context.newCDPSession(page)).send('Network.clearBrowserCache');
  await context.setOffline(true);

  for (const [address, heading] of [
    [`/goals/${goal.id}`, goal.title],
    [`/goal?id=${goal.id}`, 'Edit goal'],
    ['/settings', 'Settings'],
    ['/tasks', 'Tasks'],
    ['/import', 'Import'],
    ['/', 'Dashboard'],
  ]) {
    await page.goto(world.server.url + address);
    await role('heading', heading).waitFor();
  }
  await press('Easy run', 'checkbox');
  await see('Offline – changes saved on this device');
  await context.setOffline(false);
  expect(await holds(account, { title: 'Easy run', status: 'done' })).toBeTruthy();
});

test('the server’s own addresses and a missing script are never answered with the app, or kept', async () => {
  const { page } = await world.signedInWith([aTask()]);
  await storedForOffline(page);
  for (const [address, status] of [
    ['/health', 200],
    ['/protocol', 200],
    ['/sync?since=0', 401],
    ['/auth/unknown', 404],
    ['/assets/index-gone.js', 404],
  ]) {
    const reply = await page.goto(world.server.url + address);
    expect([address, reply.status(), reply.headers()['cache-control']]).toEqual([
      address,
      status,
      'no-store',
    ]);
  }
  expect((await storedAddresses(page)).sort()).toEqual([
    SCRIPT,
    LATER_SCRIPT,
    '/icon.svg',
    '/index.html',
    '/manifest.webmanifest',
  ]);
});

test('Chromium finds the app installable', async () => {
  // A profile on disk, since nothing can be installed from a private one.
  const context = await launchChromium(path.join(scratch.folder, 'profile'));
  try {
    const page = await context.newPage();
    const tools = await context.newCDPSession(page);
    const problems = async () => (await tools.send('Page.getInstallabilityErrors')).installabilityErrors;
    await page.goto(`${world.server.url}/auth/unknown`);
    expect(await problems()).toContainEqual(expect.objectContaining({ errorId: 'no-manifest' }));
    await page.goto(world.server.url);
    expect(await problems()).toEqual([]);
  } finally {
    await context.close();
  }
});

test('an update arrives without touching what is being typed, and runs from the next start', async () => {
  release('one');
  const { page, context, account, press, role, see } = await world.signedInWith([]);
  await storedForOffline(page);
  await press('Add your first goal');
  await role('textbox', 'Title').pressSequentially('Half a');

  release('two');
  await page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  await until(async () => !(await storedAddresses(page)).includes('/assets/index-one.js'));
  await page.keyboard.type(' thought\n');
  await holds(account, { title: 'Half a thought' });
  expect(await page.evaluate('window.release')).toBe('one');

  await context.setOffline(true);
  await page.reload();
  await see('Half a thought');
  expect(await page.evaluate('window.release')).toBe('two');
}, 120_000);

test('a page that an update has overtaken still opens its later screens', async () => {
  release('one');
  const { page, context, role } = await world.signedInWith([aTask()]);
  await storedForOffline(page);
  release('two');
  await page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  await until(async () => !(await storedAddresses(page)).includes('/assets/laterScreens-one.js'));
  await (await context.newCDPSession(page)).send('Network.clearBrowserCache');
  await role('tab', 'Tasks').click();
  await role('heading', 'Tasks').waitFor();
});

test('a later screen that did not download says so, and opens after a reload', async () => {
  for (const ending of ['', '.br', '.gz']) rmSync(path.join(webRoot, LATER_SCRIPT + ending));
  const { role, press, see } = await world.signedInWith([aTask()]);
  await role('tab', 'Tasks').click();
  await see('This screen has not been downloaded');
  cpSync(BUILD, webRoot, { recursive: true });
  await press('Reload');
  await role('heading', 'Tasks').waitFor();
});

test('an update that is given the old page, or a maintenance page, is refused until the right one comes', async () => {
  const index = path.join(webRoot, 'index.html');
  release('one');
  const oldPage = readFileSync(index);
  const { page, context, see } = await world.open();
  await storedForOffline(page);
  const update = () =>
    page.evaluate(() =>
      navigator.serviceWorker.ready
        .then((registration) => registration.update())
        .then(
          ({ installing }) =>
            new Promise((resolve) => {
              installing.onstatechange = () =>
                /activated|redundant/.test(installing.state) && resolve(installing.state);
            }),
        ),
    );
  async function releaseOffline() {
    await context.setOffline(true);
    await page.reload();
    await see('Forgot password');
    await context.setOffline(false);
    return page.evaluate('window.release');
  }

  release('two');
  const newPage = readFileSync(index);
  for (const wrong of [oldPage, '<h1>Back soon</h1>']) {
    writeFileSync(index, wrong);
    expect([await update(), await releaseOffline()]).toEqual(['redundant', 'one']);
  }
  writeFileSync(index, newPage);
  expect([await update(), await releaseOffline()]).toEqual(['activated', 'two']);
});
