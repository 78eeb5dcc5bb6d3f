import { busy } from '../../server/errors';
import { connectivityChanged, keepUpToDate, leaveFront } from '../../src/redux/lifecycle';
import { eventually, holdClock, passTime, setClock, untilQuiet } from '../support/clock';
import { answered } from '../support/network';
import { aGoal } from '../support/records';
import { setUpDevices } from '../support/syncWorld';

holdClock();
const world = setUpDevices();
const [SECOND_MS, MINUTE_MS, HOUR_MS] = [1000, 60_000, 3_600_000];
const LIMITED = { error: 'rate_limited', message: 'Too many requests.' };
const httpDate = (ms) => new Date(Date.now() + ms).toUTCString();

async function refusedDevice(headers) {
  const goal = aGoal();
  const [device] = await world.devicesWith([goal], 1);
  device.network.once('GET /sync', (request) => answered(request, 429, LIMITED, headers()));
  await device.sync();
  device.network.requests.length = 0;
  return { device, goal };
}

test.each([
  ['seconds', () => ({ 'retry-after': '600' }), 10 * MINUTE_MS],
  ['a date', () => ({ 'retry-after': httpDate(10 * MINUTE_MS) }), 10 * MINUTE_MS],
  [
    'a date by a clock that differs',
    () => ({ 'retry-after': httpDate(-HOUR_MS), date: httpDate(-70 * MINUTE_MS) }),
    10 * MINUTE_MS,
  ],
  ['years, which count as an hour', () => ({ 'retry-after': '99999999999' }), HOUR_MS],
])('an edit waits for a Retry-After of %s', async (_name, headers, ms) => {
  const { device, goal } = await refusedDevice(headers);
  device.save(goal, { title: 'Later' });
  await passTime(ms - 2 * SECOND_MS);
  expect(device.network.requests).toEqual([]);
  await passTime(3 * SECOND_MS);
  await eventually(() => expect(device.queue()).toEqual([]));
});

test.each(['POST /sync', 'POST /auth/refresh'])(
  'a busy server that refuses %s costs neither the edit nor the sign-in',
  async (call) => {
    const goal = aGoal();
    const [device] = await world.devicesWith([goal], 1);
    const { status, code, message, retryAfter } = busy();
    device.network.once(call, (request) =>
      answered(request, status, { error: code, message }, { 'retry-after': String(retryAfter) }),
    );
    // The access token is then due for renewal.
    setClock(Date.now() + 14.5 * MINUTE_MS);
    device.save(goal, { title: 'Later' });
    await device.sync();
    await passTime((retryAfter - 1) * SECOND_MS);
    expect([device.state().status.sync, device.queue().length]).toEqual(['failing', 1]);
    await passTime(2 * SECOND_MS);
    await eventually(() => expect(device.queue()).toEqual([]));
  },
);

test.each(['soon', '-5', 'Thu, 01 Jan 1970 00:00:00 GMT'])(
  'a Retry-After of "%s" holds nothing up',
  async (value) => {
    const { device, goal } = await refusedDevice(() => ({ 'retry-after': value }));
    device.save(goal, { title: 'Now' });
    await eventually(() => expect(device.queue()).toEqual([]));
  },
);

test.each(['GET /sync', 'GET /sync/wait'])(
  'once %s is asked to wait, nothing makes a request until then',
  async (call) => {
    const goal = aGoal();
    const [device] = await world.devicesWith([goal], 1);
    device.network.once(call, (request) => answered(request, 503, 'Busy', { 'retry-after': '600' }));
    let stop = device.dispatch(keepUpToDate());
    await eventually(() => expect(device.state().status.sync).toBe('failing'));
    device.network.requests.length = 0;

    device.save(goal, { title: 'Later' });
    await passTime(2 * MINUTE_MS);
    for (const isConnected of [false, true]) device.dispatch(connectivityChanged(isConnected));
    expect(device.state().status.sync).toBe('failing');
    stop();
    device.dispatch(leaveFront());
    stop = device.dispatch(keepUpToDate());
    await passTime(8 * MINUTE_MS - 2 * SECOND_MS);
    expect(device.network.requests).toEqual([]);

    await passTime(3 * SECOND_MS);
    await eventually(() =>
      expect([device.queue(), device.network.count('GET /sync/wait') > 0]).toEqual([[], true]),
    );
    stop();
  },
);

test('the wait is over on a return to the front after it, though no timer ran', async () => {
  const { device } = await refusedDevice(() => ({ 'retry-after': '600' }));
  setClock(Date.now() + 11 * MINUTE_MS);
  const stop = device.dispatch(keepUpToDate());
  await untilQuiet();
  stop();
  expect(device.network.count('GET /sync')).toBe(1);
});

test('a clock that is set back does not lengthen the wait', async () => {
  const { device } = await refusedDevice(() => ({ 'retry-after': '600' }));
  setClock(Date.now() - 24 * HOUR_MS);
  await passTime(10 * MINUTE_MS + SECOND_MS);
  expect(device.network.count('GET /sync')).toBe(1);
});
