import { randomUUID } from 'node:crypto';
import * as v from 'valibot';
import { newEmail } from '../../src/domain/credentials.js';
import { DAY_MS } from '../../src/domain/days.js';
import { ApiError } from '../errors.js';
import { drawMark } from '../sync/marks.js';
import { insertMark } from '../sync/queries.js';
import { usualSpelling } from './spelling.js';
import { sha256 } from './tokens.js';

/** @import { Db, UserRow } from '../database/tables.js' */

const UNVERIFIED_ACCOUNT_MS = 7 * DAY_MS;
const DELETED_IDENTITY_MS = 30 * DAY_MS;

/** @typedef {[db: Db, column: 'id' | 'email', value: string]} Lookup */

/** @param {Lookup} lookup */
const selectUser = (...[db, column, value]) => db.selectFrom('users').selectAll().where(column, '=', value);

/** @param {Lookup} lookup */
export const findUser = (...lookup) => selectUser(...lookup).executeTakeFirst();

/**
 * Every transaction on an account starts with this, so that they take turns.
 * @param {Lookup} lookup
 */
export const lockUser = (...lookup) =>
  selectUser(...lookup)
    .forNoKeyUpdate()
    .executeTakeFirst();

/**
 * The spelling to look for, or to store. An account from before 0.3.0 may have an unusual one, and keeps it.
 * @param {Db} db
 * @param {string} typed
 */
export async function spellingOf(db, typed) {
  const usual = usualSpelling(typed);
  return usual !== typed && (await findUser(db, 'email', typed)) ? typed : usual;
}

/** @param {UserRow | undefined} user */
export const isVerified = (user) => user?.unverifiedUntil === null;

/**
 * @param {import('../settings.js').Settings} settings
 * @param {string} email
 */
export function maySignUp({ signUpAllow }, email) {
  if (!signUpAllow) return true;
  const allowed = [...signUpAllow].map(usualSpelling);
  const usual = usualSpelling(email);
  return (
    v.is(newEmail, usual) && [usual, usual.slice(usual.indexOf('@'))].some((entry) => allowed.includes(entry))
  );
}

export const signUpClosed = () =>
  new ApiError(
    403,
    'signup_closed',
    'This server is not open to that email address. Ask whoever runs it to add you.',
  );

/**
 * Creates the address's account, or replaces the credentials of one that nobody has verified.
 * A verified account is returned unchanged.
 * @param {Db} transaction
 * @param {string} email
 * @param {Pick<UserRow, 'passwordHash' | 'unverifiedUntil'>} credentials
 */
async function claimAddress(transaction, email, credentials) {
  const [id, start] = [randomUUID(), { counter: 0, mark: drawMark(0) }];
  await transaction
    .insertInto('users')
    .values({ id, email, createdAt: new Date().toISOString(), bytes: 0, ...credentials, ...start })
    .onConflict((conflict) =>
      conflict.column('email').doUpdateSet(credentials).where('users.unverifiedUntil', 'is not', null),
    )
    .execute();
  const user = await selectUser(transaction, 'email', email).executeTakeFirstOrThrow();
  if (user.id === id) await insertMark(transaction, { userId: id, ...start });
  return user;
}

/**
 * @param {Db} transaction
 * @param {string} email
 * @param {string} passwordHash
 */
export const signUp = (transaction, email, passwordHash) =>
  claimAddress(transaction, email, { passwordHash, unverifiedUntil: Date.now() + UNVERIFIED_ACCOUNT_MS });

/**
 * Finds, joins or creates the account of a provider's identity. A recently deleted account's identity can
 * only join a verified one, so that a stray tap does not undo the deletion.
 * @param {Db} transaction
 * @param {string} provider
 * @param {import('./providers.js').Identity} identity
 * @param {import('../settings.js').Settings} settings
 * @returns {Promise<{ userId: string } | { error: string }>}
 */
export async function accountFor(transaction, provider, identity, settings) {
  const hash = sha256(`${provider}:${identity.subject}`);
  const known = await transaction
    .selectFrom('identities')
    .select('userId')
    .where('hash', '=', hash)
    .executeTakeFirst();
  if (known) return known;

  const deleted = await transaction
    .selectFrom('deletedIdentities')
    .select('hash')
    .where('hash', '=', hash)
    .executeTakeFirst();
  const vouchedEmail = identity.vouchedEmail && (await spellingOf(transaction, identity.vouchedEmail));
  const hasAccount = vouchedEmail && isVerified(await lockUser(transaction, 'email', vouchedEmail));
  if (deleted && !hasAccount) return { error: 'account_deleted' };
  if (!vouchedEmail) return { error: 'email_unverified' };
  if (!hasAccount && !maySignUp(settings, vouchedEmail)) return { error: 'signup_closed' };
  await transaction.deleteFrom('deletedIdentities').where('hash', '=', hash).execute();

  // Whoever set an unverified account's password may not own the address.
  const user = await claimAddress(transaction, vouchedEmail, { passwordHash: null, unverifiedUntil: null });
  await transaction
    .insertInto('identities')
    .values({ hash, userId: user.id })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
  return { userId: user.id };
}

/**
 * Ends every way into the account and frees its address, which takes no time. Its records are removed afterwards.
 * @param {Db} transaction
 * @param {string} userId
 */
export async function closeAccount(transaction, userId) {
  const closed = { email: userId, passwordHash: null, unverifiedUntil: 0 };
  await transaction.updateTable('users').set(closed).where('id', '=', userId).execute();
  await transaction.deleteFrom('tokens').where('userId', '=', userId).execute();
  const identities = transaction.deleteFrom('identities').where('userId', '=', userId).returning('hash');
  const expiresAt = Date.now() + DELETED_IDENTITY_MS;
  for (const { hash } of await identities.execute()) {
    await transaction.insertInto('deletedIdentities').values({ hash, expiresAt }).execute();
  }
}
