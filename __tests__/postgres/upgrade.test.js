import { aGoal, editOf, upsert } from '../support/records';
import { spawnServer } from '../support/serverProcess';
import { askPostgres, scratchStorage } from '../support/storage';

/** Puts the receipts back as 0.2.0 had them, each with a copy of 30,000 bytes that counts against the quota. */
const AS_BEFORE = `
  delete from kysely_migration where name >= '004';
  alter table receipts add replaced text, add "recordId" text, add "owedTo" text, add counter bigint, add "keptAt" bigint;
  create index "receiptsWithCopies" on receipts ("userId", "owedTo") where replaced is not null;
  update receipts set replaced = repeat('語', 10000);
  update users set bytes = bytes + 30000 * (select count(*) from receipts where "userId" = users.id)`;

let storage, server;
afterEach(async () => {
  await server.stop();
  await storage.remove();
});

test('the copies that 0.2.0 kept in receipts leave each account’s quota, and its devices go on', async () => {
  storage = await scratchStorage();
  const ask = (text) => askPostgres(text, storage.env.DATABASE_URL);
  server = await spawnServer(storage);
  const [account, other] = [await server.newAccount(), await server.newAccount()];
  const changes = [upsert(aGoal())];
  while (changes.length < 3) changes.push(editOf(changes.at(-1).payload));
  const { mark } = (await account.push(changes)).data;
  await other.seed([aGoal()]);
  const since = (await account.pull()).data.cursor;
  await server.stop();
  const stored = () =>
    Promise.all(['users', 'receipts'].map((table) => ask(`select * from ${table} order by id`)));
  const expected = await stored();
  await ask(AS_BEFORE);

  server = await spawnServer(storage);
  expect(await stored()).toEqual(expected);
  const { data } = await server.as(account).push(changes, mark);
  expect(data).toMatchObject({ mark, results: changes.map(() => ({ status: 'applied' })) });
  expect((await server.as(account).pull({ since, mark })).data.changes).toEqual([]);
});
