// The shape of what is stored on the device. Changing it calls for a step in storage/migrations.js.
import { editTable, EMPTY_TABLE } from './table';

/** @import { AnyRecord, Entity, Note, PendingChange, Records, Tombstone, User } from '../domain/types' */
/** @import { Table } from './table' */

/** @typedef {PendingChange & { position: number }} QueuedChange */
/**
 * A note as it was last typed but not saved, and the note that the typing began on. A blank one has the words that it had before.
 * @typedef {Note & { opened: Note, fullest?: Pick<Note, 'title' | 'body'> }} Draft
 */
/**
 * One delete made on this device, with all that is needed to take it back.
 * @typedef {{ id: string, at: string, entity: Entity, record: AnyRecord, steps: import('./edits/write').Step[], drafts: Draft[] }} DeletedItem
 */
/** @typedef {{ id: string, text: string }} DamagedPage A stored page or a pulled record that could not be read, kept for exports. */
/**
 * @typedef {{ [E in Entity]: Records[E] | Tombstone }
 *   & { notices: import('../domain/notices').Notice, drafts: Draft, deleted: DeletedItem, damaged: DamagedPage }} Rows
 */
/** @typedef {{ [Name in 'notices' | 'drafts' | 'deleted']: { table: Name, row: Rows[Name] } }['notices' | 'drafts' | 'deleted']} LocalRow It never syncs. */
/** @typedef {{ [Name in keyof Rows]: Table<Rows[Name]> } & { queue: QueuedChange[][] }} Tables */

/**
 * @typedef {object} Account
 * @property {User} user
 * @property {string} serverUrl
 * @property {boolean} isSignedIn
 * @property {boolean} [isDeletionUnanswered] The server was asked to delete the account, and may have.
 */

/**
 * @typedef {object} Workspace
 * @property {string | null} id Null until someone starts one or signs in.
 * @property {boolean} isWhole False while its account holds records that have never reached this device.
 * @property {Account | null} account With none, this is the only copy, and no change is queued.
 * @property {string | null} chosenServerUrl Where to sign in next. It outlasts signing out.
 * @property {string | null} exportedAt
 * @property {boolean} focusOnly
 * @property {string | null} lighteningAnsweredOn The day on which the offer of a lighter day was taken or closed.
 * @property {string[]} folded The keys of the Dashboard's folded sections.
 * @property {Record<'morning' | 'evening', string | null>} reminders Each one's time, as `08:00`, or null while it is off.
 * @property {boolean | null} taskReminders Null until it is switched, or a task is given a time here. Till then they come if the phone allows them.
 * @property {{ id: string, isDone: boolean, doneOn: string }[]} waitingTicks Made before the past was read. They are shown and stored at once, and carried out after.
 * @property {string | null} cursor
 * @property {string | null} mark
 * @property {number} lastPosition Of the newest change in the queue.
 * @property {number} sentThrough Changes up to this position may have been sent.
 * @property {Table<{ id: string, positions: number[] }>} queueIndex By record. It is rebuilt, not stored.
 * @property {Tables} tables
 */

/** @type {Workspace} */
export const EMPTY_WORKSPACE = {
  id: null,
  isWhole: false,
  account: null,
  chosenServerUrl: null,
  exportedAt: null,
  focusOnly: false,
  lighteningAnsweredOn: null,
  folded: [],
  reminders: { morning: null, evening: null },
  taskReminders: null,
  waitingTicks: [],
  cursor: null,
  mark: null,
  lastPosition: 0,
  sentThrough: 0,
  queueIndex: EMPTY_TABLE,
  tables: {
    user: EMPTY_TABLE,
    goal: EMPTY_TABLE,
    milestone: EMPTY_TABLE,
    task: EMPTY_TABLE,
    checkIn: EMPTY_TABLE,
    note: EMPTY_TABLE,
    entry: EMPTY_TABLE,
    queue: [],
    notices: EMPTY_TABLE,
    drafts: EMPTY_TABLE,
    deleted: EMPTY_TABLE,
    damaged: EMPTY_TABLE,
  },
};

/** @typedef {<Name extends keyof Rows>(name: Name) => ReturnType<typeof editTable<Rows[Name]>>} OpenTable */

/**
 * Returns the workspace with the changes that `recipe` made to its tables.
 * @param {Workspace} workspace
 * @param {(table: OpenTable) => void} recipe
 * @returns {Workspace}
 */
export function changeTables(workspace, recipe) {
  /** @type {Map<keyof Rows, ReturnType<typeof editTable<any>>>} */
  const editors = new Map();
  recipe((name) => {
    const editor = editors.get(name) ?? editTable(/** @type {Table<any>} */ (workspace.tables[name]));
    editors.set(name, editor);
    return editor;
  });
  let { tables } = workspace;
  for (const [name, editor] of editors) {
    const table = editor.finish();
    if (table !== tables[name]) tables = { ...tables, [name]: table };
  }
  return tables === workspace.tables ? workspace : { ...workspace, tables };
}
