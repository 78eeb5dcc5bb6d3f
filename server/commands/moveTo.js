import { isDeepStrictEqual } from 'node:util';
import { sql } from 'kysely';
import { openForUpkeep } from '../database/postgres.js';
import { existingFileIn, openSqlite } from '../database/sqlite/index.js';
import { TABLES } from '../database/tables.js';
import { blaming, readDatabaseUrl, readStorage } from '../settings.js';

/** @import { Db } from '../database/tables.js' */

const ROWS_PER_INSERT = 250;
const TARGET = 'The PostgreSQL address';

/**
 * Where each account stands.
 * @param {Db} db
 */
const marksIn = async (db) =>
  new Set((await db.selectFrom('users').select('mark').execute()).map(({ mark }) => mark));

/**
 * @param {Db} source
 * @param {Db} transaction
 */
async function copyTables(source, transaction) {
  for (const table of TABLES) {
    /** @type {any[]} */
    const rows = [];
    const insert = () => transaction.insertInto(table).values(rows.splice(0)).execute();
    for await (const row of source.selectFrom(table).selectAll().stream()) {
      if (rows.push(row) === ROWS_PER_INSERT) await insert();
    }
    if (rows.length > 0) await insert();
  }
}

/**
 * One transaction, so a move that is cut short leaves PostgreSQL empty.
 * @param {string} address
 * @param {(line: string) => void} log
 */
export async function moveTo(address, log) {
  const url = readDatabaseUrl(TARGET, address);
  const file = existingFileIn(readStorage(process.env).dataDir);
  // Opening it also keeps a server from starting on it, and taking changes that would stay behind.
  const source = await blaming('DATA_DIR', () => openSqlite(file, () => {}));
  const marks = await marksIn(source.db);
  await blaming(TARGET, async () => {
    const target = await openForUpkeep(url, log);
    await target.transaction().execute(async (transaction) => {
      await sql`lock table users`.execute(transaction);
      const present = await marksIn(transaction);
      if (present.size === 0) await copyTables(source.db, transaction);
      else if (!isDeepStrictEqual(present, marks)) throw new Error('the database is not empty.');
    });
    await sql`analyze ${sql.join(TABLES.map(sql.table))}`.execute(target);
    await target.destroy();
  });
  await source.close();
  log(
    `PostgreSQL now holds everything (accounts: ${marks.size}). Start the server with DATABASE_URL set to it.`,
  );
  log(`${file} is still there. Remove it once all is well.`);
}
