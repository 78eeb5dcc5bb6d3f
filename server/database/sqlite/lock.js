import path from 'node:path';
import Sqlite from 'better-sqlite3';

const WAIT_MS = 1000;

/**
 * Holds a lock that the system gives back when this process ends, however it ends. Null if another process holds it.
 * @param {string} folder
 */
export function lockFolder(folder) {
  const lock = new Sqlite(path.join(folder, 'lock'), { timeout: WAIT_MS });
  try {
    return lock.exec('pragma journal_mode = MEMORY; begin exclusive');
  } catch (error) {
    lock.close();
    if (Object(error).code === 'SQLITE_BUSY') return null;
    throw error;
  }
}
