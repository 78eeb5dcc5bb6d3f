import { hash, randomBytes } from 'node:crypto';
import { DAY_MS, MINUTE_MS } from '../../src/domain/days.js';
import { ACCESS_TOKEN_MS, REFRESH_TOKEN_MS } from '../../src/domain/protocol.js';
import { compiledOnce } from '../database/compiledOnce.js';

/** @import { Db, TokenRow } from '../database/tables.js' */

/** @type {Record<TokenRow['kind'], number>} */
export const LIFETIME_MS = {
  access: ACCESS_TOKEN_MS,
  refresh: REFRESH_TOKEN_MS,
  verify: DAY_MS,
  reset: 30 * MINUTE_MS,
  oauthState: 10 * MINUTE_MS,
  oauthCode: MINUTE_MS,
};

/** @param {string} text */
export const sha256 = (text) => hash('sha256', text, 'base64url');

const selectToken = compiledOnce((db, /** @type {string} */ digest) =>
  db.selectFrom('tokens').selectAll().where('hash', '=', digest),
);

/**
 * Returns a new token, and stores only its hash.
 * @param {Db} db
 * @param {TokenRow['kind']} kind
 * @param {Partial<Pick<TokenRow, 'userId' | 'sessionId' | 'detail'>>} about
 * @param {number} [notAfter] a time that cuts its usual lifetime short
 */
export async function issueToken(db, kind, about, notAfter = Infinity) {
  // A refresh token names its sign-in, so that a copy gives itself away even after its row has gone.
  const token = (kind === 'refresh' ? `${about.sessionId}_` : '') + randomBytes(32).toString('base64url');
  const expiresAt = Math.min(Date.now() + LIFETIME_MS[kind], notAfter);
  await db
    .insertInto('tokens')
    .values({ ...about, hash: sha256(token), kind, expiresAt })
    .execute();
  return token;
}

/** @param {string} refreshToken */
export const sessionNamedBy = (refreshToken) => refreshToken.match(/^([\da-f-]{36})_/)?.[1];

/**
 * @param {Db} db
 * @param {TokenRow['kind']} kind
 * @param {string} token
 */
export async function findToken(db, kind, token) {
  const [row] = await selectToken(db, sha256(token));
  return row?.kind === kind && row.expiresAt > Date.now() ? row : undefined;
}

/**
 * Like `findToken`, but of callers that race only one gets the row.
 * @param {Db} db
 * @param {TokenRow['kind']} kind
 * @param {string} token
 */
export const spendToken = (db, kind, token) =>
  db
    .deleteFrom('tokens')
    .where('hash', '=', sha256(token))
    .where('kind', '=', kind)
    .where('expiresAt', '>', Date.now())
    .returningAll()
    .executeTakeFirst();
