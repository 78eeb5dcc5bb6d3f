import { randomBytes } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import { LIMITS } from '../src/domain/limits.js';
import { ApiError } from './errors.js';

const ANSWER_WITHIN_MS = 3000;

/** @param {import('./database/tables.js').Db} db */
export function createHealth(db) {
  let isInDoubt = false;
  /** @type {Promise<boolean> | undefined} */
  let probing;

  /** A full disk still takes small writes, so once a request has failed, the probe is as large as a push. */
  async function probe() {
    if (isInDoubt) {
      await db
        .insertInto('probes')
        .values({ padding: randomBytes(LIMITS.pushBytes / 2).toString('hex') })
        .execute();
    }
    // With no row to delete it writes nothing, but still fails where it may not write.
    await db.deleteFrom('probes').where('padding', 'is not', null).execute();
    isInDoubt = false;
    return true;
  }

  return {
    noteFailure: () => void (isInDoubt = true),
    async check() {
      probing ??= probe()
        .catch(() => false)
        .finally(() => (probing = undefined));
      if (!(await Promise.race([probing, sleep(ANSWER_WITHIN_MS, false, { ref: false })])))
        throw new ApiError(503, 'unavailable', 'The database cannot be written to.');
      return { status: 'ok' };
    },
  };
}
