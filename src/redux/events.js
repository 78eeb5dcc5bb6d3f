// Everything that can happen to the workspace. Ids and times arrive in the event.
import { createAction } from '@reduxjs/toolkit';

/** @import { Notice } from '../domain/notices' */
/** @import { Copy, Entity, EntityCopy, PendingChange, User } from '../domain/types' */
/** @import { Workspace } from './workspace' */
/**
 * @template Payload
 * @typedef {import('@reduxjs/toolkit').PayloadActionCreator<Payload>} Event
 */

/**
 * What a batch did. `taken` are the server's copies, which replace a record and its queued changes.
 * @typedef {object} Outcome
 * @property {{ entity: Entity, id: string, copy?: Copy }[]} taken
 * @property {PendingChange[]} changes
 * @property {Notice[]} notices
 * @property {import('./workspace').LocalRow[]} kept
 * @property {import('./workspace').LocalRow[]} dropped
 */

/** @type {Event<Partial<Outcome>>} */
export const edited = createAction('workspace/edited');

/** @type {Event<{ through: number }>} */
export const changesSent = createAction('workspace/changesSent');

/** @type {Event<Outcome & { through: number, mark: string }>} */
export const pushAnswered = createAction('workspace/pushAnswered');

/** @type {Event<{ copies: EntityCopy[], cursor?: string, isComplete?: boolean }>} With no cursor, more follows at once. */
export const pulled = createAction('workspace/pulled');

/**
 * The server was restored from a backup, so `changes` offer it everything.
 * @type {Event<{ changes: PendingChange[], lostAt: number, notice: Notice }>}
 */
export const serverRestored = createAction('workspace/serverRestored');

/** @type {Event<import('./workspace').Draft>} */
export const draftKept = createAction('workspace/draftKept');

/** @type {Event<string>} */
export const draftDropped = createAction('workspace/draftDropped');

/**
 * More of what is stored has been read.
 * @type {Event<Workspace>}
 */
export const loaded = createAction('storage/loaded');

/** @type {Event<Workspace['waitingTicks']>} */
export const waitingTicksChanged = createAction('storage/waitingTicksChanged');

/**
 * The header could not be read, and this is what else is known of the workspace.
 * @type {Event<Pick<Workspace, 'id' | 'account'>>}
 */
export const headerRebuilt = createAction('workspace/headerRebuilt');

/**
 * The workspace goes on from what could be read. `changes` are its whole queue.
 * @type {Event<{ changes: PendingChange[], pages: import('./workspace').DamagedPage[] }>}
 */
export const damageAccepted = createAction('workspace/damageAccepted');

/** @type {Event<string>} The time. */
export const exported = createAction('workspace/exported');

/** @type {Event<Partial<Pick<Workspace, 'focusOnly' | 'lighteningAnsweredOn' | 'folded' | 'reminders' | 'taskReminders'>>>} For this device alone. */
export const preferencesChanged = createAction('workspace/preferencesChanged');

/** @type {Event<string>} */
export const serverChosen = createAction('workspace/serverChosen');

export const deletionAsked = createAction('workspace/deletionAsked');

/** @type {Event<'deleted' | 'kept'>} */
export const deletionAnswered = createAction('workspace/deletionAnswered');

/** @type {Event<string>} The id of a new workspace, which has no account. */
export const started = createAction('workspace/started');

/**
 * With `joining`, the workspace is new to this account, and its changes add all that the workspace holds.
 * @type {Event<{ user: User, serverUrl: string, joining?: { changes: PendingChange[], isWhole: boolean } }>}
 */
export const signedIn = createAction('workspace/signedIn');

/** The workspace goes on without the account that it had. */
export const accountLeft = createAction('workspace/accountLeft');

export const signInEnded = createAction('workspace/signInEnded');

export const wiped = createAction('workspace/wiped');
