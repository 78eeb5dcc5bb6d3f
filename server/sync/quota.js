// An account has two allowances. Its records have the quota, and deleting one gives all of its room back.
// Receipts and tombstones stay for good, so the number of changes has a limit of its own, far beyond that.
import { ApiError } from '../errors.js';

const MB = 2 ** 20;
/** What a record takes beside its text: its keys and its indexes. */
const ROW_BYTES = 200;
const CHANGES_PER_MB = 10_000;

/** @param {string} json of a record, and not of a tombstone */
export const roomFor = (json) => Buffer.byteLength(json) + ROW_BYTES;

/** @param {number} quota */
export const mostChanges = (quota) => (quota / MB) * CHANGES_PER_MB;

/** @param {string} message */
const full = (message) => new ApiError(507, 'quota_exceeded', message);

/**
 * Refuses edits that take an account further past either allowance.
 * @param {{ used: number, added: number, changes: number }} account bytes, and the changes that it ever stored
 * @param {number} quota
 */
export function checkQuota({ used, added, changes }, quota) {
  if (changes > mostChanges(quota))
    throw full(`This account has made its ${mostChanges(quota)} changes. Ask the host for a larger quota.`);
  if (added > 0 && used + added > quota)
    throw full(`This account has used its ${quota / MB} MB. Delete something to make room.`);
}
