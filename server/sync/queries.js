// Every query that a sync call makes.
import { sql } from 'kysely';
import { compiledOnce } from '../database/compiledOnce.js';

/** @import { Db, Tables } from '../database/tables.js' */

/**
 * @param {Db} db
 * @param {string} userId
 */
const positionOf = (db, userId) =>
  db
    .selectFrom('users')
    .select(['counter', 'mark', 'bytes'])
    .where('id', '=', userId)
    .where('unverifiedUntil', 'is', null);

export const selectPosition = compiledOnce(positionOf);

/** Pushes to one account take turns, so that its counter rises in the order of their commits. */
export const lockPosition = compiledOnce((db, /** @type {string} */ userId) =>
  positionOf(db, userId).forNoKeyUpdate(),
);

export const selectMark = compiledOnce((db, /** @type {string} */ userId, /** @type {number} */ counter) =>
  db.selectFrom('marks').select('mark').where('userId', '=', userId).where('counter', '=', counter),
);

/** @typedef {{ userId: string, after: number, limit: number }} Range */

/**
 * @param {Db} db
 * @param {Range} range
 */
const recordsIn = (db, { userId, after, limit }) =>
  db
    .selectFrom('records')
    .where('userId', '=', userId)
    .where('counter', '>', after)
    .orderBy('counter')
    .limit(limit);

export const measurePage = compiledOnce((db, /** @type {Range} */ range) =>
  db
    .selectFrom(
      recordsIn(db, range)
        .select(['counter', sql`octet_length(json)`.as('bytes')])
        .as('page'),
    )
    .select(({ fn }) => [fn.sum('bytes').as('bytes'), fn.max('counter').as('last')]),
);

/** The database joins the records' JSON, so that no row becomes an object, and SQLite's text is not even decoded. */
export const selectPage = compiledOnce((db, /** @type {Range} */ range) =>
  db
    .selectFrom(recordsIn(db, range).select(['entity', 'json']).as('page'))
    .select(
      sql`cast(string_agg('{"entity":"' || entity || '","record":' || json || '}', ',') as blob)`.as(
        'changes',
      ),
    ),
);

export const selectRecords = compiledOnce((db, /** @type {string} */ userId, /** @type {string[]} */ ids) =>
  db
    .selectFrom('records')
    .select(['id', 'entity', 'json', 'storedAt', 'ancestor', 'changeId'])
    .where('userId', '=', userId)
    .where('id', 'in', ids),
);

export const selectReceipts = compiledOnce((db, /** @type {string} */ userId, /** @type {string[]} */ ids) =>
  db.selectFrom('receipts').select('id').where('userId', '=', userId).where('id', 'in', ids),
);

export const upsertRecords = compiledOnce((db, /** @type {Tables['records'][]} */ rows) =>
  db
    .insertInto('records')
    .values(rows)
    .onConflict((conflict) =>
      conflict.columns(['userId', 'id']).doUpdateSet(({ ref }) => ({
        json: ref('excluded.json'),
        counter: ref('excluded.counter'),
        storedAt: ref('excluded.storedAt'),
        ancestor: ref('excluded.ancestor'),
        changeId: ref('excluded.changeId'),
      })),
    ),
);

export const insertReceipts = compiledOnce((db, /** @type {Tables['receipts'][]} */ rows) =>
  db
    .insertInto('receipts')
    .values(rows)
    .onConflict((conflict) => conflict.doNothing()),
);

export const insertMark = compiledOnce((db, /** @type {Tables['marks']} */ row) =>
  db.insertInto('marks').values(row),
);

export const updatePosition = compiledOnce(
  (db, /** @type {Tables['marks'] & { bytes: number }} */ { userId, ...position }) =>
    db.updateTable('users').set(position).where('id', '=', userId),
);
