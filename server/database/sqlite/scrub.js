// `secure_delete` blanks a deleted row, but old pages stay in the log, and a row that once moved can leave a
// fragment behind. So the log is emptied soon after a deletion, and the file is rewritten at a quiet time.
import fs from 'node:fs/promises';
import { DAY_MS, MINUTE_MS } from '../../../src/domain/days.js';
import { runAside } from './aside.cjs';

const LOOK_EVERY_MS = 5000;
const QUIET_MS = MINUTE_MS;
const BETWEEN_TRIES_MS = 60 * MINUTE_MS;
const BETWEEN_REWRITES_MS = DAY_MS;

/**
 * @param {object} parts
 * @param {string} parts.file
 * @param {import('../tables.js').Db} parts.db
 * @param {import('./index.js').Connection} parts.connection
 * @param {boolean} parts.isUsed whether an earlier run may have left something to scrub
 * @param {(line: string) => void} parts.log
 */
export function createScrubber({ file, db, connection, isUsed, log }) {
  const [copy, former] = [`${file}-rewrite`, `${file}-former`];
  const removeBoth = () => Promise.all([copy, former].map((name) => fs.rm(name, { force: true })));
  const stopping = new AbortController();
  /** @param {string} text */
  const pragma = (text) => connection.sqlite().pragma(text, { simple: true });
  /** Changes with every write, by this program or another. */
  const writes = () =>
    `${connection.prepare('select total_changes()').pluck().get()} ${pragma('data_version')}`;

  let [isLogDue, isRewriteDue] = [isUsed, isUsed];
  let lastWrite = { writes: writes(), seenAt: Date.now() };
  // The file's own header keeps the minute of its last rewrite.
  let rewriteAfter = Number(pragma('user_version')) * MINUTE_MS + BETWEEN_REWRITES_MS;
  /** @type {Promise<unknown>} */
  let working = removeBoth();

  /**
   * Runs a step between transactions, which fails at once where it would wait for a backup.
   * @template Result
   * @param {() => Result} step
   */
  const alone = (step) =>
    db.connection().execute(async () => {
      const timeout = pragma('busy_timeout');
      pragma('busy_timeout = 0');
      try {
        return step();
      } finally {
        pragma(`busy_timeout = ${timeout}`);
      }
    });

  async function emptyLog() {
    // The first does nearly all the copying.
    await runAside(file, ['pragma wal_checkpoint(passive)'], stopping.signal);
    await alone(() => {
      isLogDue = pragma('wal_checkpoint(truncate)') !== 0;
    });
  }

  /** The copy is made beside the running server, and is thrown away if anything was written meanwhile. */
  async function rewrite() {
    rewriteAfter = Date.now() + BETWEEN_TRIES_MS;
    const [{ size }, { bavail, bsize }] = await Promise.all([fs.stat(file), fs.statfs(file)]);
    if (bavail * bsize < 2 * size) throw new Error('The disk needs twice the size of the database free.');
    const before = await alone(writes);
    await runAside(file, ['vacuum into ?', copy], stopping.signal);
    // Freeing a large file is slow, and with a second name that happens afterwards.
    await fs.link(file, former);
    await alone(() => {
      if (writes() !== before) throw new Error('Someone wrote meanwhile.');
      connection.replaceFile(copy);
      pragma(`user_version = ${Math.ceil(Date.now() / MINUTE_MS)}`);
      isRewriteDue = false;
    });
    rewriteAfter = Date.now() + BETWEEN_REWRITES_MS;
    log('Rewrote the database, to clear what was deleted.');
  }

  async function look() {
    if (isLogDue) await emptyLog();
    const now = Date.now();
    if (writes() !== lastWrite.writes) lastWrite = { writes: writes(), seenAt: now };
    const isQuiet = now - lastWrite.seenAt >= QUIET_MS && !isLogDue;
    if (isRewriteDue && isQuiet && now >= rewriteAfter) await rewrite().finally(removeBoth);
  }

  /** @param {() => Promise<unknown>} job */
  function inTurn(job) {
    const { signal } = stopping;
    working = working
      .then(() => signal.aborted || job())
      .catch(({ message }) => signal.aborted || log(`Deleted text is cleared later: ${message}`));
    return working;
  }

  const tidy = () => inTurn(look);
  const timer = setInterval(tidy, LOOK_EVERY_MS);
  return {
    tidy,
    noteDeletion() {
      [isLogDue, isRewriteDue] = [true, true];
    },
    stop() {
      clearInterval(timer);
      stopping.abort();
      return working;
    },
  };
}
