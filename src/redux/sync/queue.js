// The queue is pages of changes in order. It grows at the back and drains from the front, so neither
// touches the rest of it. A record has at most one change that may have been sent, then at most one that was not.
import { v7 as orderedUuid } from 'uuid';
import { stampOf } from '../../domain/copies';
import { LIMITS } from '../../domain/limits';
import { editTable, EMPTY_TABLE, findRow } from '../table';

/** @import { Change, Copy, Entity, PendingChange, Stamp } from '../../domain/types' */
/** @import { QueuedChange, Workspace } from '../workspace' */

/** This is part of the stored format. */
const POSITIONS_PER_PAGE = 50;
/** A UTF-16 unit takes three bytes at worst. */
const BATCH_LENGTH = LIMITS.pushBytes / 3 - 1000;

/** @param {number} position */
const pageOf = (position) => Math.floor(position / POSITIONS_PER_PAGE);

/**
 * @param {Entity} entity
 * @param {Copy} copy
 * @param {Stamp | undefined} madeOn
 * @param {string} queuedAt
 * @returns {Change}
 */
export const changeFor = (entity, copy, madeOn, queuedAt) => ({
  // Ids that rise with time keep the server's receipts together on its disk.
  id: orderedUuid(),
  entity,
  entityId: copy.id,
  op: 'deleted' in copy ? 'delete' : 'upsert',
  payload: copy,
  base: madeOn ? stampOf(madeOn) : null,
  queuedAt,
});

/**
 * One change in place of two, when the first has not reached the server.
 * @param {PendingChange} first
 * @param {PendingChange} second
 * @returns {PendingChange}
 */
export function combine(first, second) {
  const { base, resend, isAddition, lastSent } = first;
  // A record that is added again is its own base again, also when its first addition was sent and waits ahead of these.
  const addedAgain = second.isAddition ? second.baseCopy : (second.addedAgain ?? first.addedAgain);
  const baseCopy = (isAddition && addedAgain) || first.baseCopy;
  // In a full account a delete goes ahead of its turn, so it may have reached the server after all.
  const deletes = [first.ownDeletes, first.op === 'delete' && stampOf(first.payload), second.ownDeletes];
  const ownDeletes = deletes.flatMap((stamps) => stamps || []);
  return {
    ...second,
    base,
    baseCopy,
    resend,
    isAddition,
    lastSent,
    ...(addedAgain && { addedAgain }),
    ...(ownDeletes.length > 0 && { ownDeletes }),
  };
}

/**
 * The index keeps positions that have drained, so each is looked up.
 * @param {(QueuedChange[] | undefined)[]} pages
 * @param {number[]} [positions]
 */
const changesAt = (pages, positions = []) =>
  positions.flatMap((wanted) => pages[pageOf(wanted)]?.find(({ position }) => position === wanted) ?? []);

/**
 * @param {Workspace} workspace
 * @param {string} id of a record
 */
export const changesOf = ({ tables, queueIndex }, id) =>
  changesAt(tables.queue, findRow(queueIndex, id)?.positions);

/** @param {QueuedChange[][]} pages */
export function indexQueue(pages) {
  const index = editTable(/** @type {Workspace['queueIndex']} */ (EMPTY_TABLE));
  for (const { entityId: id, position } of pages.flat()) {
    index.put({ id, positions: [...(index.get(id)?.positions ?? []), position] });
  }
  return index.finish();
}

/**
 * Removes what was answered or dropped, then adds changes. Each takes the place of its record's unsent one.
 * @param {Workspace} workspace
 * @param {{ answeredThrough?: number, dropped?: string[], added: PendingChange[] }} edits
 * @returns {Workspace}
 */
export function changeQueue(workspace, { answeredThrough = 0, dropped = [], added }) {
  if (answeredThrough + dropped.length + added.length === 0) return workspace;
  const { tables, sentThrough } = workspace;
  let { lastPosition } = workspace;
  const pages = tables.queue.slice();
  const index = editTable(workspace.queueIndex);
  const queuedFor = (/** @type {string} */ id) => changesAt(pages, index.get(id)?.positions);
  /** @param {QueuedChange} change */
  const remove = (change) =>
    (pages[pageOf(change.position)] = pages[pageOf(change.position)].filter((other) => other !== change));

  for (let page = 0; answeredThrough > 0 && page <= pageOf(answeredThrough); page++) {
    if (pages[page]?.length) pages[page] = pages[page].filter(({ position }) => position > answeredThrough);
  }
  for (const id of dropped) queuedFor(id).forEach(remove);
  for (const change of added) {
    const earlier = queuedFor(change.entityId);
    const sent = earlier.map(({ position }) => position).filter((position) => position <= sentThrough);
    const unsent = earlier.at(sent.length);
    if (unsent) remove(unsent);
    const position = ++lastPosition;
    while (pages.length <= pageOf(position)) pages.push([]);
    const queued = { ...(unsent ? combine(unsent, change) : change), position };
    pages[pageOf(position)] = [...pages[pageOf(position)], queued];
    index.put({ id: change.entityId, positions: [...sent, position] });
  }

  if (pages.every((page) => page.length === 0)) return withoutQueue(workspace);
  return { ...workspace, lastPosition, queueIndex: index.finish(), tables: { ...tables, queue: pages } };
}

/** @type {(workspace: Workspace) => Workspace} */
export const withoutQueue = (workspace) => ({
  ...workspace,
  lastPosition: 0,
  sentThrough: 0,
  queueIndex: EMPTY_TABLE,
  tables: { ...workspace.tables, queue: [] },
});

/**
 * The server never overwrites a copy that this device has not seen: every conflict is settled here.
 * @param {PendingChange} change
 */
export function asSent({ id, entity, entityId, op, payload, base, queuedAt, resend }) {
  return { id, entity, entityId, op, payload, base, queuedAt, onlyOnBase: true, lostBase: resend?.lostBase };
}

/**
 * The front of the queue. A record's second change waits for the answer to its first.
 * @param {QueuedChange[][]} pages
 * @param {number} size
 */
export function nextBatch(pages, size) {
  /** @type {Map<string, QueuedChange>} */
  const batch = new Map();
  let length = 0;
  for (const page of pages) {
    for (const change of page) {
      length += JSON.stringify(asSent(change)).length + 1;
      const isFull = batch.size === size || (batch.size > 0 && length > BATCH_LENGTH);
      if (isFull || batch.has(change.entityId)) return [...batch.values()];
      batch.set(change.entityId, change);
    }
  }
  return [...batch.values()];
}

/** @type {(workspace: Workspace, change: Change) => boolean} */
export const isLatest = (workspace, { id, entityId }) => changesOf(workspace, entityId).at(-1)?.id === id;

/**
 * The queued deletes, each standing for all the changes to its record, so that it can go ahead of them.
 * @param {Workspace} workspace
 */
export function deletesIn(workspace) {
  const latest = workspace.tables.queue.flat().filter((change) => isLatest(workspace, change));
  // A goal's delete waits for what was moved out of it, or other devices would take that for left over.
  const stillNeeded = new Set(
    latest.flatMap(
      ({ op, entityId }) =>
        (op === 'upsert' && Reflect.get(changesOf(workspace, entityId)[0].baseCopy ?? {}, 'goalId')) || [],
    ),
  );
  return latest
    .filter(({ op, entityId }) => op === 'delete' && !stillNeeded.has(entityId))
    .map((change) => {
      const [first] = changesOf(workspace, change.entityId);
      if (first === change) return change;
      return { ...change, ...combine(first, change), lastSent: stampOf(first.payload) };
    });
}

/** @param {Workspace} workspace */
export const isQueueEmpty = ({ tables }) => tables.queue.every((page) => page.length === 0);
