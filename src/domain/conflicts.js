// What becomes of a change when the server holds a copy other than the one that it was made on.
import { differingFields } from './content.js';
import { copyIn, hasStamp, isWithdrawn, leadsTo, live, stampAfter, wins } from './copies.js';
import { blankOf } from './entities/index.js';
import { merge } from './merge.js';
import { lossTo, noticeable } from './notices.js';
import { isOnlyMovedOn, movedOn } from './seriesMerge.js';

/** @import { AnyRecord, Copy, Entity, Lineage, PendingChange, Resend, Stamp } from './types.js' */
/** @import { Loss } from './notices.js' */
/** @typedef {'ours' | 'theirs'} Side */

/**
 * @typedef {object} Settlement
 * @property {Copy} copy What the record is now. Unless it is the server's own copy, it has to be sent.
 * @property {Loss} [loss]
 * @property {{ base: AnyRecord, ours: AnyRecord, theirs: AnyRecord }} [mergedFrom]
 */

/**
 * @param {PendingChange} change
 * @param {Copy} theirs
 * @param {Lineage} [lineage] of their copy
 * @returns {Settlement}
 */
export function settleConflict(change, theirs, lineage) {
  const { entity, resend } = change;
  const ours = copyIn(change);
  const shared = resend && lastSharedCopy(resend, theirs, lineage);
  const isOnBase = !resend || change.isAddition || (shared && partsAtBase(change, shared));
  const base = isOnBase ? change.baseCopy : undefined;
  const bothLive = !('deleted' in ours) && !('deleted' in theirs) && { ours, theirs };
  let unopposed = resend ? laterInLine(resend, ours, theirs, shared) : undefined;
  if (!unopposed && base && bothLive) return settleByField(entity, { base, ...bothLive });

  unopposed ??= unopposedSide({ ...change, baseCopy: base }, ours, theirs);
  if (!unopposed && resend?.cause === 'upload') {
    // An upload erases nothing. No delete wins, and with no past in common each side fills what the other left empty.
    if (!bothLive) unopposed = live(ours) ? 'ours' : 'theirs';
    else if (!resend.lostBase && !change.lastSent)
      return settleByField(entity, { base: emptyOf(entity), ...bothLive });
  }
  const winner = unopposed ?? winnerOf(ours, theirs);
  let copy = winner === 'ours' ? ours : theirs;
  if (winner === 'ours' && !wins(ours, theirs)) copy = { ...ours, ...stampAfter(theirs, ours.updatedAt) };
  return { copy, loss: unopposed ? undefined : lossTo({ entity, ...loserTo(winner, ours, theirs) }, copy) };
}

/** Settings exist, as their defaults, before any device has stored them. @param {Entity} entity */
const emptyOf = (entity) =>
  /** @type {AnyRecord} */ (entity === 'user' ? blankOf(entity, { id: '', now: '' }) : {});

/** @type {(ours: Copy, theirs: Copy) => Side} */
const winnerOf = (ours, theirs) => (wins(ours, theirs) ? 'ours' : 'theirs');

/** @type {(winner: Side, ours: Copy, theirs: Copy) => Pick<Loss, 'lost' | 'side'>} */
const loserTo = (winner, ours, theirs) =>
  winner === 'ours' ? { lost: theirs, side: 'elsewhere' } : { lost: ours, side: 'here' };

/**
 * @param {Entity} entity
 * @param {NonNullable<Settlement['mergedFrom']>} copies
 * @returns {Settlement}
 */
function settleByField(entity, copies) {
  const { ours, theirs } = copies;
  const winner = winnerOf(ours, theirs);
  const { merged, clashes, lost } = merge(entity, copies, winner);
  const updatedAt = ours.updatedAt > theirs.updatedAt ? ours.updatedAt : theirs.updatedAt;
  const isNews = differingFields(entity, merged, theirs).length > 0;
  const copy = isNews ? { ...merged, ...stampAfter(copies[winner], updatedAt) } : theirs;
  const loss = lossTo({ entity, ...loserTo(winner, ours, theirs), lost, fields: clashes }, copy);
  return { copy, loss, mergedFrom: copies };
}

/**
 * The last copy from the device's former history that theirs is, or was made from.
 * @type {(resend: Resend, theirs: Copy, lineage?: Lineage) => Stamp | undefined}
 */
function lastSharedCopy(resend, theirs, lineage) {
  // The server gives the time 0 to a copy that another device uploaded as it had synced it.
  const lostAt = resend.cause === 'restore' ? resend.lostAt : 0;
  if (!lineage || !resend.lostBase) return;
  if (lineage.storedAt <= lostAt) return theirs;
  return lineage.ancestor && lineage.ancestor.storedAt <= lostAt ? lineage.ancestor : undefined;
}

/**
 * Whether a resent change can be merged. Against a base that theirs does not come from, their older values would undo
 * newer ones. If theirs may come from an edit of ours that was never answered, what was changed back since would be missed.
 * @type {(change: PendingChange, shared: Stamp) => boolean}
 */
const partsAtBase = ({ resend, lastSent }, shared) =>
  Boolean(resend?.lostBase && leadsTo(resend.lostBase, shared) && !(lastSent && leadsTo(lastSent, shared)));

/**
 * Synced copies all lie on one line of history, so one that the other was made from has nothing to add.
 * @type {(resend: Resend, ours: Copy, theirs: Copy, shared?: Stamp) => Side | undefined}
 */
function laterInLine({ lostBase }, ours, theirs, shared) {
  if (!shared || !lostBase) return;
  if (shared === theirs && leadsTo(theirs, lostBase)) return 'ours';
  return hasStamp(ours, lostBase) && leadsTo(ours, shared) ? 'theirs' : undefined;
}

/**
 * For a conflict that is settled whole: the side that wins because the other holds no one's work.
 * @type {(change: PendingChange, ours: Copy, theirs: Copy) => Side | undefined}
 */
function unopposedSide({ entity, baseCopy, isAddition, lastSent, ownDeletes }, ours, theirs) {
  // An addition brings back what was deleted, and undoing it takes away nothing that was there.
  if (isAddition) return live(theirs) ? 'theirs' : 'ours';
  if (!live(ours) && hasStamp(theirs, lastSent)) return 'ours';
  if (!live(theirs) && ownDeletes?.some((stamp) => hasStamp(theirs, stamp))) return 'ours';
  if (isWithdrawn(ours)) return 'theirs';
  if (isWithdrawn(theirs)) return 'ours';
  const further = movedOn(ours, theirs);
  if (further) return further === ours ? 'ours' : 'theirs';

  // A repeat that only moved on, or a milestone that only changed its place, does not oppose a delete.
  const isUnchanged = (/** @type {Copy} */ copy) =>
    baseCopy &&
    live(copy) &&
    (noticeable(entity, differingFields(entity, baseCopy, copy)).length === 0 ||
      isOnlyMovedOn(baseCopy, copy));
  if (isUnchanged(ours)) return 'theirs';
  return isUnchanged(theirs) ? 'ours' : undefined;
}
