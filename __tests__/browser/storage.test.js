// IndexedDB under an open page: closed, failing, erased, and as earlier releases left it.
import { readFileSync } from 'node:fs';
import { until } from '../support/client';
import { aTask, dayIn } from '../support/records';
import { holds, setUpWorld } from './world';

const CANNOT_STORE = 'Changes can’t be stored on this device. Free some space, and keep the app open.';
const world = setUpWorld();

async function openWithTask() {
  const person = await world.signedInWith([aTask({ title: 'Buy shoes', dueDate: dayIn(0) })]);
  await until(async () => (await person.storage()).includes('Buy shoes'));
  return { ...person, tick: () => person.press('Buy shoes', 'checkbox') };
}

/** Reloads, and returns a way to close every connection that the page has opened, which gives their names. */
async function watchConnections({ context, page }) {
  await context.addInitScript(() => {
    window.connections = [];
    const { open } = IDBFactory.prototype;
    IDBFactory.prototype.open = function (...args) {
      const request = open.apply(this, args);
      request.addEventListener('success', () => window.connections.push(request.result));
      return request;
    };
  });
  await page.reload();
  await page.getByRole('button', { name: 'Settings' }).waitFor();
  return () =>
    page.evaluate(() =>
      window.connections.splice(0).map((database) => {
        database.close();
        return database.name;
      }),
    );
}

test('after its connections are closed, the page stores, syncs and signs out with no reload', async () => {
  const person = await openWithTask();
  const { account, tick, press, role, text, storage, errors } = person;
  const closeConnections = await watchConnections(person);

  expect(await closeConnections()).toEqual(expect.arrayContaining(['workspace', 'secrets']));
  await tick();
  await holds(account, { status: 'done' });
  expect(await storage()).toMatch(/status\W+done/);
  expect(await text(CANNOT_STORE).count()).toBe(0);

  expect(await storage()).toContain('refreshToken\\"');
  expect(await closeConnections()).toContain('workspace');
  await press('Settings');
  await press('Sign out');
  await role('button', 'Sign in').waitFor();
  await until(async () => !/Buy shoes|refreshToken\\"/.test(await storage()));
  expect(errors).toEqual([]);
});

test('a browser that cannot store says so, keeps no half of a write, and stores it once it can', async () => {
  const { page, account, tick, see, text, storage } = await openWithTask();
  // As on a full disk, the transaction fails after its last request has succeeded.
  await page.evaluate(() => {
    const { put } = IDBObjectStore.prototype;
    window.isFull = true;
    IDBObjectStore.prototype.put = function (value, key) {
      const request = put.call(this, value, key);
      if (window.isFull && key === 'header') request.onsuccess = () => this.transaction.abort();
      return request;
    };
  });
  await tick();
  await see(CANNOT_STORE);
  expect(await storage()).not.toMatch(/status\W+done/);

  await page.evaluate('isFull = false');
  await text(CANNOT_STORE).waitFor({ state: 'hidden' });
  await holds(account, { status: 'done' });
});

test('storage that is erased under the page is not refilled with a part of the workspace', async () => {
  const { context, page, tick, see, errors } = await openWithTask();
  const session = await context.newCDPSession(page);
  await session.send('Storage.clearDataForOrigin', { origin: world.server.url, storageTypes: 'indexeddb' });
  await tick();
  await see(CANNOT_STORE);
  await until(() => page.evaluate('indexedDB.databases().then((all) => all.length === 0)'));
  expect(errors).toEqual([]);
});

test.each(['0.1.0', '0.2.0', '0.3.0'])(
  'what %s stored in a browser opens, still signed in',
  async (release) => {
    const read = (name) =>
      JSON.parse(
        readFileSync(`__tests__/release/fixtures/${release}/${name}.json`, 'utf8').replaceAll(
          'http://127.0.0.1:3000',
          world.server.url,
        ),
      );
    const { user, goals } = read('export');
    const databases = {
      workspace: read('device'),
      secrets: { signIn: JSON.stringify({ userId: user.id, refreshToken: 'saved' }) },
    };
    const { context, page, tab, see } = await world.open({ serviceWorkers: 'block' });
    // This server never knew the account, so the page stays offline. An empty page lets go of the databases.
    await context.route('**/*', (route) => {
      if (route.request().url().endsWith('/empty')) return route.fulfill({ contentType: 'text/html' });
      return route.request().resourceType() === 'xhr' ? route.abort() : route.continue();
    });
    await page.goto(`${world.server.url}/empty`);
    for (const stored of Object.entries(databases)) {
      await page.evaluate(
        (given) =>
          new Promise((resolve) => {
            indexedDB.deleteDatabase(given[0]);
            const request = indexedDB.open(given[0], 1);
            request.onupgradeneeded = () => {
              const store = request.result.createObjectStore('entries');
              Object.keys(given[1]).forEach((key) => store.put(given[1][key], key));
            };
            request.onsuccess = () => resolve(request.result.close());
          }),
        stored,
      );
    }
    await page.goto(world.server.url);
    await tab('Goals');
    await see(goals.find(({ status }) => status === 'active').title);
    await see('Offline – changes saved on this device');
  },
);
