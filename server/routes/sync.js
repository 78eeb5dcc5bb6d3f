import { promisify } from 'node:util';
import compress from '@fastify/compress';
import * as v from 'valibot';
import { LIMITS } from '../../src/domain/limits.js';
import { LONGEST_WAIT_MS } from '../../src/domain/protocol.js';
import { uuid } from '../../src/domain/schemas.js';
import { callerOf } from '../auth/sessions.js';
import { ApiError, parseRequest } from '../errors.js';
import { countByEntity } from '../sync/count.js';
import { readCursor, readPosition } from '../sync/marks.js';
import { pull } from '../sync/pull.js';
import { push } from '../sync/push.js';
import { createWaitingRoom } from '../sync/waiting.js';

// Only what is needed to answer at all. Any other fault rejects just the change that has it.
const pushSchema = v.object({
  changes: v.array(v.looseObject({ id: uuid })),
  mark: v.nullish(v.string()),
  since: v.nullish(v.string()),
});
const waitSchema = v.object({ since: v.string() });

const A_LIMIT = `Expected a whole number from 1 to ${LIMITS.recordsPerPage}.`;
const pullSchema = v.object({
  since: v.optional(v.string()),
  mark: v.optional(v.string()),
  limit: v.pipe(
    v.optional(v.string(A_LIMIT), String(LIMITS.recordsPerPage)),
    v.transform(Number),
    v.check((limit) => Number.isInteger(limit) && limit >= 1 && limit <= LIMITS.recordsPerPage, A_LIMIT),
  ),
});

/** @type {import('../app.js').Routes} */
export async function syncRoutes(app, { db, database, limits, settings, shares: { work } }) {
  app.addHook('onRequest', async (request) => void (await limits.sync.count(callerOf(request).userId)));
  const server = { startedAt: Date.now(), quota: settings.quotaBytes };
  const waitingRoom = createWaitingRoom();
  database.listen(waitingRoom.wake);
  app.addHook('preClose', async () => waitingRoom.close());
  await app.register(compress, { global: false, encodings: ['gzip'], zlibOptions: { level: 1 } });

  // Parsed, a body can take twenty times its size, so it stays text until its account's turn.
  const parseJson = promisify(app.getDefaultJsonParser('error', 'error'));
  app.addContentTypeParser('application/json', { parseAs: 'string' }, (_request, text, done) =>
    done(null, text),
  );

  // Helmet's headers would be a tenth of a small push's cost, and no browser can show or embed its reply.
  app.post('/sync', { bodyLimit: LIMITS.pushBytes, helmet: false, compress: false }, async (request) => {
    const { userId } = callerOf(request);
    const { hasChanged, hasDeleted, ...answer } = await work.run(userId, async () => {
      const body = parseRequest(pushSchema, await parseJson(request, String(request.body ?? '')));
      if (body.changes.length > LIMITS.changesPerPush) {
        throw new ApiError(413, 'too_large', `Send at most ${LIMITS.changesPerPush} changes at a time.`);
      }
      return database.commit((transaction) => push(transaction, userId, body, server));
    });
    if (hasChanged) database.announce(userId);
    if (hasDeleted) database.noteDeletion();
    return answer;
  });

  app.get('/sync/count', async (request) => ({
    counts: await countByEntity(db, callerOf(request).userId, work),
  }));

  app.get('/sync/wait', async (request, reply) => {
    const { userId } = callerOf(request);
    const { after, mark } = readCursor(parseRequest(waitSchema, request.query).since);
    const hasChanged = async () => (await readPosition(db, userId, [mark])).counter > after;
    return {
      changed: await waitingRoom.wait(userId, hasChanged, { ms: LONGEST_WAIT_MS, response: reply.raw }),
    };
  });

  app.get('/sync', async (request, reply) => {
    const [{ userId }, query] = [callerOf(request), parseRequest(pullSchema, request.query)];
    const page = await work.run(userId, () =>
      db
        .transaction()
        .setIsolationLevel('repeatable read')
        .execute((transaction) => pull(transaction, userId, query)),
    );
    reply.type('application/json; charset=utf-8').compress(page);
    return reply;
  });
}
