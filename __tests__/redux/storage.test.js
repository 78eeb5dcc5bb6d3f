import { localDay } from '../../src/domain/localTime';
import { wipeDevice } from '../../src/redux/account/leave';
import { setTaskDone } from '../../src/redux/edits/ticks';
import { remove } from '../../src/redux/edits/deleting';
import { write } from '../../src/redux/edits/write';
import { deleteForGood } from '../../src/redux/edits/recentlyDeleted';
import { draftKept } from '../../src/redux/events';
import { selectDeletedItems } from '../../src/redux/selectors/records';
import { FORMAT } from '../../src/redux/storage/migrations';
import { holdClock, passTime, untilQuiet } from '../support/clock';
import { aCheckIn, aGoal, aMilestone, aNote, aTask, dayIn, done } from '../support/records';
import { setUpDevices } from '../support/syncWorld';
import { finished, holdPast } from './waiting';

holdClock();
const world = setUpDevices();
const saved = (device) => finished(device.store.save());
const keyIn = ({ values }, table) => Object.keys(values).find((key) => key.startsWith(`${table}/`));
const pagesWritten = ({ writes }) => writes.flatMap(Object.keys).filter((key) => key !== 'header');
const largestValue = ({ values }) =>
  Math.max(...Object.values(values).map((value) => Buffer.byteLength(value)));

async function offlineDeviceWith(records) {
  const [device] = await world.devicesWith(records, 1);
  device.network.isOnline = false;
  await saved(device);
  device.disk.writes.length = 0;
  return device;
}

test.each([
  ['spread out', (id) => id],
  ['all in one bucket', (id) => `${id.slice(0, -2)}00`],
])('330 full notes, %s and all queued, come back after a restart', async (_name, place) => {
  const goal = aGoal();
  const device = await offlineDeviceWith([goal]);
  const notes = Array.from({ length: 330 }, (_, index) =>
    aNote(goal, { body: `${index}`.padEnd(4) + '🌱'.repeat(19_996) }),
  );
  for (const note of notes) device.save({ ...note, id: place(note.id) });
  await saved(device);
  const { tables } = device.state().workspace;
  expect(largestValue(device.disk)).toBeLessThan(1e6);

  await device.launch();
  expect(device.queue()).toHaveLength(330);
  expect(JSON.stringify(device.state().workspace.tables) === JSON.stringify(tables)).toBe(true);

  device.network.isOnline = true;
  await finished(device.sync());
  expect(await world.account.copies()).toHaveLength(331);
  for (const { id } of device.all('note')) device.dispatch(remove('note', id));
  for (const item of selectDeletedItems(device.state())) device.dispatch(deleteForGood(item));
  await finished(device.sync());
  await saved(device);
  expect(device.disk.text().includes('🌱')).toBe(false);
});

test('a slow read is waited for', async () => {
  const device = await offlineDeviceWith([aGoal()]);
  device.disk.beforeRead = () => new Promise((resolve) => setTimeout(resolve, 60_000));
  const launching = device.launch();
  await passTime(5 * 60_000);
  await launching;
  expect([device.all('goal').length, device.disk.writes]).toEqual([1, []]);
});

const inFormat = (format) => (disk) =>
  (disk.values.header = disk.values.header.replace(`"format":${FORMAT}`, `"format":${format}`));

test.each([
  ['the read throws', 'unreadable', (disk) => (disk.beforeRead = () => Promise.reject(new Error('I/O')))],
  ['a bucket is damaged', 'damaged', (disk) => (disk.values[keyIn(disk, 'goal')] = '[{"id":')],
  ['the header is missing', 'damaged', (disk) => delete disk.values.header],
  ['a value has gone', 'damaged', (disk) => (disk.values['~/past/note/7/1@1'] = '[]')],
  ['it cannot be migrated', 'unreadable', inFormat(0)],
  ['its format is newer', 'newerFormat', inFormat(FORMAT + 1)],
])('when %s, nothing is written', async (_name, storage, damage) => {
  const device = await offlineDeviceWith([aGoal()]);
  damage(device.disk);
  await device.launch();
  await finished(device.sync());
  await saved(device);
  expect([device.state().status.storage, device.disk.writes]).toEqual([storage, []]);
});

test('a change that is not on the disk is not sent', async () => {
  const task = aTask();
  const [device] = await world.devicesWith([task], 1);
  device.disk.beforeWrite = () => Promise.reject(new Error('Disk full'));
  device.dispatch(setTaskDone(task.id, true));
  await finished(device.sync());
  expect([device.state().status.isWriteFailing, device.network.count('POST /sync')]).toEqual([true, 0]);

  device.disk.beforeWrite = async () => {};
  await passTime(10_000);
  expect([device.state().status.isWriteFailing, await world.account.copies()]).toMatchObject([
    false,
    [{ status: 'done' }],
  ]);
});

test('a slow write is not overtaken by a later one', async () => {
  const goal = aGoal();
  const device = await offlineDeviceWith([goal]);
  const delays = [50];
  device.disk.beforeWrite = () => new Promise((resolve) => setTimeout(resolve, delays.pop() ?? 0));
  device.save(goal, { title: 'First' });
  await untilQuiet();
  device.save(goal, { title: 'Second' });
  await passTime(100);
  expect((await device.launch()).get(goal).title).toBe('Second');
});

test('a tap writes its record and its change together, and no other bucket', async () => {
  const tasks = Array.from({ length: 600 }, () => aTask());
  const device = await offlineDeviceWith(tasks);
  device.dispatch(setTaskDone(tasks[0].id, true));
  await saved(device);
  const tablesWritten = device.disk.writes.map((batch) => Object.keys(batch).map((key) => key.split('/')[0]));
  expect(tablesWritten).toEqual([['task', 'queue', 'header']]);
});

test('finished tasks join a long past several at a time, and a deleted one leaves it at once', async () => {
  const inOneBucket = (task) => ({ ...task, id: `${task.id.slice(0, -2)}00` });
  const finishedTask = (title) => inOneBucket(aTask({ title, ...done(-400) }));
  const old = Array.from({ length: 20 }, (_, index) => finishedTask(`Old ${index}.`));
  const device = await offlineDeviceWith(old);
  const rewritten = [];
  for (let added = 1; added <= 5; added++) {
    device.save(finishedTask('Added'));
    await saved(device);
    rewritten.push(
      device.disk.writes
        .splice(0)
        .flatMap(Object.keys)
        .some((key) => key.includes('/past/')),
    );
    expect((await device.launch()).all('task')).toHaveLength(old.length + added);
  }
  expect(rewritten).toEqual([false, false, false, true, false]);

  device.network.isOnline = true;
  device.dispatch(remove('task', old[0].id));
  device.dispatch(deleteForGood(selectDeletedItems(device.state())[0]));
  await finished(device.sync());
  await saved(device);
  expect(device.disk.text()).not.toContain(old[0].title);
  expect((await device.launch()).all('task')).toHaveLength(24);
});

test('starting and syncing with nothing new writes nothing', async () => {
  const device = await offlineDeviceWith([aGoal(), aTask()]);
  device.network.isOnline = true;
  await device.launch();
  await finished(device.sync());
  await saved(device);
  expect(device.disk.writes).toEqual([]);
});

/** Enough to fill every bucket of three tables, with a past and a present, which is over 999 pages. */
const manyRecords = (goal) =>
  Array.from({ length: 1500 }, () => [
    { entity: 'task', record: aTask() },
    { entity: 'task', record: aTask(done(-400)) },
    { entity: 'checkIn', record: aCheckIn() },
    { entity: 'note', record: aNote(goal) },
  ]).flat();

test.each([1, 2])(
  'a write of several batches that is killed after %i is all or nothing',
  async (survivors) => {
    const goal = aGoal();
    const device = await offlineDeviceWith([goal]);
    const killed = new Promise((resolve) => {
      device.disk.beforeWrite = async () =>
        device.disk.writes.length === survivors && new Promise(() => resolve());
    });
    device.dispatch(write(manyRecords(goal)));
    await finished(killed);
    device.disk.beforeWrite = async () => {};

    const expected = survivors === 1 ? [0, 0] : [3000, 6000];
    await device.launch();
    expect([device.all('task').length, device.queue().length]).toEqual(expected);
    // The next write must not adopt what the killed one left behind.
    device.save(goal, { title: 'Later' });
    await saved(device);
    await device.launch();
    expect([device.all('task').length, device.queue().length - 1]).toEqual(expected);
  },
);

test('signing out of a workspace of more than 999 pages leaves only the header', async () => {
  const goal = aGoal();
  const device = await offlineDeviceWith([goal]);
  device.dispatch(write(manyRecords(goal)));
  await saved(device);
  expect(Object.keys(device.disk.values).length).toBeGreaterThan(999);
  await finished(device.dispatch(wipeDevice()));
  expect(Object.keys(device.disk.values)).toEqual(['header']);
});

test('draining a long queue writes less than the queue holds', async () => {
  const goal = aGoal();
  const device = await offlineDeviceWith([goal]);
  device.dispatch(write(manyRecords(goal)));
  await saved(device);
  const queued = JSON.stringify(device.queue()).length;
  device.disk.writes.length = 0;
  device.network.isOnline = true;
  await finished(device.sync());
  await saved(device);
  expect(device.queue()).toEqual([]);
  expect(JSON.stringify(device.disk.writes).length).toBeLessThan(queued / 2);
});

describe('a start', () => {
  async function deviceWithPast() {
    const goal = aGoal();
    const current = [goal, aTask(), aTask(done(-1)), aMilestone(goal)];
    const past = [
      aTask(done(-400)),
      aMilestone(goal, done(-400)),
      aCheckIn({ date: dayIn(-400) }),
      aNote(goal),
    ];
    // In one bucket, so that writing the present without its past would erase that.
    const all = [...current, ...past].map((record) =>
      record === goal ? goal : Object.assign(record, { id: `${record.id.slice(0, -2)}00` }),
    );
    return { device: await offlineDeviceWith(all), current, all };
  }

  test('opens before it has read the past, and an edit at that moment loses none of it', async () => {
    const { device, current, all } = await deviceWithPast();
    const release = holdPast(device.disk);
    const launching = device.launch();
    await untilQuiet();
    expect([device.state().status.storage, all.filter(device.get)]).toEqual(['current', current]);

    device.dispatch(setTaskDone(current[1].id, true));
    await saved(device);
    expect(pagesWritten(device.disk)).toEqual([]);
    release();
    await launching;
    await saved(device);
    await device.launch();
    expect([all.filter(device.get), device.get(current[1]).status]).toEqual([all, 'done']);
  });

  test('that cannot read the past writes no page, and keeps a tick for the next try though the disk was full', async () => {
    const { device, current, all } = await deviceWithPast();
    const release = holdPast(device.disk);
    const launching = device.launch();
    await untilQuiet();
    device.disk.beforeWrite = () => Promise.reject(new Error('Disk full'));
    device.dispatch(setTaskDone(current[1].id, true));
    await untilQuiet();
    device.disk.beforeRead = () => Promise.reject(new Error('I/O'));
    release();
    await launching;
    expect([device.state().status.storage, device.disk.writes]).toEqual(['unreadable', []]);

    device.disk.beforeWrite = async () => {};
    device.disk.beforeRead = async () => {};
    await device.store.open();
    await saved(device);
    await device.launch();
    expect([all.filter(device.get), device.get(current[1]).status]).toEqual([all, 'done']);
  });

  test('that is killed before it has read the past keeps a tick, for the day that it was made on', async () => {
    const { device, current, all } = await deviceWithPast();
    const { getMany } = device.disk.storage;
    holdPast(device.disk);
    device.launch();
    await untilQuiet();
    device.dispatch(setTaskDone(current[1].id, true));
    await saved(device);
    const day = dayIn(0);

    device.disk.storage.getMany = getMany;
    jest.setSystemTime(Date.now() + 86_400_000);
    await device.launch();
    expect([all.filter(device.get), localDay(device.get(current[1]).completedAt)]).toEqual([all, day]);

    device.dispatch(setTaskDone(current[1].id, false));
    await saved(device);
    expect((await device.launch()).get(current[1]).status).toBe('open');
  });

  test.each([
    ['its header', () => {}],
    ['no header', (values) => delete values.header],
  ])(
    'that is listed only the first key of the past, as in a browser, reads it all with %s',
    async (_, damage) => {
      const { device, all } = await deviceWithPast();
      const { values, storage } = device.disk;
      storage.getAllKeys = async (enough) =>
        Object.keys(values)
          .sort()
          .filter((_key, at, keys) => !(enough && keys[at - 1] >= enough));
      damage(values);
      await device.launch();
      expect(all.filter(device.get)).toEqual(all);
    },
  );

  test('finds a row in either page of its bucket', async () => {
    const { device, all } = await deviceWithPast();
    const { values } = device.disk;
    const [current, past] = Object.keys(values)
      .filter((key) => key.includes('milestone/'))
      .sort();
    values[current] = JSON.stringify([current, past].flatMap((key) => JSON.parse(values[key])));
    delete values[past];
    await device.launch();
    expect(all.filter(device.get)).toEqual(all);
  });
});

test('when a page of the queue is damaged, the edits in it still reach the server', async () => {
  const goal = aGoal();
  const device = await offlineDeviceWith([goal]);
  device.save(goal, { title: 'Written offline' });
  await saved(device);
  device.disk.values[keyIn(device.disk, 'queue')] = '[{';
  device.network.isOnline = true;
  await device.launch();
  device.store.replaceDamaged();
  await finished(device.sync());
  expect(await world.account.copies()).toMatchObject([{ title: 'Written offline' }]);
});

test('a key typed in a note after the workspace was removed leaves nothing for the next person', async () => {
  const goal = aGoal();
  const note = aNote(goal, { body: 'Private words' });
  const device = await offlineDeviceWith([goal, note]);
  await device.dispatch(wipeDevice());
  device.dispatch(draftKept({ ...note, opened: note }));
  await saved(device);
  expect(device.disk.text()).not.toContain(note.body);
});
