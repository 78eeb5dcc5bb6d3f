import { sql } from 'kysely';

/**
 * The quota also counted tombstones, receipts and the copies in them, none of which deleting removes.
 * @param {import('kysely').Kysely<any>} db
 */
export async function up(db) {
  await sql`update users set bytes = (
    select coalesce(sum(octet_length(json) + 200), 0) from records
    where "userId" = users.id and json not like '%"deleted":true}'
  )`.execute(db);
}
