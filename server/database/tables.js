// Times are milliseconds since 1970 unless a column says otherwise.

/**
 * @typedef {object} UserRow
 * @property {string} id
 * @property {string} email
 * @property {string | null} passwordHash Null for someone who only uses a provider.
 * @property {string} createdAt ISO 8601.
 * @property {number | null} unverifiedUntil When the account is cleared away: null once verified, 0 once deleted.
 * @property {number} counter Orders the account's changes.
 * @property {string} mark The newest mark.
 * @property {number} bytes The room that its records take, tombstones aside.
 */

/**
 * @typedef {object} TokenRow
 * @property {string} hash
 * @property {'access' | 'refresh' | 'verify' | 'reset' | 'oauthState' | 'oauthCode'} kind
 * @property {string | null} userId
 * @property {string | null} sessionId
 * @property {string | null} detail A refresh token's predecessor, or what a provider sign-in must remember.
 * @property {number} expiresAt
 */

/**
 * @typedef {object} RecordRow
 * @property {string} userId
 * @property {string} id
 * @property {import('../../src/domain/types.js').Entity} entity
 * @property {number} counter
 * @property {string} json
 * @property {number | null} storedAt Null for a copy that was resent after a restore, or stored by 0.1.0.
 * @property {string | null} ancestor JSON: the stamp and `storedAt` of a copy that this one succeeded.
 * @property {string | null} changeId The receipt of the change that stored it. It moves to `receipts` when the copy
 *   is replaced, so that a large upload writes to one index of random ids and not two.
 */

/**
 * @typedef {object} Tables
 * @property {UserRow} users
 * @property {{ hash: string, userId: string }} identities
 * @property {{ hash: string, expiresAt: number }} deletedIdentities
 * @property {{ id: string, userId: string, lastRefreshed: string | null }} sessions
 * @property {TokenRow} tokens
 * @property {RecordRow} records
 * @property {{ userId: string, id: string }} receipts The ids of changes that were applied.
 * @property {{ userId: string, counter: number, mark: string }} marks
 * @property {{ padding: string }} probes
 */

/** @typedef {import('kysely').Kysely<Tables>} Db */

/**
 * What differs between SQLite and PostgreSQL.
 * @typedef {object} Database
 * @property {Db} db
 * @property {<Result>(job: (transaction: Db) => Promise<Result>) => Promise<Result>} commit Runs a push, which may refuse only before it writes, and may be run again after a rollback.
 * @property {(options: { keyPrefix: string, points: number, duration: number }) => import('rate-limiter-flexible').RateLimiterAbstract} createLimiter
 * @property {(userId: string) => void} announce Tells every process that an account has changed.
 * @property {(wake: (userId?: string) => void) => void} listen With no id, any account may have.
 * @property {() => void} noteDeletion Its text is then cleared from the files.
 * @property {() => Promise<unknown>} tidyFiles Does now what is due of that.
 * @property {() => Promise<void>} close
 */

/** The tables that hold people's data, each after those that it refers to. */
export const TABLES = /** @type {const} */ ([
  'users',
  'identities',
  'deletedIdentities',
  'sessions',
  'tokens',
  'records',
  'receipts',
  'marks',
]);
