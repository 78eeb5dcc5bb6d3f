import { setImmediate as afterThisTurn } from 'node:timers/promises';
import { ApiError } from '../../errors.js';

/** @import { Db } from '../tables.js' */

const MOST_TURNS = 8;

/**
 * Resolves after a turn of the event loop that brings no further job.
 * @param {unknown[]} jobs
 */
async function whileArriving(jobs) {
  for (let turn = 0, count = -1; turn < MOST_TURNS && jobs.length > count; turn++) {
    count = jobs.length;
    await afterThisTurn();
  }
}

/**
 * Waiting for the disk is most of what a small write costs, so jobs that arrive together share one
 * transaction. None is answered before its commit. A job may refuse with an ApiError, before it
 * writes. Any other error, the commit's included, undoes them all, and each then runs again alone.
 * @param {Db} db
 */
export function shareCommits(db) {
  /** @type {{ jobs: ((transaction: Db) => Promise<void>)[], committed: Promise<void> } | null} */
  let gathering = null;

  function gather() {
    /** @type {((transaction: Db) => Promise<void>)[]} */
    const jobs = [];
    const committed = whileArriving(jobs).then(() => {
      gathering = null;
      return db.transaction().execute(async (transaction) => {
        for (const job of jobs) await job(transaction);
      });
    });
    return { jobs, committed };
  }

  /**
   * @template Result
   * @param {(transaction: Db) => Promise<Result>} job
   */
  return async function inSharedCommit(job) {
    const { jobs, committed } = (gathering ??= gather());
    /** @type {Promise<Result> | undefined} */
    let outcome;
    jobs.push(async (transaction) => {
      await (outcome = job(transaction)).catch((error) => error instanceof ApiError || Promise.reject(error));
    });
    return committed.then(
      () => /** @type {Promise<Result>} */ (outcome),
      () => db.transaction().execute(job),
    );
  };
}
