import { writeFileSync } from 'node:fs';
import { PASSWORD, scratchFolder, until } from '../support/client';
import { aGoal, aNote, deleteOf, editOf, upsert } from '../support/records';
import { startServer } from '../support/server';

const email = 'ana@example.com';
const [HOME, OFFICE, STRANGER] = ['198.51.100.1', '198.51.100.2', '203.0.113.1'];
let server;
afterEach(() => {
  jest.restoreAllMocks();
  return server.stop();
});

async function withDefaults(env) {
  server = await startServer({ env: { AUTH_RATE_LIMIT: '', TRUST_PROXY: '127.0.0.1', ...env } });
  return server.newAccount(email);
}
const postFrom = (address, path, body) =>
  server.http.post(`/auth/${path}`, body, {
    headers: { 'x-forwarded-for': address, 'x-forwarded-proto': 'https' },
  });
const logInFrom = (address, password = PASSWORD, who = email) =>
  postFrom(address, 'login', { email: who, password });
/** Makes the calls at once, and counts their statuses. */
async function tally(length, call) {
  const counts = {};
  for (const { status } of await Promise.all(Array.from({ length }, (_, index) => call(index))))
    counts[status] = (counts[status] ?? 0) + 1;
  return counts;
}

describe('passwords', () => {
  test('a stranger gets ten guesses, and does not lock the owner out', async () => {
    await withDefaults();
    expect(await tally(15, () => logInFrom(STRANGER, 'a wrong password'))).toEqual({ 401: 10, 429: 5 });
    expect([(await logInFrom(STRANGER)).status, (await logInFrom(HOME)).status]).toEqual([429, 200]);
  });

  test('the addresses of one IPv6 network count as one', async () => {
    await withDefaults();
    const guess = (index) => logInFrom(`2001:db8:0:1::${index + 1}`, 'a wrong password');
    expect(await tally(12, guess)).toEqual({ 401: 10, 429: 2 });
    expect((await logInFrom('2001:db8:0:2::1')).status).toBe(200);
  });

  test('many addresses together get 100 guesses, and a reset lets the owner in', async () => {
    await withDefaults();
    const guess = (index) => logInFrom(`203.0.113.${index}`, 'a wrong password');
    expect(await tally(105, guess)).toEqual({ 401: 100, 429: 5 });
    const token = await server.tokenMailedBy(() => postFrom(HOME, 'password-reset', { email }));
    await postFrom(HOME, 'password-reset/confirm', { token, password: PASSWORD });
    expect((await logInFrom(HOME)).status).toBe(200);
  });

  test('one address cannot try a password on many accounts', async () => {
    await withDefaults();
    expect(await tally(25, (index) => logInFrom(STRANGER, PASSWORD, `${index}@example.com`))).toEqual({
      401: 20,
      429: 5,
    });
  });

  test('40 right sign-ins at once from one office all succeed', async () => {
    await withDefaults();
    expect(await tally(40, () => logInFrom(OFFICE))).toEqual({ 200: 40 });
  });

  test('a crowd of sign-ins does not keep files from being served', async () => {
    const { folder, remove } = scratchFolder();
    writeFileSync(`${folder}/sw.js`, '// A file of the app.');
    server = await startServer({ webRoot: folder });
    await server.newAccount(email);
    let answered = 0;
    const crowd = tally(100, () => logInFrom(OFFICE).finally(() => answered++));
    await until(() => answered > 10);
    expect((await server.http.get('/sw.js')).status).toBe(200);
    expect(answered).toBeLessThan(80);
    expect(await crowd).toEqual({ 200: 100 });
    remove();
  });
});

test('refreshing is limited for each account and each address, and a refusal ends no sign-in', async () => {
  const { refreshToken } = await withDefaults();
  const refresh = (index) => postFrom(`203.0.113.${index}`, 'refresh', { refreshToken });
  expect(await tally(70, refresh)).toEqual({ 200: 60, 429: 10 });
  expect(await tally(210, () => postFrom(OFFICE, 'refresh', { refreshToken: 'none' }))).toEqual({
    401: 200,
    429: 10,
  });
  jest.spyOn(Date, 'now').mockReturnValue(Date.now() + 60_000);
  expect((await refresh(1)).status).toBe(200);
});

test('one recipient gets five mails of a kind in an hour, and the reply does not show it', async () => {
  await withDefaults();
  const subjects = (text) => server.output().split(text).length - 1;
  for (const path of ['signup', 'verification', 'password-reset']) {
    const ask = (index) => postFrom(`203.0.113.${index}`, path, { email, password: PASSWORD });
    expect(await tally(20, ask)).toEqual({ 202: 20 });
  }
  await until(() => subjects('Reset your') >= 5);
  await server.newAccount();
  expect([subjects('Reset your'), subjects('You already have')]).toEqual([5, 5]);
});

test('calls are limited for each address, and sync for each account', async () => {
  const busy = await withDefaults({ AUTH_RATE_LIMIT: '3', SYNC_RATE_LIMIT: '2' });
  const quiet = await server.newAccount();
  const post = (path, body) => server.http.post(`/auth/${path}`, body);
  expect((await post('password-reset', { email })).status).toBe(202);
  for (const path of ['password-reset', 'verification', 'account-status']) {
    const { status, data, headers } = await post(path, { email, userId: busy.user.id });
    expect([status, data.error, Number(headers['retry-after']) > 0]).toEqual([429, 'rate_limited', true]);
  }
  const replies = [await busy.pull(), await busy.push([]), await busy.pull(), await quiet.pull()];
  expect(replies.map(({ status }) => status)).toEqual([200, 200, 429, 200]);
});

describe('the size of a reply', () => {
  const long = '語'.repeat(20_000);

  test('500 stale changes to one large goal are refused whole, and answered a few at a time', async () => {
    const account = await withDefaults();
    const goal = aGoal({ description: long, version: 5 });
    await account.seed([goal]);
    const changes = [upsert(aGoal()), ...Array.from({ length: 499 }, () => upsert(aGoal({ id: goal.id })))];
    expect(await account.push(changes)).toMatchObject({ status: 413, data: { error: 'too_large' } });
    expect(await account.copies()).toHaveLength(1);
    expect((await account.push(changes.slice(0, 50))).data.results.at(-1).status).toBe('conflict');
  });

  test('a page is compressed for a client that accepts it', async () => {
    const account = await withDefaults();
    await account.seed(Array.from({ length: 200 }, () => aGoal()));
    const page = (encoding) =>
      server.http.get('/sync', {
        headers: { ...account.headers, 'accept-encoding': encoding },
        decompress: false,
        responseType: 'arraybuffer',
      });
    expect((await page('gzip')).data.length).toBeLessThan((await page('identity')).data.length / 3);
  });
});

describe('the quota', () => {
  const aLongNote = () => aNote(aGoal(), { body: 'x'.repeat(20_000) });
  let account, notes;
  beforeEach(async () => {
    account = await withDefaults({ ACCOUNT_QUOTA_MB: '1' });
    notes = Array.from({ length: 51 }, aLongNote);
    await account.seed(notes);
  });
  const statusOf = async (...changes) => (await account.push(changes)).status;

  test('refuses a push that passes it, whole, and leaves other accounts alone', async () => {
    expect(await account.push([upsert(aGoal()), upsert(aLongNote())])).toMatchObject({
      status: 507,
      data: { error: 'quota_exceeded', message: expect.stringContaining('1 MB') },
    });
    expect(await account.copies()).toHaveLength(51);
    await (await server.newAccount()).seed([aLongNote()]);
  });

  test('lets deletes and shorter text through, which makes room', async () => {
    const [first, second] = [upsert(aLongNote()), upsert(aLongNote())];
    expect([await statusOf(first), await statusOf(deleteOf(notes[0])), await statusOf(first)]).toEqual([
      507, 200, 200,
    ]);
    expect([
      await statusOf(second),
      await statusOf(editOf(notes[1], { body: '' })),
      await statusOf(second),
    ]).toEqual([507, 200, 200]);
  });
});
