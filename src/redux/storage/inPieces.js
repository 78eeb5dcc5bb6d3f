import chunk from 'lodash/chunk';
import { giveScreensATurn } from '../slices';

/** The reducer and the selectors get through this many records without a pause that is felt. */
const PIECE = 2000;

/**
 * For a change too large for one event. The screens get a turn between its pieces, and the disk gets them in one write.
 * @template Item
 * @param {Item[]} items
 * @param {(piece: Item[], isLast: boolean) => void} apply is called at least once
 * @returns {import('../store').Thunk<Promise<void>>}
 */
export const inPieces =
  (items, apply) =>
  (_dispatch, _getState, { inOneWrite }) =>
    inOneWrite(async () => {
      const pieces = chunk(items, PIECE);
      const last = pieces.pop() ?? [];
      for (const piece of pieces) {
        apply(piece, false);
        await giveScreensATurn();
      }
      apply(last, true);
    });
