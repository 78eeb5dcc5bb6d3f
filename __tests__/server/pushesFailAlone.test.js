import { sql } from 'kysely';
import { aGoal, editOf, upsert } from '../support/records';
import { startServer } from '../support/server';
import { beforeEachRecord } from '../support/storage';

let server, culprit, others;
beforeEach(async () => {
  server = await startServer();
  [culprit, ...others] = [await server.newAccount(), await server.newAccount(), await server.newAccount()];
});
afterEach(() => server.stop());

/** Sent in one turn between two pushes by others, so that on SQLite all three share a commit. */
async function pushBetweenOthers(changes) {
  const send = ({ headers }, sent) =>
    server.app.inject({ method: 'POST', url: '/sync', headers, payload: { changes: sent } });
  const [before, reply, after] = await Promise.all([
    send(others[0], [upsert(aGoal())]),
    send(culprit, changes),
    send(others[1], [upsert(aGoal())]),
  ]);
  expect([before.statusCode, after.statusCode]).toEqual([200, 200]);
  for (const other of others) expect(await other.copies()).toHaveLength(1);
  return reply;
}

test('a change under the id of an older one harms no other change or push', async () => {
  const first = upsert(aGoal());
  await culprit.push([first, editOf(first.payload, { title: 'Second' })]);
  const [goal, bystander] = [aGoal(), aGoal()];
  const reused = { ...editOf(goal, { title: 'Reused' }), id: first.id };
  const changes = [upsert(goal), reused, editOf(reused.payload, { title: 'Next' }), upsert(bystander)];
  expect((await pushBetweenOthers(changes)).statusCode).toBe(200);
  expect((await culprit.copies()).map(({ id }) => id)).toEqual([first.entityId, goal.id, bystander.id]);
});

test.each([
  ['a write', ''],
  ['the commit', 'deferrable initially deferred'],
])('a push that breaks %s fails alone, and stores nothing', async (_, when) => {
  await sql.raw(`create table trap (id text references users (id) ${when})`).execute(server.db);
  const spring = "insert into trap select 'nobody' where new.json like '%Trapped%'";
  await beforeEachRecord(server.db, { sqlite: spring, postgres: spring });
  const changes = [...Array.from({ length: 60 }, () => aGoal()), aGoal({ title: 'Trapped' })];
  expect((await pushBetweenOthers(changes.map((goal) => upsert(goal)))).statusCode).toBe(500);
  expect(await culprit.copies()).toEqual([]);
});

test('a push that meets a damaged record fails alone', async () => {
  const goal = aGoal();
  await culprit.seed([goal]);
  await server.db.updateTable('records').set({ json: '{' }).where('id', '=', goal.id).execute();
  expect((await pushBetweenOthers([editOf(goal, { title: 'B' })])).statusCode).toBe(500);
});
