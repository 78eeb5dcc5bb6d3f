import { existsSync, mkdtempSync, readdirSync, renameSync, rmSync } from 'node:fs';
import path from 'node:path';
import { runAside } from '../database/sqlite/aside.cjs';
import { existingFileIn } from '../database/sqlite/index.js';
import { lockFolder } from '../database/sqlite/lock.js';
import { blaming, readStorage, SettingError } from '../settings.js';

/** Starts the name of the folder in which a copy is made. Its backup locks it while it runs. */
const UNFINISHED = 'goal-workspace-unfinished-';

/** @param {string} folder */
const remove = (folder) => rmSync(folder, { recursive: true, force: true });

/**
 * Removes what a killed backup or a power cut has left.
 * @param {string} parent
 * @param {(line: string) => void} log
 */
function removeAbandoned(parent, log) {
  for (const entry of readdirSync(parent, { withFileTypes: true })) {
    if (!entry.isDirectory() || !entry.name.startsWith(UNFINISHED)) continue;
    const folder = path.join(parent, entry.name);
    try {
      if (lockFolder(folder)?.close()) remove(folder);
    } catch (error) {
      log(`${folder} was not removed: ${Object(error).message}`);
    }
  }
}

/**
 * The copy gets its name only once it is whole. It holds no free pages, and so no deleted text.
 * @param {string} name
 * @param {(line: string) => void} log
 */
export async function backup(name, log) {
  const { dataDir, databaseUrl } = readStorage(process.env);
  if (databaseUrl) throw new SettingError('DATABASE_URL', 'is set. Back up PostgreSQL with pg_dump.');
  const [file, target] = [existingFileIn(dataDir), path.resolve(name)];
  if (existsSync(target)) throw new SettingError(target, 'exists already. Choose another name.');

  const stopping = new AbortController();
  for (const signal of ['SIGTERM', 'SIGINT', 'SIGHUP']) process.on(signal, () => stopping.abort());
  await blaming(target, async () => {
    removeAbandoned(path.dirname(target), log);
    const folder = mkdtempSync(path.join(path.dirname(target), UNFINISHED));
    const [lock, copy] = [lockFolder(folder), path.join(folder, 'copy')];
    try {
      await runAside(file, ['vacuum into ?', copy], stopping.signal);
      renameSync(copy, target);
    } finally {
      lock?.close();
      remove(folder);
    }
  });
  log(`Saved ${target}`);
}
