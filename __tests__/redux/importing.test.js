import { readFileSync } from 'node:fs';
import fc from 'fast-check';
import { addDays } from '../../src/domain/days';
import { setWeekStart } from '../../src/redux/edits/preferences';
import { setTaskDone } from '../../src/redux/edits/ticks';
import { undo } from '../../src/redux/edits/undo';
import { remove } from '../../src/redux/edits/deleting';
import { write } from '../../src/redux/edits/write';
import { draftKept } from '../../src/redux/events';
import { exportWorkspace } from '../../src/redux/exportWorkspace';
import { previewImport, runImport } from '../../src/redux/importing';
import { holdClock } from '../support/clock';
import { closeDevices } from '../support/device';
import { aCheckIn, aGoal, aMilestone, aNote, aTask, done } from '../support/records';
import { setUpDevices, syncInTurn } from '../support/syncWorld';
import { finished } from './waiting';

holdClock();
const world = setUpDevices();
const TODOIST = {
  name: 'Move house [8Kp4].csv',
  pieces: [readFileSync('__tests__/support/samples/Move house [8Kp4].csv', 'utf8')],
};
const asFile = (contents) => ({ name: 'export.json', pieces: JSON.stringify(contents).match(/[^]{1,997}/g) });
const emptyAccount = async () => (await world.devicesWith([], 1))[0];

async function importInto(device, file, onProgress = () => {}) {
  const { signal } = new AbortController();
  const files = await finished(
    device.dispatch(previewImport([file].flat(), { describe: JSON.stringify }, { signal, onProgress() {} })),
  );
  await finished(device.dispatch(runImport(files, () => 'Imported', { signal, onProgress })));
  return files[0].plan;
}

async function exportOf(device) {
  await device.dispatch(exportWorkspace());
  return device.exported;
}

/** All that does not belong to the account or the moment. */
function contentsOf({ user, exportedAt, schemaVersion, ...lists }) {
  const plain = (list) =>
    JSON.parse(JSON.stringify(list, (key, value) => (key === 'userId' ? undefined : value)));
  const byId = (a, b) => (a.id ?? a.lost.id).localeCompare(b.id ?? b.lost.id);
  return [
    user.weekStart,
    Object.fromEntries(Object.entries(lists).map(([name, list]) => [name, plain(list).sort(byId)])),
  ];
}

const anyText = fc.string({ unit: 'binary', maxLength: 30 });
const anyTitle = anyText.map((words) => `T${words}`);
const anyPick = fc.nat(9);
const anyDay = fc.nat(900).map((offset) => addDays('2024-01-01', offset));
const anyRule = fc.constantFrom(
  null,
  { kind: 'daily' },
  { kind: 'weekly', weekdays: [1], every: 2 },
  { kind: 'interval', intervalDays: 3, fromCompletion: true },
);
const one = (device, entity, index) => device.all(entity)[index % device.all(entity).length];
const ACTIONS = {
  goal: (device, { title, text, pick }) =>
    device.save(aGoal({ title, why: text, status: ['active', 'paused', 'completed', 'archived'][pick % 4] })),
  milestone: (device, { title, pick }, goal) => goal && device.save(aMilestone(goal, { title, order: pick })),
  task(device, { title, text, day, rule, pick }, goal) {
    const milestone = one(device, 'milestone', pick);
    device.save(
      aTask({
        title,
        notes: text,
        dueDate: day,
        recurrence: rule,
        goalId: milestone?.goalId ?? goal?.id,
        milestoneId: milestone?.id,
      }),
    );
  },
  checkIn: (device, { text, day }, goal) =>
    device.save(aCheckIn({ date: day, challenges: text, goalIds: goal ? [goal.id] : [] })),
  note: (device, { text }, goal) => goal && device.save(aNote(goal, { body: text })),
  tick: (device, { pick }) => device.dispatch(setTaskDone(one(device, 'task', pick)?.id, pick % 4 > 0)),
  remove: (device, { pick }) =>
    ['task', 'milestone', 'goal']
      .slice(pick % 3)
      .slice(0, 1)
      .forEach((entity) => device.dispatch(remove(entity, one(device, entity, pick)?.id))),
  draft(device, { text, pick }, goal) {
    const note = one(device, 'note', pick) ?? (goal && aNote(goal));
    if (note) device.dispatch(draftKept({ ...note, body: text.padEnd(40_001, 'x'), opened: note }));
  },
  notice: (device, { text }, goal) =>
    goal &&
    device.dispatch(
      write([], {
        losses: [
          {
            entity: 'note',
            cause: 'orphaned',
            lost: aNote(goal, { body: text }),
            fields: ['body'],
            isGone: true,
          },
        ],
      }),
    ),
  weekStart: (device, { pick }) => device.dispatch(setWeekStart(pick % 7)),
};
const action = fc.record({
  kind: fc.constantFrom(...Object.keys(ACTIONS), 'goal', 'task', 'task', 'tick', 'tick'),
  title: anyTitle,
  text: anyText,
  pick: anyPick,
  day: anyDay,
  rule: anyRule,
});

test('any workspace, imported into an empty account, exports the same again, a second import adds nothing, and Undo leaves nothing', () =>
  fc.assert(
    fc.asyncProperty(fc.array(action, { maxLength: 40, size: 'max' }), async (actions) => {
      const source = await emptyAccount();
      source.network.isOnline = false;
      for (const each of actions) ACTIONS[each.kind](source, each, one(source, 'goal', each.pick));
      const exported = await exportOf(source);
      const target = await emptyAccount();
      target.network.isOnline = false;
      await importInto(target, asFile(exported));
      expect(contentsOf(await exportOf(target))).toEqual(contentsOf(exported));
      expect((await importInto(target, asFile(exported))).added).toEqual({});
      const regretful = await emptyAccount();
      regretful.network.isOnline = false;
      const empty = contentsOf(await exportOf(regretful));
      await importInto(regretful, asFile(exported));
      regretful.dispatch(undo());
      expect(contentsOf(await exportOf(regretful))).toEqual(empty);
      closeDevices();
    }),
    { numRuns: 40, seed: 1 },
  ));

test('the export of 0.1.0 imports whole, into two accounts of one server', async () => {
  const exported = JSON.parse(readFileSync('__tests__/release/fixtures/0.1.0/export.json', 'utf8'));
  for (let accounts = 0; accounts < 2; accounts++) {
    const [device, other] = await world.devicesWith([]);
    expect((await importInto(device, asFile(exported))).remarks).toEqual([]);
    expect(contentsOf(await exportOf(device))).toEqual(contentsOf({ ...exported, entries: [] }));
    await syncInTurn(device, other);
    expect((await exportOf(other)).tasks).toEqual(expect.arrayContaining(device.exported.tasks));
  }
});

test('it brings back what was deleted, and overwrites nothing that is live', async () => {
  const [kept, deleted] = [aGoal({ title: 'As exported' }), aGoal()];
  const [device] = await world.devicesWith([kept, deleted, aNote(deleted)], 1);
  const file = asFile(await exportOf(device));
  device.save(kept, { title: 'Edited since' });
  device.dispatch(remove('goal', deleted.id));
  await device.sync();
  expect(await importInto(device, file)).toMatchObject({ added: { goal: 1, note: 1 }, present: 1 });
  await device.sync();
  expect((await world.account.copies()).map(({ title }) => title).sort()).toEqual(
    ['Edited since', deleted.title, aNote(deleted).title].sort(),
  );
});

test.each([
  ['A edits', (a) => a.save(a.all('goal')[0], { why: 'Edited' }), () => {}, 'Edited'],
  ['B edits', () => {}, (b) => b.save(b.all('goal')[0], { why: 'Edited' }), 'Edited'],
  [
    'A undoes it',
    async (a) => {
      await a.sync();
      a.dispatch(undo());
    },
    () => {},
    null,
  ],
  ['B undoes it', () => {}, (b) => b.dispatch(undo()), null],
])(
  'two devices that import one file apart, where %s, end with it once and no notice',
  async (_what, onA, onB, why) => {
    const [a, b] = await world.devicesWith([]);
    b.network.isOnline = false;
    await importInto(a, TODOIST);
    await onA(a);
    await importInto(b, TODOIST);
    onB(b);
    await a.sync();
    b.network.isOnline = true;
    await syncInTurn(b, a);
    for (const device of [a, b])
      expect([device.all('goal'), device.all('task').length, device.notices()]).toMatchObject([
        [{ why }],
        6,
        [],
      ]);
  },
);

test('an imported repeat carries on, also where its export had a gap', async () => {
  const first = aTask({ dueDate: '2027-01-01', recurrence: { kind: 'daily' } });
  const [source] = await world.devicesWith([first], 1);
  const openOn = (device) => device.all('task').filter(({ status }) => status === 'open');
  const tick = (device) => device.dispatch(setTaskDone(openOn(device)[0].id, true));
  const doneOn = (device, day) =>
    device.all('task').find((task) => task.status === 'done' && task.dueDate === day);
  [1, 2, 3].forEach(() => tick(source));
  source.dispatch(remove('task', doneOn(source, '2027-01-02').id));

  const target = await emptyAccount();
  await importInto(target, asFile(await exportOf(source)));
  target.dispatch(setTaskDone(doneOn(target, '2027-01-03').id, false));
  expect(openOn(target)).toMatchObject([{ dueDate: '2027-01-03' }]);
  tick(target);
  expect(openOn(target)).toMatchObject([{ dueDate: '2027-01-04', id: first.id }]);
});

describe('an export from 0.2.0, where each day of a repeat has its own id, leaves the series one open task', () => {
  const first = aTask({ dueDate: '2027-01-01', recurrence: { kind: 'daily' } });
  const [earlier, later] = [first, aTask({ recurrence: first.recurrence, dueDate: '2027-01-02' })].map(
    (task) => ({
      ...task,
      seriesId: first.id,
    }),
  );
  const fileWith = (...tasks) => asFile({ schemaVersion: 1, goals: [], tasks });
  const [older, newer] = [fileWith(earlier), fileWith({ ...earlier, ...done(-4) }, later)];
  const openInSeries = (device) =>
    device.all('task').filter(({ status, seriesId }) => status === 'open' && seriesId === first.id);

  test('when the repeat is here under another id', async () => {
    const [device] = await world.devicesWith([earlier], 1);
    await importInto(device, newer);
    expect(openInSeries(device)).toMatchObject([{ id: earlier.id }]);
  });

  test('when two exports are imported together', async () => {
    const device = await emptyAccount();
    await importInto(device, [older, newer]);
    expect(openInSeries(device)).toHaveLength(1);
  });

  test('when it has two itself, and then the earlier arrives as a plain task', async () => {
    const device = await emptyAccount();
    const { remarks } = await importInto(device, fileWith({ ...earlier, notes: 'Edited' }, later));
    expect(openInSeries(device)).toMatchObject([{ id: later.id }]);
    expect([device.get(earlier), remarks]).toMatchObject([
      { notes: 'Edited', status: 'open', recurrence: null },
      [{ text: expect.stringMatching(/^It arrives without its repeat/) }],
    ]);
  });
});

test('a goal past the limit arrives paused, and a record that cannot be kept is listed', async () => {
  const [device] = await world.devicesWith(
    Array.from({ length: 200 }, () => aGoal()),
    1,
  );
  const goal = aGoal({ title: 'One more' });
  const plan = await importInto(
    device,
    asFile({
      schemaVersion: 1,
      goals: [goal, goal, null],
      notes: [aNote(aGoal())],
      checkIns: [aCheckIn({ mood: 9 })],
    }),
  );
  expect([device.get(goal).status, plan.added]).toEqual(['paused', { goal: 1 }]);
  expect(plan.remarks.map((remark) => remark.text)).toEqual(
    [
      /^Left out\. id/,
      /^Left out\. mood/,
      /arrives paused/,
      /another record has its id/,
      /its goal is neither/,
    ].map((pattern) => expect.stringMatching(pattern)),
  );
});

test('times and choices that another program respelled are read as they were meant', async () => {
  const device = await emptyAccount();
  const task = aTask({
    status: ' Done',
    priority: 'HIGH',
    completedAt: '2027-01-05 15:00:00+0530',
    updatedAt: '2027-01-05T09:30:00Z',
  });
  await importInto(device, asFile({ schemaVersion: 1, goals: [], tasks: [task] }));
  const time = '2027-01-05T09:30:00.000Z';
  expect(device.get(task)).toMatchObject({
    status: 'done',
    priority: 'high',
    completedAt: time,
    updatedAt: time,
  });
});

describe('a large import', () => {
  const large = (goal = aGoal()) =>
    asFile({
      schemaVersion: 1,
      goals: [goal],
      tasks: Array.from({ length: 6000 }, (_, index) =>
        aTask({
          goalId: goal.id,
          status: index % 2 ? 'done' : 'open',
          completedAt: index % 2 ? '2020-01-01T00:00:00.000Z' : null,
        }),
      ),
      notes: Array.from({ length: 3000 }, () => aNote(goal)),
    });

  test('killed between two calls to the disk leaves none of it, and finished leaves all', async () => {
    const device = await emptyAccount();
    device.network.isOnline = false;
    await device.store.save();
    const before = device.disk.writes.length;
    const killed = new Promise(
      (resolve) =>
        (device.disk.beforeWrite = () => device.disk.writes.length > before && new Promise(resolve)),
    );
    const file = large();
    const watcher = { signal: new AbortController().signal, onProgress() {} };
    const files = await finished(
      device.dispatch(previewImport([file].flat(), { describe: JSON.stringify }, watcher)),
    );
    device.dispatch(runImport(files, () => 'Imported', watcher));
    await finished(killed);
    expect(device.state().status.toast).toBeNull();
    device.disk.beforeWrite = () => {};
    await device.launch();
    expect([device.all('goal'), device.all('task'), device.queue()]).toEqual([[], [], []]);
    await importInto(device, file);
    await device.launch();
    expect([device.all('task').length, device.queue().length]).toEqual([6000, 9001]);
  });

  test('leaves alone a record that arrives while it is being gathered', async () => {
    const goal = aGoal();
    const device = await emptyAccount();
    // A slice ends by the clock, so here each look at it takes a moment.
    let time = Date.now();
    const clock = jest.spyOn(Date, 'now').mockImplementation(() => Math.floor((time += 0.01)));
    let isFirst = true;
    await importInto(device, large(goal), (share) => {
      if (share > 0.5 && isFirst) isFirst = void device.save({ ...goal, title: 'Arrived meanwhile' });
    });
    clock.mockRestore();
    expect([device.get(goal).title, device.all('task').length]).toEqual(['Arrived meanwhile', 6000]);
  });
});
