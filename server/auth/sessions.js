import { randomUUID } from 'node:crypto';
import { signInEnded } from '../errors.js';
import { addressOf } from '../limits.js';
import { isVerified, lockUser } from './accounts.js';
import { findToken, issueToken, LIFETIME_MS, sessionNamedBy } from './tokens.js';

/** @import { Db } from '../database/tables.js' */
/** @typedef {{ userId: string, sessionId: string }} Caller */

const SESSIONS_PER_ACCOUNT = 50;
/** Of each kind. A device needs only its newest, and a few more if replies are lost or cross. */
const TOKENS_PER_SESSION = 10;

/**
 * @param {Db} db
 * @param {{ id: string, userId: string }} session
 * @param {string | null} predecessor the hash of the refresh token that was traded in
 * @returns {Promise<import('../../src/domain/types.js').Tokens>}
 */
async function issueTokens(db, { id: sessionId, userId }, predecessor) {
  return {
    accessToken: await issueToken(db, 'access', { userId, sessionId }),
    refreshToken: await issueToken(db, 'refresh', { userId, sessionId, detail: predecessor }),
    user: await db
      .selectFrom('users')
      .select(['id', 'email', 'createdAt'])
      .where('id', '=', userId)
      .executeTakeFirstOrThrow(),
  };
}

/**
 * Past the account's share, it ends the sign-in that has gone unused for longest.
 * @param {Db} transaction
 * @param {string} userId
 */
export async function startSession(transaction, userId) {
  if (!isVerified(await lockUser(transaction, 'id', userId))) throw signInEnded();
  const kept = transaction
    .selectFrom('tokens')
    .select('sessionId')
    .where('userId', '=', userId)
    .where('kind', '=', 'refresh')
    .groupBy('sessionId')
    .orderBy(({ fn }) => fn.max('expiresAt'), 'desc')
    .limit(SESSIONS_PER_ACCOUNT - 1);
  await transaction.deleteFrom('sessions').where('userId', '=', userId).where('id', 'not in', kept).execute();
  const session = { id: randomUUID(), userId };
  await transaction.insertInto('sessions').values(session).execute();
  return issueTokens(transaction, session, null);
}

/**
 * Makes room for one more token of each kind.
 * @param {Db} transaction
 * @param {string} sessionId
 */
async function dropOldTokens(transaction, sessionId) {
  for (const kind of /** @type {const} */ (['access', 'refresh'])) {
    const all = transaction
      .selectFrom('tokens')
      .select('hash')
      .where('sessionId', '=', sessionId)
      .where('kind', '=', kind);
    const kept = all.orderBy('expiresAt', 'desc').limit(TOKENS_PER_SESSION - 1);
    await transaction.deleteFrom('tokens').where('hash', 'in', all).where('hash', 'not in', kept).execute();
  }
}

/**
 * Replies get lost, so the token refreshed last and all its successors work. Any other token of the
 * sign-in can only come from a copy, and ends it.
 * @param {Db} db
 * @param {string} refreshToken
 * @param {import('../limits.js').Limits} limits
 */
export async function refreshSession(db, refreshToken, limits) {
  const { userId, sessionId } = (await findToken(db, 'refresh', refreshToken)) ?? {};
  if (!userId || !sessionId) {
    const named = sessionNamedBy(refreshToken);
    if (named) await db.deleteFrom('sessions').where('id', '=', named).execute();
    throw signInEnded();
  }
  await limits.refreshes.count(userId);
  const tokens = await db.transaction().execute(async (transaction) => {
    await lockUser(transaction, 'id', userId);
    const session = await transaction
      .selectFrom('sessions')
      .selectAll()
      .where('id', '=', sessionId)
      .forUpdate()
      .executeTakeFirst();
    // Read again: a reset or a sign-out may have come before the locks.
    const token = await findToken(transaction, 'refresh', refreshToken);
    if (!session || !token) return null;
    if (session.lastRefreshed !== token.hash && session.lastRefreshed !== token.detail) {
      await endSession(transaction, token.hash);
      return null;
    }
    await transaction
      .updateTable('sessions')
      .set({ lastRefreshed: token.hash })
      .where('id', '=', session.id)
      .execute();
    const expiresAt = Date.now() + LIFETIME_MS.refresh;
    await transaction.updateTable('tokens').set({ expiresAt }).where('hash', '=', token.hash).execute();
    await dropOldTokens(transaction, session.id);
    return issueTokens(transaction, session, token.hash);
  });
  if (!tokens) throw signInEnded();
  return tokens;
}

/**
 * @param {Db} db
 * @param {string} refreshTokenHash
 */
export function endSession(db, refreshTokenHash) {
  const session = db
    .selectFrom('tokens')
    .select('sessionId')
    .where('hash', '=', refreshTokenHash)
    .where('kind', '=', 'refresh');
  return db.deleteFrom('sessions').where('id', 'in', session).execute();
}

/**
 * Lets only signed-in calls reach these routes, and each only within its account's share.
 * @param {import('fastify').FastifyInstance} routes
 * @param {Db} db
 * @param {import('../shares.js').Shares} shares
 */
export function requireSignIn(routes, db, shares) {
  routes.decorateRequest('caller', null).addHook('onRequest', async (request, reply) => {
    const token = request.headers.authorization?.match(/^Bearer (.+)$/i)?.[1] ?? '';
    const { userId, sessionId } =
      (await shares.tokenChecks.run(addressOf(request), () => findToken(db, 'access', token))) ?? {};
    if (!userId || !sessionId) throw signInEnded();
    request.setDecorator('caller', { userId, sessionId });
    const share = request.url.startsWith('/sync/wait') ? shares.waitingDevices : shares.transfers;
    await share.hold(userId, reply);
  });
}

/** @type {(request: import('fastify').FastifyRequest) => Caller} */
export const callerOf = (request) => request.getDecorator('caller');
