import { catchingUp, movingTo, reschedule, skipping } from '../../src/redux/edits/reschedule';
import { setTaskDone } from '../../src/redux/edits/ticks';
import { undo } from '../../src/redux/edits/undo';
import { remove } from '../../src/redux/edits/deleting';
import { holdClock } from '../support/clock';
import { dropped } from '../support/network';
import { aDailyTask, aTask, dayIn } from '../support/records';
import { setUpDevices, syncInTurn } from '../support/syncWorld';

holdClock();
const world = setUpDevices();
const daily = (fields) => aDailyTask({ title: 'Take 10 mg', ...fields });
const rent = () => aTask({ dueDate: '2027-01-05', recurrence: { kind: 'monthly', dayOfMonth: 5 } });
const openTasks = (device) => device.all('task').filter(({ status }) => status === 'open');
const finished = (device) =>
  device
    .all('task')
    .filter(({ status }) => status === 'done')
    .sort((one, other) => one.dueDate.localeCompare(other.dueDate));
const january = (date) => `2027-01-${String(date).padStart(2, '0')}`;
const on = (date, fields) => ({ dueDate: january(date), ...fields });

const tick = (device) => device.dispatch(setTaskDone(openTasks(device)[0].id, true));
const edit = (fields) => (device) => device.save(openTasks(device)[0], fields);
const rename = edit({ title: 'Take 20 mg' });
const move = (how) => (device) => device.dispatch(reschedule([openTasks(device)[0].id], how, () => 'Moved'));
const [skip, catchUp] = [move(skipping), move(catchingUp('2027-01-09'))];
const end = (device) => device.dispatch(remove('task', openTasks(device)[0].id));
const sync = (device) => device.sync();
function failToPush(device) {
  device.network.once('POST /sync', (request) => dropped(request));
  return device.sync();
}
const untickAt = (index) => (device) => device.dispatch(setTaskDone(finished(device).at(index).id, false));
const untick = untickAt(-1);
const noteOnFinished = (device) => device.save(finished(device).at(-1), { notes: 'Felt good' });

const RENAMED = { title: 'Take 20 mg' };
const THURSDAYS = { recurrence: { kind: 'weekly', weekdays: [4] } };
const TUESDAYS = { recurrence: { kind: 'weekly', weekdays: [2] } };
const ALTERNATE_DAYS = { recurrence: { kind: 'interval', intervalDays: 2 } };

describe.each(['A first', 'B first'])('syncing %s', (order) => {
  /** Resolves with both devices, once each has done its steps apart and they have synced. */
  async function after(task, onA, onB, onBoth = []) {
    const [a, b] = await world.devicesWith([task]);
    for (const step of onBoth) await step(a);
    await syncInTurn(a, b);
    for (const step of onA) await step(a);
    for (const step of onB) await step(b);
    await syncInTurn(...(order === 'A first' ? [a, b, a] : [b, a, b]));
    return [a, b];
  }
  function expectOn(devices, open, done) {
    for (const device of devices)
      expect([openTasks(device), finished(device), device.notices()]).toMatchObject([open, done, []]);
  }

  // Each row: what A does, what B does, the open task, and the finished days of January.
  // prettier-ignore
  test.each([
    ['both tick', [tick], [tick], on(6), [5]],
    ['A ticks three days and B one', [tick, tick, tick], [tick], on(8), [5, 6, 7]],
    ['A ticks and B adds a note', [tick], [edit({ notes: 'With food' })], on(6, { notes: 'With food' }), [5]],
    ['A renames and ticks, and B ticks', [rename, tick], [tick], on(6, RENAMED), [5]],
    ['A’s rename has synced before both tick', [rename, sync, tick], [tick], on(6, RENAMED), [5]],
    ['A renames and B ticks', [rename], [tick], on(6, RENAMED), [5]],
    ['A renames and B ticks three days', [rename], [tick, tick, tick], on(8, RENAMED), [5, 6, 7]],
    ['both tick and edit', [tick, rename], [tick, edit({ priority: 'high' })], on(6, { ...RENAMED, priority: 'high' }), [5]],
    ['A skips and B ticks', [skip], [tick], on(6), [5]],
    ['both skip', [skip], [skip], on(6), []],
    ['A catches up and B ticks twice', [catchUp], [tick, tick], on(9), [5, 6]],
    ['A skips and ticks, and B ticks', [skip, tick], [tick], on(7), [5, 6]],
    ['A skips and ticks, and B ticks and catches up', [skip, tick], [tick, catchUp], on(9), [5, 6]],
    ['A ticks and B ticks and unticks', [tick], [tick, untick], on(6), [5]],
    ['A ticks and unticks online, and B ticks', [tick, sync, untick, sync], [tick], on(6), [5]],
    ['A postpones and B ticks', [edit(on(10))], [tick], on(10), [5]],
    ['A takes the rule off and B ticks', [edit({ recurrence: null })], [tick], { recurrence: null }, [5]],
    ['A changes the rule and its day, and B ticks', [edit(on(7, THURSDAYS))], [tick], on(7, THURSDAYS), [5]],
    ['A changes to a rule that fits the day, and B ticks', [edit(TUESDAYS)], [tick], on(12, TUESDAYS), [5]],
    ['A changes the rule, and B ticks past its day', [edit(ALTERNATE_DAYS)], [tick, tick, tick], on(9, ALTERNATE_DAYS), [5, 6, 7]],
    ['A ticks ten days and B moves it', Array(10).fill(tick), [move(movingTo(january(7)))], on(15), [5, 6, 7, 8, 9, 10, 11, 12, 13, 14]],
  ])('one task stays open, with every tick and no notice, when %s', async (_name, onA, onB, open, days) => {
    const task = daily();
    expectOn(await after(task, onA, onB), [{ id: task.id, ...open }], days.map((date) => on(date)));
  });

  test('a monthly task that A ticks and B skips is next due in February', async () =>
    expectOn(await after(rent(), [tick], [skip]), [{ dueDate: '2027-02-05' }], [on(5)]));

  test('a monthly task that A ticks and B puts off is next due in February', async () =>
    expectOn(
      await after(rent(), [tick], [move(movingTo('2027-02-20'))]),
      [{ dueDate: '2027-02-05' }],
      [on(5)],
    ));

  test('a repeat that A makes monthly is not passed over because B put it off by less than one turn', async () => {
    const task = daily({ recurrence: { kind: 'interval', intervalDays: 10 } });
    const [a] = await after(task, [edit({ recurrence: rent().recurrence })], [move(movingTo(january(7)))]);
    expect(openTasks(a)).toMatchObject([{ dueDate: expect.stringMatching(/^2027-01/) }]);
  });

  test('a copy that B makes a repeat of its own never reopens the ended one, which A has dated', async () => {
    const redate = (date) => (device) => device.save(finished(device)[0], on(date));
    const task = daily();
    const devices = await after(
      task,
      [redate(1), sync, redate(2), sync, redate(3)],
      [untick, edit(TUESDAYS)],
      [tick, end],
    );
    for (const device of devices)
      expect(openTasks(device).filter(({ seriesId }) => seriesId === task.id)).toEqual([]);
  });

  test('a tick of a monthly task that was moved is the same tick as one that was not', async () => {
    const devices = await after(rent(), [tick], [move(movingTo(january(9))), tick]);
    expectOn(devices, [{ dueDate: '2027-02-05' }], [{}]);
  });

  test.each([
    ['once', [tick], [on(5)]],
    ['three days', [tick, tick, tick], [on(5), on(6), on(7)]],
  ])('a repeat that A ends stays ended when B ticks %s, and the ticks stay', async (_name, onB, done) =>
    expectOn(await after(daily(), [end], onB), [], done),
  );

  test('a note on a finished copy outlives a tick of the same day elsewhere', async () =>
    expectOn(await after(daily(), [tick, noteOnFinished], [tick]), [on(6)], [{ notes: 'Felt good' }]));

  test.each([
    ['', [], null],
    [', but for a note on it', [noteOnFinished], 'Felt good'],
  ])('a day that B ticks again after a failed push is the same tick as A’s%s', async (_name, then, notes) => {
    const onB = [tick, failToPush, edit({ title: 'Take 30 mg' }), untick, tick, ...then];
    const devices = await after(daily(), [rename, tick, edit({ title: 'Take 10 mg' })], onB);
    expectOn(devices, [on(6, { title: 'Take 30 mg' })], [on(5, { notes })]);
  });

  test('a note on a copy that B unticks is kept, in the copy or in a notice', async () => {
    const [a, b] = await after(daily(), [noteOnFinished], [untick], [tick]);
    const kept = [...finished(a), ...[a, b].flatMap((device) => device.notices().map(({ lost }) => lost))];
    expect(kept).toContainEqual(expect.objectContaining({ notes: 'Felt good' }));
    expect(openTasks(a)).toHaveLength(1);
  });

  test('two names make one notice, though both devices tick', async () => {
    const [a, b] = await after(daily(), [rename, tick], [edit({ title: 'Take 30 mg' }), tick]);
    expect([...a.notices(), ...b.notices()]).toMatchObject([{ fields: ['title'] }]);
    expect(openTasks(a)).toMatchObject([on(6, { title: 'Take 30 mg' })]);
  });
});

test('a skip that is pulled before an offline tick is sent leaves February open', async () => {
  const [a, b] = await world.devicesWith([rent()]);
  tick(a);
  skip(b);
  await syncInTurn(b, a, b, a);
  for (const device of [a, b])
    expect([openTasks(device), finished(device)]).toMatchObject([[{ dueDate: '2027-02-05' }], [on(5)]]);
});

test('a late tick does not bring back a name that was changed back', async () => {
  const [a, b] = await world.devicesWith([daily()]);
  for (const step of [rename, tick, sync, edit({ title: 'Take 10 mg' }), sync]) await step(a);
  tick(b);
  await syncInTurn(b, a);
  expect(openTasks(a)).toMatchObject([{ title: 'Take 10 mg' }]);
});

describe('on one device', () => {
  async function after(task, steps) {
    const [device] = await world.devicesWith([task], 1);
    for (const step of [...steps, sync]) await step(device);
    return [openTasks(device), finished(device)];
  }
  const undoLast = (device) => device.dispatch(undo());

  test.each([
    ['unticking the latest moves the repeat back', [tick, tick, untick], 6, [5]],
    ['unticking an older one leaves it', [tick, tick, untickAt(0)], 7, [6]],
    ['Undo of an untick brings back the copy and the day', [tick, tick, untick, undoLast], 7, [5, 6]],
    ['Undo of a tick takes back both', [tick, tick, undoLast], 6, [5]],
    ['a day that is ticked again keeps both copies', [tick, move(movingTo(january(5))), tick], 6, [5, 5]],
  ])('%s', async (_name, steps, date, days) =>
    expect(await after(daily(), steps)).toMatchObject([[on(date)], days.map((day) => on(day))]),
  );

  test('unticking a monthly task that was moved brings back both of its days', async () =>
    expect(await after(rent(), [move(movingTo(january(9))), tick, untick])).toMatchObject([
      [on(9, { scheduledFor: january(5) })],
      [],
    ]));

  test('an old day that is reopened, caught up and ticked never leads to a day that is done', async () => {
    const steps = [tick, tick, tick, tick, untickAt(0), move(movingTo(dayIn(-2))), move(catchingUp()), tick];
    expect(await after(daily(on(3)), steps)).toMatchObject([[on(8)], [on(4), on(5), on(6), on(7)]]);
  });
});
