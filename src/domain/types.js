/** @import { InferOutput } from 'valibot' */
/** @import { DESCRIPTORS } from './entities/index.js' */

/** @typedef {keyof typeof DESCRIPTORS} Entity */
/** @typedef {{ [E in Entity]: InferOutput<(typeof DESCRIPTORS)[E]['schema']> }} Records */
/** @typedef {Records['goal']} Goal */
/** @typedef {Records['milestone']} Milestone */
/** @typedef {Records['task']} Task */
/** @typedef {Records['checkIn']} CheckIn */
/** @typedef {Records['note']} Note */
/** @typedef {Records['entry']} Entry */
/** @typedef {NonNullable<Goal['measure']>} Measure */
/** @typedef {NonNullable<Task['recurrence']>} Recurrence */
/** @typedef {Task['priority']} Priority */
/** @typedef {Records[Entity]} AnyRecord */
/** @typedef {Record<string, any>} Values A record, for code that goes by its descriptor. */

/** @typedef {{ version: number, updatedAt: string }} Stamp */
/**
 * `withdrawnFrom` marks what the app removed and no person deleted: the record was left under that deleted goal.
 * @typedef {{ id: string, deleted: true, withdrawnFrom?: string }} Deletion
 */
/** @typedef {Stamp & Deletion} Tombstone */
/** @typedef {AnyRecord | Tombstone} Copy A record as one device or the server holds it. */
/** @typedef {<E extends Entity>(entity: E, id: string | null | undefined) => Records[E] | Tombstone | undefined} FindCopy */

/**
 * A change as it is sent. docs/api.md describes it.
 * @typedef {object} Change
 * @property {string} id The same on every retry.
 * @property {Entity} entity
 * @property {string} entityId
 * @property {'upsert' | 'delete'} op
 * @property {Stamp & { id: string }} payload The whole record, or just its stamp for a delete.
 * @property {Stamp | null} base The copy that the change was made on.
 * @property {string} queuedAt
 */

/**
 * What a device remembers beside a change, to settle a conflict with.
 * @typedef {object} ChangeContext
 * @property {AnyRecord} [baseCopy] The whole copy that it was made on.
 * @property {boolean} [isAddition] It adds a record that the server may have already, from a file or by a tick. It is its own base copy.
 * @property {AnyRecord} [addedAgain] The record as it was last added, when that followed a delete.
 * @property {Stamp} [lastSent] An earlier copy from this device, which may have reached the server with no answer.
 * @property {Stamp[]} [ownDeletes] This device's deletes that it takes the place of. They do not oppose it.
 * @property {Resend} [resend]
 */
/**
 * Why a copy is offered to a server that does not know this device's history: it was restored from a backup made
 * before `lostAt`, the workspace is being uploaded to another account, or the device's queue was damaged.
 * @typedef {{ cause: 'restore', lostAt: number } | { cause: 'upload' | 'damage' }} ResendCause
 */
/** @typedef {ResendCause & { lostBase: Stamp | null }} Resend `lostBase` is the last copy that the device had synced. */
/** @typedef {Change & ChangeContext} PendingChange */

/**
 * When the server took a copy, by its own clock, and the same for an earlier copy that it succeeded.
 * @typedef {{ storedAt: number, ancestor?: Stamp & { storedAt: number } }} Lineage
 */

/**
 * @typedef {object} ChangeResult
 * @property {string} id
 * @property {'applied' | 'conflict' | 'rejected'} status
 * @property {Copy} [record] The server's copy, when it is not the one sent.
 * @property {Lineage} [lineage] Of that copy.
 * @property {Copy} [replaced] What the change overwrote, when that was not its base.
 * @property {string} [error]
 */

/** @typedef {{ entity: Entity, record: Copy }} EntityCopy */
/** @typedef {{ changes: EntityCopy[], cursor: string, more: boolean }} Page */
/** @typedef {{ id: string, email: string, createdAt: string }} User */
/** @typedef {{ accessToken: string, refreshToken: string, user: User }} Tokens */
/** @typedef {Partial<Record<Entity, number>>} Counts */
/** @typedef {Partial<Record<string, string>>} FieldErrors */

export {};
