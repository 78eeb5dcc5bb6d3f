import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { readFileSync, statSync, truncateSync } from 'node:fs';
import path from 'node:path';
import { Writable } from 'node:stream';
import { setImmediate as afterThisTurn } from 'node:timers/promises';
import { createLog } from '../../server/log';
import { createClient, until } from '../support/client';
import { scratchStorage } from '../support/storage';

const MOST_FILE_BYTES = 4_000_000;
let storage, child;
beforeEach(async () => {
  storage = await scratchStorage();
});
afterEach(async () => {
  if (child?.kill()) await once(child, 'exit');
  await storage.remove();
});

function start(script) {
  const env = { PATH: process.env.PATH, PORT: '0', ...storage.env };
  child = spawn('prlimit', [`--fsize=${MOST_FILE_BYTES}`, 'sh', '-c', script, process.execPath], { env });
}
const clientOf = (output) => createClient(String(output).match(/running at (\S+)/)[1]).http;
async function expectItToCarryOn(http) {
  for (let call = 0; call < 5; call++) expect((await http.get('/health')).status).toBe(200);
}

test('the server carries on when the reader of its log has gone', async () => {
  start('exec "$0" server/index.js');
  const [output] = await once(child.stdout, 'data');
  child.stdout.destroy();
  await expectItToCarryOn(clientOf(output));
});

test('the server carries on while its log has no room, and logs again once it has', async () => {
  const file = path.join(storage.env.DATA_DIR, 'log');
  start(`exec "$0" server/index.js >> ${file}`);
  await until(() => statSync(file, { throwIfNoEntry: false })?.size);
  const http = clientOf(readFileSync(file));
  truncateSync(file, MOST_FILE_BYTES);
  await expectItToCarryOn(http);
  truncateSync(file, 0);
  await http.get('/protocol');
  await until(() => readFileSync(file).includes('GET /protocol 200'));
});

test('a reader that has stalled is owed a bounded number of bytes', async () => {
  const stalled = new Writable({ write() {} });
  const log = createLog(stalled);
  for (let turn = 0; turn < 50; turn++) await afterThisTurn(log('x'.repeat(100_000)));
  expect(stalled.writableLength).toBeLessThan(1_200_000);
});
