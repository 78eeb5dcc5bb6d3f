// Backups that are cut short.
import { mkdirSync, readdirSync } from 'node:fs';
import path from 'node:path';
import Sqlite from 'better-sqlite3';
import { fileIn } from '../../../server/database/sqlite';
import { lockFolder } from '../../../server/database/sqlite/lock';
import { scratchFolder, until } from '../../support/client';
import { runCommand } from '../../support/command';

let data, backups;
beforeAll(() => {
  data = scratchFolder();
  // Large enough to be caught midway.
  new Sqlite(fileIn(data.folder)).exec('create table filler as select zeroblob(50000000)').close();
});
beforeEach(() => void (backups = scratchFolder()));
afterEach(() => backups.remove());
afterAll(() => data.remove());

const backUp = (name) => runCommand(['backup', path.join(backups.folder, name)], { DATA_DIR: data.folder });
const left = () => readdirSync(backups.folder, { recursive: true });

async function cutShort(signal) {
  const running = backUp('monday');
  await until(() => left().some((name) => name.endsWith('copy')));
  running.child.kill(signal);
  return running;
}

test.each(['SIGTERM', 'SIGINT'])('one that %s stops fails, and leaves nothing', async (signal) => {
  expect([(await cutShort(signal)).code, left()]).toEqual([1, []]);
});

test('the next backup removes what a killed one left, and not what another is still writing', async () => {
  await cutShort('SIGKILL');
  expect(left()).not.toEqual([]);
  const busy = 'goal-workspace-unfinished-busy';
  mkdirSync(path.join(backups.folder, busy));
  const lock = lockFolder(path.join(backups.folder, busy));
  const { code } = await backUp('tuesday').finally(() => lock.close());
  expect([code, readdirSync(backups.folder)]).toEqual([0, [busy, 'tuesday']]);
});
