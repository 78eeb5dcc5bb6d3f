import { sql } from 'kysely';
import { compiledOnce } from '../database/compiledOnce.js';

const RECORDS_PER_STEP = 500;

/** A tombstone's JSON always ends so, and a record's never does. */
const countAfter = compiledOnce((db, /** @type {string} */ userId, /** @type {number} */ after) =>
  db
    .selectFrom(
      db
        .selectFrom('records')
        .select([
          'entity',
          'counter',
          sql`case when json like '%"deleted":true}' then 0 else 1 end`.as('live'),
        ])
        .where('userId', '=', userId)
        .where('counter', '>', after)
        .orderBy('counter')
        .limit(RECORDS_PER_STEP)
        .as('step'),
    )
    .select(({ fn }) => ['entity', fn.sum('live').as('live'), fn.max('counter').as('last')])
    .groupBy('entity'),
);

/**
 * An account's records by entity. It reads them all, so it takes a turn for every few.
 * @param {import('../database/tables.js').Db} db
 * @param {string} userId
 * @param {import('../shares.js').Shares['work']} work
 */
export async function countByEntity(db, userId, work) {
  /** @type {Record<string, number>} */
  const counts = {};
  for (let after = 0; ;) {
    const rows = await work.run(userId, () => countAfter(db, userId, after));
    if (rows.length === 0) return counts;
    for (const { entity, live, last } of rows) {
      if (entity !== 'user' && live) counts[entity] = (counts[entity] ?? 0) + Number(live);
      after = Math.max(after, last);
    }
  }
}
