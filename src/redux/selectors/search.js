import { lruMemoize } from '@reduxjs/toolkit';
import { live } from '../../domain/copies';
import { batchOf, find } from '../../domain/search';
import { NONE } from './groups';

/** @import { Batch, Query } from '../../domain/search' */
/** @import { Values } from '../../domain/types' */
/** @import { State } from '../store' */

/** In the order that results are shown. */
export const SEARCHED = /** @type {const} */ (['goal', 'milestone', 'task', 'note', 'checkIn', 'entry']);

/** @typedef {(typeof SEARCHED)[number]} Kind */
/** @typedef {ReturnType<typeof createSearch>} Searcher */

/**
 * Selectors that keep the folded text of each bucket. The screen owns them, so that text goes when it closes.
 */
export function createSearch() {
  /** @type {WeakMap<Values[], Batch>} */
  const batches = new WeakMap();

  /**
   * A draft stands in for its note, and has the same bucket.
   * @type {(kind: Kind, rows: any[], drafts?: Values[]) => Batch}
   */
  function batchFor(kind, rows, drafts = NONE) {
    if (drafts.length > 0) {
      const saved = rows.filter((row) => live(row) && !drafts.some(({ id }) => id === row.id));
      return batchOf(kind, [...drafts, ...saved]);
    }
    const batch = batches.get(rows) ?? batchOf(kind, rows.filter(live));
    batches.set(rows, batch);
    return batch;
  }

  const finders = SEARCHED.map((kind) =>
    lruMemoize(
      (/** @type {Values[][]} */ table, /** @type {Values[][]} */ drafts, /** @type {Query} */ query) =>
        find(
          table.map((rows, index) => batchFor(kind, rows, drafts[index])),
          query,
        ),
    ),
  );

  return {
    /**
     * The ranked hits of each kind. A list keeps its identity until its kind or the query changes.
     * @param {State} state
     * @param {Query} query
     */
    selectResults: ({ workspace: { tables } }, query) =>
      SEARCHED.map((kind, at) => finders[at](tables[kind], kind === 'note' ? tables.drafts : NONE, query)),

    /**
     * Folds ahead of the first query until the deadline, and returns whether all is folded.
     * @param {State} state
     * @param {number} deadline
     */
    prepare: ({ workspace: { tables } }, deadline) =>
      SEARCHED.every((kind) =>
        tables[kind].every((rows) => batches.has(rows) || (batchFor(kind, rows) && Date.now() < deadline)),
      ),
  };
}
