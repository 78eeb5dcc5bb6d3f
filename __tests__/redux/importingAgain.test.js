import { v5 as uuidFromName } from 'uuid';
import { setTaskDone } from '../../src/redux/edits/ticks';
import { previewImport, runImport } from '../../src/redux/importing';
import { holdClock } from '../support/clock';
import { aGoal, aMilestone, aTask } from '../support/records';
import { setUpDevices, syncInTurn } from '../support/syncWorld';
import { finished } from './waiting';

holdClock();
const world = setUpDevices();
const deviceWith = async (records = []) => (await world.devicesWith(records, 1))[0];

/** A row that ends in a colon is a section. */
function project(name, ...rows) {
  const lines = rows.map((row) => (row.endsWith(':') ? `section,${row.slice(0, -1)},` : `task,${row},`));
  return { name, pieces: [`TYPE,CONTENT,DATE\n${lines.join('\n')}\n`] };
}
const trip = (...cities) => project('Trip.csv', ...cities.flatMap((city) => [`${city}:`, 'Book hotel']));

async function importInto(device, ...loaded) {
  const watcher = { signal: new AbortController().signal, onProgress() {} };
  const files = await finished(device.dispatch(previewImport(loaded, { describe: String }, watcher)));
  await finished(device.dispatch(runImport(files, () => 'Imported', watcher)));
  return files.at(-1).plan;
}
const placesOfTasks = (device) =>
  device
    .all('task')
    .map(({ milestoneId }) => device.all('milestone').find(({ id }) => id === milestoneId)?.title)
    .sort();

/** As 0.2.0 made them. */
const oldId = (key, entity, words, count = 1) =>
  uuidFromName(`${JSON.stringify([key, entity, words])}${count}`, 'b1f4c6de-3a57-4f0c-8e21-7d9a5c2e6b48');
function oldTrip(key, title = 'Book hotel') {
  const goal = aGoal({ id: oldId(key, 'goal', ''), title: 'Trip' });
  const inCity = (city, at) => {
    const milestone = aMilestone(goal, { id: oldId(key, 'milestone', city), title: city });
    const id = oldId(key, 'task', 'Book hotel', at + 1);
    return [milestone, aTask({ id, title, goalId: goal.id, milestoneId: milestone.id })];
  };
  return [goal, ...['Paris', 'Rome'].flatMap(inCity)];
}

test.each([
  ['this release', [], [trip('Paris', 'Rome')]],
  ['this release, in two steps', [], [trip('Paris'), trip('Rome', 'Paris')]],
  ['0.2.0, and reworded here since', oldTrip('trip', 'Reworded'), []],
  ['0.2.0, from a backup', oldTrip('trip [6xh1]'), []],
])(
  'equal tasks imported by %s stay in their sections when a new section comes first',
  async (_by, records, earlier) => {
    const device = await deviceWith(records);
    for (const file of earlier) await importInto(device, file);
    expect((await importInto(device, trip('Berlin', 'Paris', 'Rome'))).added).toEqual({
      milestone: 1,
      task: 1,
    });
    expect((await importInto(device, trip('Oslo', 'Rome'))).added).toEqual({ milestone: 1, task: 1 });
    expect((await importInto(device, trip('Rome', 'Oslo', 'Berlin', 'Paris'))).added).toEqual({});
    expect(placesOfTasks(device)).toEqual(['Berlin', 'Oslo', 'Paris', 'Rome']);
  },
);

test('two devices that import an older and a newer file apart end with each task once', async () => {
  const [a, b] = await world.devicesWith([]);
  b.network.isOnline = false;
  await importInto(a, trip('Paris', 'Rome'));
  await importInto(b, trip('Berlin', 'Paris', 'Rome'));
  b.network.isOnline = true;
  await syncInTurn(a, b, a);
  expect(placesOfTasks(a)).toEqual(['Berlin', 'Paris', 'Rome']);
});

test('a task that moved across a board is not doubled, and the guess is listed', async () => {
  const device = await deviceWith();
  await importInto(device, project('Home.csv', 'To do:', 'Paint', 'Doing:'));
  expect(await importInto(device, project('Home.csv', 'To do:', 'Doing:', 'Paint'))).toEqual({
    added: {},
    present: 4,
    remarks: [{ place: '“Paint”', text: expect.stringContaining('under another milestone') }],
  });
});

test('a repeat that was ticked here is not doubled, and nor is a title that 0.2.0 left in Markdown', async () => {
  const words = '[Guide](https://example.com)';
  const device = await deviceWith([
    aTask({ id: oldId('inbox [1]', 'task', words), title: words, goalId: null }),
  ]);
  const inbox = (name) => ({ name, pieces: [`TYPE,CONTENT,DATE\ntask,${words},\ntask,Walk,every day\n`] });
  expect((await importInto(device, inbox('Inbox.csv'))).added).toEqual({ task: 1 });
  device.dispatch(setTaskDone(device.all('task').find(({ title }) => title === 'Walk').id, true));
  expect((await importInto(device, inbox('Inbox (1).csv'))).added).toEqual({});
});

test('a new link with the title of an earlier one is added', async () => {
  const device = await deviceWith();
  const links = (...pages) =>
    project('Read.csv', ...pages.map((page) => `[Post](https://example.com/${page})`));
  await importInto(device, links('old'));
  await importInto(device, links('new', 'old'));
  expect(
    device
      .all('task')
      .map(({ notes }) => notes.slice(-3))
      .sort(),
  ).toEqual(['new', 'old']);
});

const NAMES = ['Home.csv', 'Home (1).csv', 'Home [6Xh1].csv'];
const home = (name, ...more) => project(name, 'Sweep', 'Kitchen:', 'Paint', ...more);

test.each(NAMES)('a project imported as %s is known under its other names', async (first) => {
  const device = await deviceWith();
  await importInto(device, home(first));
  for (const name of NAMES.filter((other) => other !== first)) {
    const { added, remarks } = await importInto(device, home(name));
    expect([added, remarks[0].text]).toEqual([{}, expect.stringMatching(/^It is already here, as “Home/)]);
  }
  const added = [];
  for (const name of NAMES) added.push((await importInto(device, home(name, 'Tile'))).added);
  expect(added).toEqual([{ task: 1 }, {}, {}]);
});

test.each([
  ['two downloads of one project', [home('Home.csv'), home('Home (1).csv')], 1],
  [
    'projects that share a name and their tasks, but not their id',
    [home('Home [a].csv'), home('Home [b].csv')],
    2,
  ],
  ['projects that share only a name', [home('Phase (1).csv'), project('Phase (2).csv', 'Sell')], 2],
])('%s, picked together, make the right number of goals', async (_what, files, count) => {
  const device = await deviceWith();
  await importInto(device, ...files);
  expect(device.all('goal')).toHaveLength(count);
});
