import { openBatch } from '../../src/redux/edits/batch';
import { commitInPieces } from '../../src/redux/edits/commit';
import { wiped } from '../../src/redux/events';
import { holdClock } from '../support/clock';
import { aTask } from '../support/records';
import { setUpDevices } from '../support/syncWorld';
import { finished } from './waiting';

holdClock();
const world = setUpDevices();
const MANY = 9000;

async function midwayThroughMany() {
  const [device] = await world.devicesWith([], 1);
  device.network.isOnline = false;
  await finished(device.store.save());
  device.disk.writes.length = 0;
  const batch = openBatch(device.state());
  for (let count = 0; count < MANY; count++) batch.put('task', aTask());
  const committing = device.dispatch(commitInPieces(batch, [], 'Imported'));
  expect(device.all('task').length).toBeLessThan(MANY);
  return { device, committing };
}

test('a batch that enters the store in pieces reaches the disk in one write', async () => {
  const { device, committing } = await midwayThroughMany();
  await finished(committing.then(device.store.save));
  expect(device.disk.writes.filter((call) => call.header)).toHaveLength(1);
  expect(device.state().status.toast.text).toBe('Imported');
  await device.launch();
  expect([device.all('task').length, device.queue().length]).toEqual([MANY, MANY]);
});

test('the rest of it stays out of a workspace that was removed meanwhile', async () => {
  const { device, committing } = await midwayThroughMany();
  device.dispatch(wiped());
  await finished(committing.then(device.store.save));
  expect([device.all('task'), Object.keys(device.disk.values)]).toEqual([[], ['header']]);
});

test('a first sync that is stored in pieces brings every record', async () => {
  // What is gathered doubles, so this is the least that needs two pieces.
  const tasks = Array.from({ length: 24_001 }, () => aTask());
  const [device] = await finished(world.devicesWith(tasks, 1));
  await finished(device.store.save());
  device.network.isOnline = false;
  await device.launch();
  expect([device.all('task').length, device.state().workspace.isWhole]).toEqual([tasks.length, true]);
});
