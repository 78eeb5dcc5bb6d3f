// Each folder of fixtures is what one release stored for one account. Add a folder for each release
// that changes a format, and never edit one.
import { spawnSync } from 'node:child_process';
import { readdirSync, readFileSync } from 'node:fs';
import Sqlite from 'better-sqlite3';
import { restoreDeleted } from '../../src/redux/edits/recentlyDeleted';
import { exportWorkspace } from '../../src/redux/exportWorkspace';
import { selectDeletedItems } from '../../src/redux/selectors/records';
import { FORMAT } from '../../src/redux/storage/migrations';
import { holdClock, setClock } from '../support/clock';
import { closeDevices, createDevice } from '../support/device';
import { createDisk } from '../support/disk';
import { upsert } from '../support/records';
import { startServer } from '../support/server';

const FIXTURES = '__tests__/release/fixtures';
const SERVER_THEN = 'http://127.0.0.1:3000';

holdClock();
// After the fixtures were made, or the migrator warns of a clock that went back.
beforeEach(() => setClock(2027, 0, 6, 9));

test.each(['0.1.0', '0.2.0'])(
  'a copy that %s kept in a receipt leaves the files and the quota, and the receipt stays',
  async (release) => {
    const sqlite = new Sqlite(readFileSync(`${FIXTURES}/${release}/workspace.sqlite`));
    const { userId, json } = sqlite.prepare("select * from records where entity = 'note'").get();
    const change = upsert(JSON.parse(json));
    const openWith = (replaced) => {
      sqlite
        .prepare('replace into receipts (userId, id, replaced) values (?, ?, ?)')
        .run(userId, change.id, replaced);
      if (replaced && release === '0.2.0')
        sqlite.prepare('update users set bytes = bytes + ?').run(Buffer.byteLength(replaced));
      return startServer({ file: sqlite.serialize() });
    };
    const replaced = JSON.stringify({ ...change.payload, body: 'Overwritten 語. '.repeat(1000) });
    const [without, server] = [await openWith(null), await openWith(replaced)];
    const userOn = ({ db }) => db.selectFrom('users').selectAll().executeTakeFirst();
    const [expected, user] = [await userOn(without), await userOn(server)];
    await server.database.tidyFiles();
    // By another process: closing the file in this one would give up the server's locks on it.
    const found = spawnSync('grep', ['-rl', 'Overwritten', server.dataDir], { encoding: 'utf8' });
    const { data } = await (await server.logIn(user.email)).push([change]);
    await Promise.all([without.stop(), server.stop()]);
    expect(found).toMatchObject({ status: 1, stdout: '' });
    expect([user, data.results]).toEqual([expected, [{ id: change.id, status: 'applied' }]]);
  },
);

describe.each(readdirSync(FIXTURES))('what %s stored', (release) => {
  const read = (name) => readFileSync(`${FIXTURES}/${release}/${name}`);
  const exported = { entries: [], ...JSON.parse(read('export.json')), exportedAt: expect.any(String) };
  const { format } = JSON.parse(JSON.parse(read('device.json')).header);
  let server, device;
  const storedDisk = () =>
    createDisk(JSON.parse(`${read('device.json')}`.replaceAll(SERVER_THEN, server.url)));
  beforeEach(async () => {
    server = await startServer({ file: read('workspace.sqlite') });
    device = createDevice(server.url, { disk: storedDisk() });
    await (await device.launch()).sync();
  });
  afterEach(() => {
    closeDevices();
    return server.stop();
  });

  test('opens whole on the device, and exports the same', async () => {
    await device.dispatch(exportWorkspace());
    expect(device.exported).toEqual(exported);
    expect([device.queue().length, device.notices().length, exported.drafts.length]).toEqual([2, 1, 1]);
  });

  test('opens the same from what this release stored in its place', async () => {
    await device.store.save();
    expect(JSON.parse(device.disk.values.header).format).toBe(FORMAT);
    const queue = device.queue();
    await (await device.launch()).dispatch(exportWorkspace());
    expect([device.exported, device.queue()]).toEqual([exported, queue]);
  });

  if (format >= 3)
    test('can restore what was in Recently deleted', () => {
      expect(device.dispatch(restoreDeleted(selectDeletedItems(device.state())[0]))).toBeNull();
      expect(device.all('note')).toContainEqual(expect.objectContaining({ body: 'A deleted idea' }));
    });

  for (const survivors of format < FORMAT ? [0, 1] : [])
    test(`is still whole after a migration that stopped at write ${survivors}`, async () => {
      const disk = storedDisk();
      const killed = new Promise((resolve) => {
        disk.beforeWrite = async () => disk.writes.length === survivors && new Promise(() => resolve());
      });
      const phone = await createDevice(server.url, { disk }).launch();
      await killed;
      disk.beforeWrite = async () => {};
      await (await phone.launch()).dispatch(exportWorkspace());
      expect([phone.exported, phone.queue().length]).toEqual([exported, 2]);
    });

  test('opens on the server, where sync carries on from where it was', async () => {
    await device.signIn(exported.user.email);
    expect([device.queue(), device.notices().length, server.output().includes(' 410 ')]).toEqual([
      [],
      1,
      false,
    ]);
    const records = ['goals', 'milestones', 'tasks', 'checkIns', 'notes', 'entries'].flatMap(
      (list) => exported[list],
    );
    expect(await (await server.logIn(exported.user.email)).copies()).toEqual(expect.arrayContaining(records));
  });
});
