import { PASSWORD, until } from '../support/client';
import { startServer } from '../support/server';

const USUAL = 'ana@bücher.example';
const OTHERS = [
  'ana@bü\u00adcher.example',
  'ana@bü\u00ad\u00adcher.example',
  'ana@bücher.exa\ufe00mple',
  'ana@xn--bcher-kva.example',
  'ana@bücher.ⓔxample',
  'a\u00adna@bücher.example',
];
let server;
afterEach(() => server.stop());

const post = (path, email, password = PASSWORD) => server.http.post(`/auth/${path}`, { email, password });
const storedEmails = async () =>
  (await server.db.selectFrom('users').select('email').execute()).map(({ email }) => email);
const mailsSent = () => server.output().split('token=').length - 1;

test('every spelling of a mailbox is one account, with one count of mails', async () => {
  server = await startServer();
  for (const email of OTHERS) expect((await post('signup', email)).status).toBe(202);
  expect([await storedEmails(), mailsSent()]).toEqual([[USUAL], 5]);
});

test('every spelling signs in, and they share one count of guesses', async () => {
  server = await startServer();
  const { user } = await server.newAccount(USUAL);
  for (const email of OTHERS) expect((await server.logIn(email)).user).toEqual(user);
  const statuses = [];
  for (const email of [...OTHERS, ...OTHERS]) statuses.push((await post('login', email, 'wrong')).status);
  expect(statuses.slice(9)).toEqual([401, 429, 429]);
});

test('tags make separate accounts that share a count of mails, and leave the plain address its own', async () => {
  server = await startServer();
  for (let tag = 0; tag < 7; tag++) await post('signup', `ana+${tag}@example.com`);
  await post('signup', 'ana@example.com');
  expect([(await storedEmails()).length, mailsSent()]).toEqual([8, 6]);
});

test.each([
  'x%other.test@allowed.test',
  'other.test!x@allowed.test',
  'x@allowed.test/other.test',
  'x@%61llowed.test',
  'x@allowed.test。',
  '\u00ad@allowed.test',
])('%s cannot sign up', async (email) => {
  server = await startServer({ env: { SIGNUP_ALLOW: '@allowed.test' } });
  expect([(await post('signup', email)).status, await storedEmails()]).toEqual([400, []]);
});

test('SIGNUP_ALLOW may spell a domain either way', async () => {
  server = await startServer({ env: { SIGNUP_ALLOW: '@xn--bcher-kva.example, ben@müller.example' } });
  for (const email of [USUAL, 'ben@xn--mller-kva.example']) await server.newAccount(email);
  expect((await post('signup', 'eva@müller.example')).status).toBe(403);
});

test('an address that was stored in any spelling still signs in to its own account, and can reset it', async () => {
  server = await startServer();
  await server.newAccount(USUAL);
  for (const email of [OTHERS[0], OTHERS[3], OTHERS[5], 'x%other.test@allowed.test', 'x@a.test/b.test']) {
    const { id } = (await server.newAccount()).user;
    await server.db.updateTable('users').set({ email }).where('id', '=', id).execute();
    expect((await server.logIn(email)).user).toMatchObject({ id, email });
    await post('password-reset', email);
    const resets = server.db.selectFrom('tokens').select('hash').where('kind', '=', 'reset');
    await until(() => resets.where('userId', '=', id).executeTakeFirst());
  }
});
