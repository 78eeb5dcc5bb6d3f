// One file, and one process that uses it.
import { existsSync, renameSync } from 'node:fs';
import path from 'node:path';
import Sqlite from 'better-sqlite3';
import { Kysely, SqliteDialect, SqliteQueryCompiler } from 'kysely';
import { RateLimiterMemory } from 'rate-limiter-flexible';
import { SettingError } from '../../settings.js';
import { migrate } from '../migrate.js';
import { lockFolder } from './lock.js';
import { createScrubber } from './scrub.js';
import { shareCommits } from './shareCommits.js';

/** @import { Database, Db } from '../tables.js' */

/** The log between checkpoints, where the default would run one for every large push. */
const LOG_BYTES = 48 * 1024 * 1024;
const BUSY_TIMEOUT_MS = 1000;
const MOST_STATEMENTS = 200;

/** @param {string} dataDir */
export const fileIn = (dataDir) => path.join(dataDir, 'workspace.sqlite');

/** @param {string} dataDir */
export function existingFileIn(dataDir) {
  if (existsSync(fileIn(dataDir))) return fileIn(dataDir);
  throw new SettingError('DATA_DIR', `has no database: ${fileIn(dataDir)} does not exist.`);
}

/** Transactions take turns on the one connection, so a query's row lock is left out. */
class Compiler extends SqliteQueryCompiler {
  visitSelectModifier() {}
}
class Dialect extends SqliteDialect {
  createQueryCompiler = () => new Compiler();
}

/** @param {string} file */
function connect(file) {
  const sqlite = new Sqlite(file, { timeout: BUSY_TIMEOUT_MS });
  sqlite.pragma('journal_mode = WAL');
  // A commit returns only once it is on the disk.
  sqlite.pragma('synchronous = FULL');
  sqlite.pragma(`wal_autocheckpoint = ${LOG_BYTES / Number(sqlite.pragma('page_size', { simple: true }))}`);
  // A statement of many rows copies each page that it touches, by default to a file.
  sqlite.pragma('temp_store = MEMORY');
  // In KiB: enough for the index of ids in a very large upload.
  sqlite.pragma('cache_size = -40000');
  sqlite.pragma('foreign_keys = ON');
  sqlite.pragma('secure_delete = ON');
  return sqlite;
}

/**
 * What Kysely takes for the connection. It outlasts the file, which a rewrite replaces.
 * @param {string} file
 */
function createConnection(file) {
  let sqlite = connect(file);
  /** @type {Map<string, Sqlite.Statement>} Kysely prepares every query afresh, which costs more than running a small one. */
  const statements = new Map();
  return {
    sqlite: () => sqlite,
    close: () => void sqlite.close(),
    get inTransaction() {
      return sqlite.inTransaction;
    },
    /** @param {string} text */
    prepare(text) {
      if (statements.size > MOST_STATEMENTS) statements.clear();
      const statement = statements.get(text) ?? sqlite.prepare(text);
      statements.set(text, statement);
      return statement;
    },
    /** @param {string} copy */
    replaceFile(copy) {
      // Removes the log, and throws if another program has the file open.
      sqlite.pragma('journal_mode = DELETE');
      sqlite.close();
      statements.clear();
      try {
        renameSync(copy, file);
      } finally {
        // Starting a log syncs the folder, and with it the new name.
        sqlite = connect(file);
      }
    },
  };
}
/** @typedef {ReturnType<typeof createConnection>} Connection */

/**
 * @param {string} file a path, or `:memory:`
 * @param {(line: string) => void} log
 * @returns {Promise<Database>}
 */
export async function openSqlite(file, log) {
  const isOnDisk = file !== ':memory:';
  const folder = path.dirname(file);
  const lock = isOnDisk ? lockFolder(folder) : undefined;
  if (isOnDisk && !lock) {
    throw new Error(
      `a server is already running on ${folder}. Stop it first; several servers need PostgreSQL.`,
    );
  }
  const isUsed = existsSync(file);
  const connection = createConnection(file);
  /** @type {Db} */
  const db = new Kysely({ dialect: new Dialect({ database: /** @type {any} */ (connection) }) });
  // Kysely opens no transaction for SQLite's migrations, and one cut short must leave no trace.
  // Altering a table copies all its pages, which may not fit in memory.
  connection.sqlite().exec('pragma temp_store = FILE; begin');
  await migrate(db);
  connection.sqlite().exec('commit; pragma temp_store = MEMORY');

  const scrubber = isOnDisk ? createScrubber({ file, db, connection, isUsed, log }) : undefined;
  /** @type {(userId?: string) => void} */
  let wake = () => {};
  return {
    db,
    commit: shareCommits(db),
    createLimiter: (options) => new RateLimiterMemory(options),
    announce: (userId) => wake(userId),
    listen: (listener) => void (wake = listener),
    noteDeletion: () => scrubber?.noteDeletion(),
    tidyFiles: async () => scrubber?.tidy(),
    async close() {
      await scrubber?.stop();
      await db.destroy();
      lock?.close();
    },
  };
}
