/**
 * Receipts kept the copies that 0.1.0 apps overwrote.
 * @param {import('kysely').Kysely<any>} db
 */
export async function up(db) {
  // PostgreSQL only hides a dropped column, and would keep its text for as long as the row lives.
  await db.updateTable('receipts').set({ replaced: null }).where('replaced', 'is not', null).execute();

  await db.schema.dropIndex('receiptsWithCopies').execute();
  for (const column of ['keptAt', 'counter', 'owedTo', 'recordId', 'replaced'])
    await db.schema.alterTable('receipts').dropColumn(column).execute();
}
