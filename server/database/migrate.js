import { Migrator } from 'kysely';
import * as firstRelease from './migrations/001-first-release.js';
import * as lineage from './migrations/002-lineage.js';
import * as hosting from './migrations/003-hosting.js';
import * as bareReceipts from './migrations/004-bare-receipts.js';
import * as liveBytes from './migrations/005-live-bytes.js';

const MIGRATIONS = {
  '001-first-release': firstRelease,
  '002-lineage': lineage,
  '003-hosting': hosting,
  '004-bare-receipts': bareReceipts,
  '005-live-bytes': liveBytes,
};

/**
 * @param {import('./tables.js').Db} db
 * @param {{ own?: Record<string, import('kysely').Migration>, schema?: string }} [options] steps for one kind of database
 */
export async function migrate(db, { own, schema } = {}) {
  const provider = { getMigrations: async () => ({ ...MIGRATIONS, ...own }) };
  const { error } = await new Migrator({ db, provider, migrationTableSchema: schema }).migrateToLatest();
  if (error) throw error;
}
