import { hasStamp, live, wins } from '../../src/domain/copies.js';
import { ApiError } from '../errors.js';
import { columnsAfter, lineageOf } from './lineage.js';
import { drawMark, readCursor, readPosition } from './marks.js';
import * as queries from './queries.js';
import { checkQuota, mostChanges, roomFor } from './quota.js';
import { readChange } from './readChange.js';

/** @import { ChangeResult } from '../../src/domain/types.js' */
/** @import { Db, RecordRow, Tables } from '../database/tables.js' */
/** @typedef {{ id: string } & Record<string, unknown>} SentChange */
/** @typedef {Pick<RecordRow, 'entity' | 'json' | 'storedAt' | 'ancestor' | 'changeId'>} Stored */

/** Few enough that the longest records do not fill the memory, and that each size of query can be kept compiled. */
const ROWS_PER_QUERY = 50;
/** Of the server's copies in one reply. Any one change draws far less. */
const REPLY_BYTES = 4 * 1024 * 1024;

/**
 * @template Item
 * @param {Item[]} items
 */
function* slicesOf(items) {
  for (let start = 0; start < items.length; start += ROWS_PER_QUERY)
    yield items.slice(start, start + ROWS_PER_QUERY);
}

/**
 * Settles a batch of changes, and writes only once nothing can refuse it.
 * @param {Db} transaction
 * @param {string} userId
 * @param {{ changes: SentChange[], mark?: string | null, since?: string | null }} batch
 * @param {{ startedAt: number, quota: number }} server
 */
export async function push(transaction, userId, { changes, mark, since }, { startedAt, quota }) {
  const position = await readPosition(
    transaction,
    userId,
    [mark, readCursor(since).mark],
    queries.lockPosition,
  );
  /** @type {Map<string, RecordRow>} */
  const newRecords = new Map();
  /** @type {Map<string, Tables['receipts']>} */
  const newReceipts = new Map();
  const now = Date.now();
  let { counter } = position;
  let addedBytes = 0;
  let [hasEdited, hasDeleted] = [false, false];

  /**
   * @param {SentChange} change
   * @param {Stored | undefined} stored
   * @param {boolean} hasReceipt
   * @returns {ChangeResult}
   */
  function settle(change, stored, hasReceipt) {
    const { id } = change;
    if (stored && stored.entity !== change.entity) {
      return { id, status: 'rejected', error: `entity: This id belongs to a ${stored.entity}.` };
    }
    const current = stored && JSON.parse(stored.json);
    const read = readChange(change, userId);
    if ('error' in read) return { id, status: 'rejected', error: read.error, record: current };

    const { entity, copy, base, onlyOnBase, lostBase } = read;
    const json = JSON.stringify(copy);
    const record = stored?.json === json ? undefined : current;
    if (hasReceipt || stored?.changeId === id) return { id, status: 'applied', record };
    if (stored && !(onlyOnBase ? hasStamp(current, base) : wins(copy, current))) {
      return { id, status: 'conflict', record, ...(record && onlyOnBase && { lineage: lineageOf(stored) }) };
    }
    if (live(copy)) hasEdited = true;
    else if (live(current)) hasDeleted = true;
    // Deleting always gets through, so tombstones for nothing must not be a way past the limit.
    else if (counter >= mostChanges(quota)) return { id, status: 'applied', record };

    const lineage = columnsAfter(stored && { ...stored, copy: current }, { copy, lostBase, now, startedAt });
    counter += 1;
    newRecords.set(copy.id, { userId, id: copy.id, entity, json, counter, changeId: id, ...lineage });
    if (stored?.changeId) newReceipts.set(stored.changeId, { userId, id: stored.changeId });
    if (live(copy)) addedBytes += roomFor(json);
    if (stored && live(current)) addedBytes -= roomFor(stored.json);
    return { id, status: 'applied', replaced: stored && !hasStamp(current, base) ? current : undefined };
  }

  const results = [];
  let replyBytes = 0;
  for (const slice of slicesOf(changes)) {
    const { records, receipts } = await readAffectedRows(transaction, userId, slice);
    for (const change of slice) {
      const recordId = /** @type {string} */ (change.entityId);
      const stored = newRecords.get(recordId) ?? records.get(recordId);
      const result = settle(change, stored, newReceipts.has(change.id) || receipts.has(change.id));
      if (result.record || result.replaced) replyBytes += Buffer.byteLength(JSON.stringify(result));
      if (replyBytes > REPLY_BYTES)
        throw new ApiError(413, 'too_large', 'The reply would be too large. Send fewer changes at a time.');
      results.push(result);
    }
  }
  if (newRecords.size === 0) return { results, mark: position.mark };
  if (hasEdited) checkQuota({ used: position.bytes, added: addedBytes, changes: counter }, quota);

  const newMark = { userId, counter, mark: drawMark(counter) };
  for (const rows of slicesOf([...newRecords.values()])) await queries.upsertRecords(transaction, rows);
  for (const rows of slicesOf([...newReceipts.values()])) await queries.insertReceipts(transaction, rows);
  await queries.insertMark(transaction, newMark);
  await queries.updatePosition(transaction, { ...newMark, bytes: position.bytes + addedBytes });
  return { results, mark: newMark.mark, hasChanged: true, hasDeleted };
}

/**
 * @param {Db} transaction
 * @param {string} userId
 * @param {SentChange[]} changes
 */
async function readAffectedRows(transaction, userId, changes) {
  // PostgreSQL fails a query that has a NUL in any text.
  const recordIds = changes.map(({ entityId: id }) =>
    typeof id === 'string' && !id.includes('\0') ? id : '',
  );
  const records = await queries.selectRecords(transaction, userId, recordIds);
  const changeIds = changes.map(({ id }) => id);
  // No change to a record that is not stored has been applied.
  const receipts = records.length > 0 ? await queries.selectReceipts(transaction, userId, changeIds) : [];
  return {
    records: new Map(records.map((row) => [row.id, row])),
    receipts: new Set(receipts.map(({ id }) => id)),
  };
}
