// A device whose network, clock and disk do what the history tells them.
import { acceptTokens, startWithoutAccount } from '../../../src/redux/account/signIn';
import { selectIsSignedIn } from '../../../src/redux/selectors/account';
import { RequestError } from '../../../src/services/http';
import { createDevice } from '../../support/device';
import { answered, dropped } from '../../support/network';
import { FIELDS } from './ledger';
import { createPerson } from './person';

const SERVER_URL = 'http://127.0.0.1';

const DAY_MS = 86_400_000;
const STOPPED_CLOCK = new Date('2027-01-01T00:00:00Z');

/** These run beside a round, and the network holds only one message at a time. */
const BESIDE_THE_ROUND = ['/auth/logout', '/auth/account-status'];

const PAGE = '<html>Not now</html>';
/** What proxies, gateways and hotels answer in the server's place. */
export const FOREIGN_REPLIES = {
  page200: [200, PAGE],
  page400: [400, PAGE],
  page401: [401, PAGE],
  page404: [404, PAGE],
  page410: [410, PAGE],
  page413: [413, PAGE],
  json200: [200, { ok: true }],
  json400: [400, { error: 'Bad Request', message: 'Blocked' }],
  json401: [401, { error: 'Unauthorized', message: 'Sign in to the gateway' }],
};

/** One that `startsAlone` has no account until its `join` step. */
export async function createPhone(server, ledger, name, { startsAlone, phones }) {
  let wantsAccount = !startsAlone;
  let fates = [];
  let isOnline = true;
  let clockError = 0;
  let isDiskStalled = false;
  /** The device has everything that the server had at this tick of the ledger. */
  let knownAt = 0;
  /** Lets through the message that the network is holding. */
  let release = null;
  let interrupt = () => {};
  let signingIn = null;

  const hold = () =>
    new Promise((resolve) => {
      release = resolve;
      interrupt();
    });
  const deliver = (request) => server.answer(request);
  const FATES = {
    delivered: deliver,
    // The other devices are open, and pull between this request and the next.
    watched: (request) =>
      deliver(request).finally(async () => {
        for (const phone of phones) if (phone.name !== name) await phone.wake();
      }),
    lostRequest: (request) => dropped(request),
    lostReply: (request) => deliver(request).finally(() => dropped(request)),
    timeout: (request) => deliver(request).finally(() => dropped(request, 'ECONNABORTED')),
    serverError: (request) => answered(request, 503),
    ...Object.fromEntries(
      Object.entries(FOREIGN_REPLIES).map(([fate, reply]) => [
        fate,
        (request) => answered(request, ...reply),
      ]),
    ),
    foreignAfterDelivery: (request) => deliver(request).finally(() => answered(request, 400, PAGE)),
    heldRequest: (request) => hold().then(() => deliver(request)),
    heldReply: (request) => deliver(request).finally(hold),
    crashBeforeReply: (request) => deliver(request).finally(() => new Promise(() => interrupt('crash'))),
  };
  const fateOf = ({ url }) => (!BESIDE_THE_ROUND.includes(url) && fates.shift()) || 'delivered';
  const adapter = (request) => (isOnline ? FATES[fateOf(request)](request) : dropped(request));
  const device = createDevice(SERVER_URL, { network: { adapter } });

  const { setMany } = device.disk.storage;
  device.disk.storage.setMany = (batch) => {
    if (isDiskStalled) return new Promise(() => interrupt());
    return setMany(batch);
  };

  /** Runs until the device has synced and saved, or is stuck on something that the history holds. */
  async function run(start) {
    const stuck = new Promise((resolve) => (interrupt = resolve));
    const begun = ledger.tick();
    const work = async () => {
      await start?.();
      await signingIn;
      await device.sync();
      await device.store.save();
    };
    const leftOver = device.notices().filter(({ cause }) => cause === 'orphaned');
    const outcome = await Promise.race([work(), stuck]);
    // What was left over returns with its goal. That is a write, which an edit made elsewhere can meet.
    for (const { lost } of leftOver) if (device.get(lost)) ledger.noteUnexplained(name, lost);
    if (outcome === 'crash') return restart();
    const state = device.state();
    if (release || isDiskStalled || state.status.sync !== 'fine' || !selectIsSignedIn(state)) return;
    ledger.noteShared(name, begun);
    knownAt = begun;
  }

  async function restart() {
    [fates, release, isDiskStalled, signingIn] = [[], null, false, null];
    const wasOnline = isOnline;
    isOnline = false;
    await device.launch();
    person.closeEditor();
    await device.sync();
    isOnline = wasOnline;
  }

  async function sync(newFates) {
    // A stalled disk is the moment before a crash.
    if (isDiskStalled) return restart();
    fates = [...newFates];
    if (release) return run(() => (release = void release()));
    if (selectIsSignedIn(device.state()) || !wantsAccount) return run();
    // Nothing in a history but a restore gives the server a reason to end a sign-in.
    if (device.state().workspace.account) expect(ledger.wasRestored()).toBe(true);
    return run(() => (signingIn = signIn()));
  }

  async function signIn() {
    const tokens = await server.newTokens();
    await device.dispatch(acceptTokens(SERVER_URL, tokens, async () => 'upload')).catch((error) => {
      if (!(error instanceof RequestError)) throw error;
    });
  }

  const person = createPerson(device, ledger, {
    author: () => ({ device: name, knownAt, openedAt: ledger.tick() }),
    isRecorded: () => !isDiskStalled,
  });
  await restart();
  if (startsAlone) device.dispatch(startWithoutAccount());
  const steps = {
    join(step) {
      wantsAccount = true;
      return sync(step.fates);
    },
    sync: (step) => sync(step.fates),
    release: () => release && sync([]),
    restart,
    toggleNetwork: () => (isOnline = !isOnline),
    setClock: ({ days }) => (clockError = days),
    stallDisk: () => (isDiskStalled = true),
  };

  return {
    name,
    wake: () => !release && !isDiskStalled && selectIsSignedIn(device.state()) && sync([]),
    all: device.all,
    notices: device.notices,
    copies: () => Object.keys(FIELDS).flatMap((entity) => device.state().workspace.tables[entity].flat()),
    unsent: () => [...device.queue(), ...device.state().workspace.tables.drafts.flat()],
    unanswered: () =>
      device.queue().filter(({ position }) => position <= device.state().workspace.sentThrough),
    snapshot: () => device.state().workspace,
    settle() {
      isOnline = true;
      return sync([]);
    },
    async take(step) {
      if (steps[step.kind]) return steps[step.kind](step);
      const now = Date.now();
      jest.setSystemTime(clockError === 'stopped' ? STOPPED_CLOCK : now + clockError * DAY_MS);
      person[step.kind](step);
      jest.setSystemTime(now);
      if (!isDiskStalled) await device.store.save();
    },
  };
}
