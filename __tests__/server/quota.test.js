import { up as recount } from '../../server/database/migrations/005-live-bytes';
import { aGoal, aTask, deleteOf, editOf, upsert } from '../support/records';
import { startServer } from '../support/server';

let server, account;
beforeEach(async () => {
  server = await startServer({ env: { ACCOUNT_QUOTA_MB: '1' } });
  account = await server.newAccount();
});
afterEach(() => server.stop());

const statusOf = async (...changes) => (await account.push(changes)).status;
const used = async () => (await server.db.selectFrom('users').select('bytes').executeTakeFirst()).bytes;
const manyTasks = () => Array.from({ length: 500 }, () => aTask());

test('an account that is filled and emptied holds as much again', async () => {
  async function fillAndEmpty() {
    const batches = [];
    for (let tasks = manyTasks(); batches.length < 10; tasks = manyTasks()) {
      if ((await statusOf(...tasks.map((task) => upsert(task)))) === 507) break;
      batches.push(tasks);
    }
    for (const tasks of batches) await account.push(tasks.map((task) => deleteOf(task)));
    return [batches.length, await used()];
  }
  expect([await fillAndEmpty(), await fillAndEmpty()]).toEqual([
    [3, 0],
    [3, 0],
  ]);
});

test('an upgrade counts what pushes would have counted', async () => {
  const [kept, gone, back] = [aGoal({ title: '語 "deleted":true}' }), aGoal(), aGoal()];
  const removal = deleteOf(back);
  await account.seed([kept, gone, back]);
  await account.push([editOf(kept, { description: 'Longer' }), deleteOf(gone), removal]);
  await account.push([{ ...upsert({ ...back, version: 3 }), base: removal.payload }]);
  expect((await account.copies()).filter(({ title }) => title)).toHaveLength(2);
  const counted = await used();
  await server.db.updateTable('users').set({ bytes: 1e6 }).execute();
  await recount(server.db);
  expect(await used()).toBe(counted);
});

test('past its limit of changes an account can only delete, and is told what helps', async () => {
  const goal = aGoal();
  await server.db.updateTable('users').set({ counter: 9999 }).execute();
  await account.seed([goal]);
  expect(await account.push([editOf(goal)])).toMatchObject({
    status: 507,
    data: { error: 'quota_exceeded', message: expect.stringContaining('larger quota') },
  });
  expect(await statusOf(deleteOf(aGoal()), deleteOf(goal))).toBe(200);
  const rows = await server.db.selectFrom('records').select('id').execute();
  expect([rows, await used()]).toEqual([[{ id: goal.id }], 0]);
});
