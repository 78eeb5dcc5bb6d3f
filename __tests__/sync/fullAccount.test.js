import { undo } from '../../src/redux/edits/undo';
import { remove as removeRecord } from '../../src/redux/edits/deleting';
import { holdClock, untilIdle } from '../support/clock';
import { closeDevices, signedInDevice } from '../support/device';
import { loseReply } from '../support/network';
import { aGoal, aNote, aTask, editOf } from '../support/records';
import { startServer } from '../support/server';

holdClock();

const goal = aGoal();
const aLongNote = () => aNote(goal, { body: 'x'.repeat(20_000) });
let server, account, device, notes, waiting;
beforeAll(async () => {
  server = await startServer({ env: { ACCOUNT_QUOTA_MB: '1' } });
});
afterEach(closeDevices);
afterAll(() => server.stop());

beforeEach(async () => {
  account = await server.newAccount();
  notes = Array.from({ length: 50 }, aLongNote);
  await account.seed([goal, ...notes]);
  // So much is stored in slices, between timers.
  [device] = await Promise.all([signedInDevice(server, account), untilIdle()]);
  waiting = [aLongNote(), aLongNote(), aLongNote()];
  for (const note of waiting) device.save(note);
  await device.sync();
});

const remove = ({ id }) => device.dispatch(removeRecord('note', id));
const liveOnServer = async () =>
  (await account.copies())
    .filter(({ body }) => body)
    .map(({ id }) => id)
    .sort();
const liveOnDevice = () =>
  device
    .all('note')
    .map(({ id }) => id)
    .sort();
const standing = () => [device.state().status.sync, device.queue().length, device.notices()];

test('a full account keeps its queue, says so, and still receives', async () => {
  const task = aTask();
  await account.seed([task]);
  await (await device.launch()).sync();
  expect([standing(), device.get(task).title]).toEqual([['full', 3, []], task.title]);
});

test('deletes pass the waiting changes, which follow once there is room', async () => {
  remove(notes[0]);
  await device.sync();
  expect([standing(), (await liveOnServer()).length]).toEqual([['full', 3, []], 49]);
  remove(notes[1]);
  remove(waiting[0]);
  await device.sync();
  expect([standing(), await liveOnServer()]).toEqual([['fine', 0, []], liveOnDevice()]);
  expect(liveOnDevice()).toHaveLength(50);
});

test('a delete that goes ahead survives a lost reply', async () => {
  device.save(notes[0], { title: 'Edited first' });
  await device.sync();
  [notes[0], notes[1], waiting[0]].forEach(remove);
  device.network.once('POST /sync', (_request, send) => send());
  device.network.once('POST /sync', loseReply);
  await device.sync();
  await (await device.launch()).sync();
  expect([standing(), await liveOnServer()]).toEqual([['fine', 0, []], liveOnDevice()]);
  expect(liveOnDevice()).toHaveLength(50);
});

test('a delete that goes ahead still shows what had arrived unseen', async () => {
  await account.push([editOf(notes[0], { title: 'Seen' })]);
  remove(notes[0]);
  await device.sync();
  expect(JSON.stringify([device.get(notes[0]), device.notices()])).toContain('Seen');
});

test('an Undo while the delete is on its way keeps the note', async () => {
  remove(notes[0]);
  device.network.once('POST /sync', (_request, send) => send());
  const held = device.network.holdReply('POST /sync');
  const syncing = device.sync();
  const letThrough = await held;
  device.dispatch(undo());
  letThrough();
  await syncing;
  notes.slice(1, 5).forEach(remove);
  await device.sync();
  expect([device.queue(), await liveOnServer()]).toEqual([[], expect.arrayContaining([notes[0].id])]);
});

test('a note that is restored after its delete went ahead unanswered stays, behind a record with two changes', async () => {
  device.save(waiting[0], { title: 'Edited while it waits' });
  remove(notes[0]);
  device.network.once('POST /sync', (_request, send) => send());
  device.network.once('POST /sync', loseReply);
  await device.sync();
  expect(await liveOnServer()).not.toContain(notes[0].id);
  device.dispatch(undo());
  notes.slice(1, 5).forEach(remove);
  await device.sync();
  expect([standing(), await liveOnServer()]).toEqual([
    ['fine', 0, []],
    expect.arrayContaining([notes[0].id]),
  ]);
});

test('a delete that goes ahead takes the same device’s unanswered edit for no clash', async () => {
  [notes[0], notes[1], waiting[0]].forEach(remove);
  await device.sync();
  device.save(notes[2], { title: 'x' });
  device.network.once('POST /sync', loseReply);
  await device.sync();
  for (let count = 0; count < 3; count++) device.save(aLongNote());
  remove(notes[2]);
  await device.sync();
  expect([await liveOnServer(), device.notices()]).toEqual([expect.not.arrayContaining([notes[2].id]), []]);
});
