// What every format's reader gives. A reader is a generator that yields the share done, so that screens can run meanwhile.

import { plain, withoutClosingMark } from '../quickAdd/words.js';

/** @import { AnyRecord, Entity, Note } from '../types.js' */

/**
 * @typedef {object} Reading
 * @property {ReadRecord[]} records
 * @property {Remark[]} remarks
 * @property {Pick<Note, 'id' | 'goalId' | 'title' | 'body'>[]} [drafts]
 * @property {{ at: string, entity: Entity, cause: import('../notices.js').Loss['cause'], lost: import('../types.js').Copy }[]} [notices]
 * @property {number} [weekStart]
 * @property {import('./todoistIds.js').Project} [project] Set where the ids are only places in the file, until `identify` gives real ones.
 * @property {string} [ambiguousDate] One that could be day first or month first, where nothing in the file says which.
 */
/** @typedef {{ entity: Entity, record: AnyRecord, words?: string }} ReadRecord `words` are what a Todoist row is known by. */
/** @typedef {{ place: string, text: string }} Remark About something that was left out, changed or guessed. */
/** @typedef {Generator<number, Reading>} Reader */

/** The file cannot be read at all. Its message is fit to show. */
export class UnreadableFile extends Error {}

/** @type {(text: string) => string} A row's words on one line, as many as a preview has room for. */
export const quoted = (text) =>
  `“${text
    .trim()
    .replace(/\s+/g, ' ')
    .replace(/^(.{300}).+/u, '$1…')}”`;

/** A word that a format fixes, whatever an editor did to its letters and spaces. @param {string} text */
export const keywordIn = (text) => withoutClosingMark(plain(text));

/** Fixed for good, or importing a file again would make everything twice. */
export const IMPORT_NAMESPACE = 'b1f4c6de-3a57-4f0c-8e21-7d9a5c2e6b48';
