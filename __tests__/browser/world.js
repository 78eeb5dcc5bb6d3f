// A server and Chromium for one test file, on a clock that the tests control.
import path from 'node:path';
import { launchChromium, openProfile } from '../support/browser';
import { until } from '../support/client';
import { startServer } from '../support/server';

export const BUILD = path.resolve('dist');
const NOW = new Date(2027, 0, 5, 12);
const FRAME_MS = 16;
/** Long enough for a finger to have come to rest. */
const REST_MS = 200;

const ALL_BUT_DATE = `hrtime nextTick performance queueMicrotask setImmediate clearImmediate
  setInterval clearInterval setTimeout clearTimeout`.split(/\s+/);

/** The page's time starts at NOW. A timer of four seconds or more, such as Undo's, never runs out. */
async function setClock(context) {
  await context.addInitScript(() => {
    const request = requestAnimationFrame;
    window.realFrame = () => new Promise((resolve) => request(resolve));
  });
  // At each load Playwright adds how far the browser's own date is ahead of ours, which is faked.
  await context.addInitScript((ahead) => {
    const { now } = Date;
    Date.now = () => now() - ahead;
  }, jest.getRealSystemTime() - Date.now());
  await context.clock.install({ time: NOW });
  await context.addInitScript(() => {
    const start = setTimeout;
    window.setTimeout = (run, ms, ...rest) => (ms >= 4000 ? 0 : start(run, ms, ...rest));
  });
}

/** Gestures take place while the page's clock stands, so they last as long on a busy computer as on an idle one. */
function gesturesOn(page) {
  /** Moves the page's clock on, and lets the page draw what follows from it. */
  async function pass(ms) {
    for (let left = ms; left > 0; left -= 50) {
      await page.clock.runFor(Math.min(left, 50));
      await page.evaluate(() => window.realFrame());
    }
  }
  async function withClockStopped(act) {
    await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 60_000);
    await act();
    await page.clock.resume();
  }
  async function centreOf(locator) {
    await locator.hover({ trial: true });
    const { x, y, width, height } = await locator.boundingBox();
    return [x + width / 2, y + height / 2];
  }
  const mouse = {
    down: (x, y) => page.mouse.move(x, y).then(() => page.mouse.down()),
    move: (x, y) => page.mouse.move(x, y),
    up: () => page.mouse.up(),
  };
  return {
    pass,
    withClockStopped,
    /** `look` sees the page as it is at the second tap. */
    async doubleTap(locator, look) {
      const centre = await centreOf(locator);
      await withClockStopped(async () => {
        await page.mouse.click(...centre);
        await pass(150);
        await page.mouse.click(...centre);
        await look?.();
      });
    },
    async drag(locator, right, down, pointer = mouse) {
      const [x, y] = await centreOf(locator);
      await withClockStopped(async () => {
        await pointer.down(x, y);
        await pass(REST_MS);
        for (let step = 1; step <= 12; step++) {
          await pointer.move(x + (right * step) / 12, y + (down * step) / 12);
          await pass(FRAME_MS);
        }
        await pass(REST_MS);
        await pointer.up();
      });
    },
  };
}

/** @param {() => Promise<object>} [serverOptions] */
export function setUpWorld(serverOptions) {
  let browser;
  const world = {
    async open(options) {
      const person = await openProfile(browser, world.server.url, { ...options, prepare: setClock });
      const storage = async () => JSON.stringify(await person.context.storageState({ indexedDB: true }));
      return { ...person, ...gesturesOn(person.page), storage };
    },
    async signedInWith(records, options) {
      const account = await world.server.newAccount();
      await account.seed(records);
      const person = await world.open(options);
      await person.signIn(account.user.email);
      return { ...person, account };
    },
  };
  beforeAll(async () => {
    jest.useFakeTimers({ now: NOW, doNotFake: ALL_BUT_DATE });
    browser = await launchChromium();
    world.server = await startServer({ webRoot: BUILD, ...(await serverOptions?.()) });
  });
  afterEach(() => Promise.all(browser.contexts().map((context) => context.close())));
  afterAll(() => Promise.all([browser.close(), world.server.stop()]));
  return world;
}

/** Resolves with the server's copy that has these fields, once there is one. */
export const holds = (account, fields) =>
  until(async () =>
    (await account.copies()).find((copy) => expect.objectContaining(fields).asymmetricMatch(copy)),
  );
