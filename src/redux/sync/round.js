// One round of sync: push, then pull, until nothing is left to say.
import { v4 as uuid } from 'uuid';
import { LIMITS } from '../../domain/limits';
import { RequestError } from '../../services/http';
import { tidyUp } from '../edits/tidyUp';
import { changesSent, pulled, pushAnswered, serverRestored } from '../events';
import { editsMerged, pageFetched, syncChanged } from '../statusSlice';
import { inPieces } from '../storage/inPieces';
import { asSent, changesOf, deletesIn, isQueueEmpty, nextBatch } from './queue';
import { asReadable, readResults } from './replies';
import { changesToResend } from './resend';

/** @import { EntityCopy } from '../../domain/types' */

/** @param {unknown} error */
const mayBeTooLarge = (error) =>
  error instanceof RequestError && (error.code === 'timeout' || error.status === 413);

/**
 * @param {import('../store').Store} store
 * @param {import('../../services/session').Session} session
 * @param {() => Promise<void>} save
 */
export function createRound(store, session, save) {
  let batchSize = LIMITS.changesPerPush;
  let pageSize = LIMITS.recordsPerPage;
  /** Whether the server had no room for the front of the queue. */
  let isFull = false;
  /** @type {Set<string>} Records that tidying up leaves alone, or it would send the same change for ever. */
  const refused = new Set();

  // After sign-out the store may hold someone else's workspace.
  function workspace() {
    session.assertOpen();
    return store.getState().workspace;
  }

  /** @param {import('redux').UnknownAction} event */
  function report(event) {
    session.assertOpen();
    store.dispatch(event);
  }

  const reportContact = () => report(syncChanged(isFull ? 'full' : 'fine'));

  /**
   * @param {import('../workspace').QueuedChange[]} changes
   * @param {number} [through] the last position, if they are the front of the queue
   */
  async function push(changes, through) {
    await save();
    const { mark, cursor } = workspace();
    const answer = await session
      .push({ changes: changes.map(asSent), mark, since: cursor })
      .catch((error) => {
        if (mayBeTooLarge(error)) batchSize = Math.ceil(changes.length / 2);
        if (error.code !== 'too_large' || changes.length === 1) throw error;
      });
    if (!answer) return;
    session.assertOpen();
    const results = changes.map((sent, index) => asReadable(answer.results[index], sent));
    results.forEach(({ status }, index) => status === 'rejected' && refused.add(changes[index].entityId));
    const { hasMerged, ...outcome } = readResults(store.getState(), changes, results, !through);
    report(pushAnswered({ ...outcome, through: through ?? 0, mark: answer.mark }));
    if (hasMerged) report(editsMerged());
    if (through) report(syncChanged('fine'));
  }

  /** In a full account the deletes go first, since they may make room for the rest. */
  async function pushQueue() {
    isFull = false;
    while (!isQueueEmpty(workspace()) && !isFull) {
      const changes = nextBatch(workspace().tables.queue, batchSize);
      const through = changes[changes.length - 1].position;
      report(changesSent({ through }));
      await push(changes, through).catch((error) => {
        if (error.code !== 'quota_exceeded') throw error;
        const deletes = nextBatch([deletesIn(workspace())], batchSize);
        isFull = deletes.length === 0;
        if (!isFull) return push(deletes);
      });
    }
  }

  /** @param {string | null} since */
  const fetchPage = (since) =>
    session.pull({ since, mark: workspace().mark, limit: pageSize }).catch((error) => {
      if (mayBeTooLarge(error)) pageSize = Math.ceil(pageSize / 2);
      throw error;
    });

  // A page touches nearly every bucket, so storing each would rewrite the workspace once a page.
  // Pages are gathered until they double what has been stored, which keeps the total work linear.
  async function pull() {
    let { cursor } = workspace();
    /** @type {EntityCopy[]} */
    let gathered = [];
    let stored = 0;
    /** @param {boolean} isComplete */
    const storeGathered = async (isComplete) => {
      const [copies, reached] = [gathered, cursor];
      stored += gathered.length;
      gathered = [];
      if (!reached) return;
      await store.dispatch(
        inPieces(copies, (piece, isLast) =>
          report(pulled({ copies: piece, ...(isLast && { cursor: reached, isComplete }) })),
        ),
      );
    };
    let more = true;
    try {
      while (more) {
        const page = await fetchPage(cursor);
        reportContact();
        ({ cursor, more } = page);
        gathered.push(...page.changes);
        if (more) report(pageFetched(stored + gathered.length));
        if (more && gathered.length >= stored) await storeGathered(false);
      }
    } finally {
      await storeGathered(!more);
      report(pageFetched(0));
    }
  }

  async function exchange() {
    await session.checkProtocol();
    await pushQueue();
    await pull();
    if (isQueueEmpty(workspace())) store.dispatch(tidyUp(refused));
  }

  return async function runRound() {
    do {
      try {
        await exchange();
      } catch (error) {
        const { account, cursor, mark } = workspace();
        const wasRestored = error instanceof RequestError && error.code === 'unknown_cursor';
        if (!wasRestored || !account || !(cursor || mark)) throw error;
        const { lostAt = 0 } = error;
        const changes = changesToResend(workspace(), { cause: 'restore', lostAt }, account.user.id).filter(
          ({ entityId }) => changesOf(workspace(), entityId).length === 0,
        );
        const notice = { id: uuid(), at: new Date().toISOString(), cause: /** @type {const} */ ('restored') };
        report(serverRestored({ lostAt, changes, notice }));
        await exchange();
      }
    } while (!isQueueEmpty(workspace()) && !isFull);
    batchSize = Math.min(2 * batchSize, LIMITS.changesPerPush);
    pageSize = Math.min(2 * pageSize, LIMITS.recordsPerPage);
  };
}
