// A plain reducer: Immer would walk and freeze years of records on the first tap.
import isEqual from 'lodash/isEqual';
import { copyIn, isWithdrawn, live } from '../domain/copies';
import { needsGoal } from '../domain/links';
import { orphanNotice } from '../domain/notices';
import { isReadable } from '../domain/readable';
import * as events from './events';
import { changeQueue, changesOf, withoutQueue } from './sync/queue';
import { withQueueResent } from './sync/resend';
import { EMPTY_TABLE } from './table';
import { changeTables, EMPTY_WORKSPACE } from './workspace';

/** @import { Copy, Entity } from '../domain/types' */
/** @import { OpenTable, Workspace } from './workspace' */

/**
 * @param {OpenTable} table
 * @param {Entity} entity
 * @param {Copy} copy
 */
function putCopy(table, entity, copy) {
  // Whether this device removes a record from under a deleted goal or hears of it, it keeps what the record said.
  const lost = isWithdrawn(copy) && needsGoal(entity) && live(table(entity).get(copy.id));
  if (lost) table('notices').put(orphanNotice(entity, lost, copy.updatedAt));
  table(entity).put(copy);
}

/**
 * Changes the records and the queue in one step.
 * @param {Workspace} workspace
 * @param {Partial<events.Outcome> & { through?: number }} outcome
 */
function applyOutcome(
  workspace,
  { taken = [], changes = [], notices = [], kept = [], dropped = [], through },
) {
  const queueEdits = { answeredThrough: through, dropped: taken.map(({ id }) => id), added: changes };
  const changed = new Set(changes.map(({ entityId }) => entityId));
  return changeTables(workspace.account ? changeQueue(workspace, queueEdits) : workspace, (table) => {
    for (const { entity, id, copy } of taken.filter((each) => !changed.has(each.id))) {
      if (copy) putCopy(table, entity, copy);
      else table(entity).remove(id);
    }
    for (const change of changes) putCopy(table, change.entity, copyIn(change));
    for (const notice of notices) table('notices').put(notice);
    for (const each of dropped) table(each.table).remove(each.row.id);
    for (const each of kept) table(each.table).put(each.row);
  });
}

/**
 * @param {Workspace} workspace
 * @param {ReturnType<typeof events.pulled>['payload']} pages
 */
function takePulledCopies(workspace, { copies, cursor, isComplete = false }) {
  const next = changeTables(workspace, (table) => {
    for (const { entity, record } of copies) {
      if (!isReadable(entity, record)) {
        table('damaged').put({ id: record.id, text: JSON.stringify({ entity, record }) });
        continue;
      }
      table('damaged').remove(record.id);
      // A queued change will fetch its record's copy.
      if (changesOf(workspace, record.id).length > 0) continue;
      if (!isEqual(table(entity).get(record.id), record)) putCopy(table, entity, record);
    }
  });
  if (cursor === undefined) return next;
  const isWhole = workspace.isWhole || isComplete;
  return cursor === next.cursor && isWhole === next.isWhole ? next : { ...next, cursor, isWhole };
}

/** @type {(workspace: Workspace) => Workspace} */
const withoutPosition = (workspace) => ({ ...workspace, cursor: null, mark: null });

/** @type {(workspace: Workspace, fields: Partial<import('./workspace').Account>) => Workspace} */
const changeAccount = (workspace, fields) =>
  workspace.account ? { ...workspace, account: { ...workspace.account, ...fields } } : workspace;

/**
 * @param {Workspace} workspace
 * @param {ReturnType<typeof events.signedIn>['payload']} signIn
 */
function takeAccount(workspace, { user, serverUrl, joining }) {
  const next = { ...workspace, id: workspace.id ?? user.id, account: { user, serverUrl, isSignedIn: true } };
  if (!joining) return next;
  // The settings are among the changes, under the account's id.
  const tables = { ...next.tables, user: EMPTY_TABLE };
  return applyOutcome(withoutQueue(withoutPosition({ ...next, tables, isWhole: joining.isWhole })), joining);
}

/** @type {import('redux').Reducer<Workspace>} */
export function workspaceReducer(workspace = EMPTY_WORKSPACE, event) {
  if (events.edited.match(event)) return applyOutcome(workspace, event.payload);
  if (events.changesSent.match(event)) {
    const { through } = event.payload;
    return through > workspace.sentThrough ? { ...workspace, sentThrough: through } : workspace;
  }
  if (events.pushAnswered.match(event)) {
    return { ...applyOutcome(workspace, event.payload), mark: event.payload.mark };
  }
  if (events.pulled.match(event)) return takePulledCopies(workspace, event.payload);
  if (events.serverRestored.match(event)) {
    const { changes, lostAt, notice } = event.payload;
    return applyOutcome(withQueueResent(withoutPosition(workspace), lostAt), { changes, notices: [notice] });
  }
  // A note can still be open just after its workspace was removed.
  if (events.draftKept.match(event) && workspace.id)
    return changeTables(workspace, (table) => table('drafts').put(event.payload));
  if (events.draftDropped.match(event)) {
    return changeTables(workspace, (table) => table('drafts').remove(event.payload));
  }
  if (events.loaded.match(event)) return event.payload;
  if (events.waitingTicksChanged.match(event)) return { ...workspace, waitingTicks: event.payload };
  if (events.headerRebuilt.match(event)) return { ...workspace, ...event.payload };
  if (events.damageAccepted.match(event)) {
    const { changes, pages } = event.payload;
    const fresh = withoutQueue({ ...workspace, cursor: null, isWhole: !workspace.account });
    return changeTables(applyOutcome(fresh, { changes }), (table) => pages.forEach(table('damaged').put));
  }
  if (events.exported.match(event)) return { ...workspace, exportedAt: event.payload };
  if (events.preferencesChanged.match(event)) return { ...workspace, ...event.payload };
  if (events.serverChosen.match(event)) return { ...workspace, chosenServerUrl: event.payload };
  if (events.deletionAsked.match(event)) return changeAccount(workspace, { isDeletionUnanswered: true });
  if (events.deletionAnswered.match(event)) return changeAccount(workspace, { isDeletionUnanswered: false });
  if (events.started.match(event))
    return workspace.id ? workspace : { ...workspace, id: event.payload, isWhole: true };
  if (events.signedIn.match(event)) return takeAccount(workspace, event.payload);
  if (events.signInEnded.match(event)) return changeAccount(workspace, { isSignedIn: false });
  if (events.accountLeft.match(event)) {
    // Its settings are stored under the account's id.
    const id = workspace.account?.user.id ?? workspace.id;
    return withoutQueue(withoutPosition({ ...workspace, id, account: null, isWhole: true }));
  }
  if (events.wiped.match(event)) return { ...EMPTY_WORKSPACE, chosenServerUrl: workspace.chosenServerUrl };
  return workspace;
}
