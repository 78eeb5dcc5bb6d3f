// Which line of an earlier text each line of a later one comes from.
import { addTo } from './collections.js';
import { createMatcher, forEachGap, NONE, pairEqual, pairInTurn } from './pairing.js';

/** @import { Origins } from './pairing.js' */

/** The share of words that a line and its rewrite have in common. Close matches are paired first. */
const LIKENESSES = [0.75, 0.5];

/** @param {string[]} lines */
function wordsIn(lines) {
  /** @type {Map<number, Set<string>>} */
  const known = new Map();
  return (/** @type {number} */ at) => {
    const words = known.get(at) ?? new Set(lines[at].toLowerCase().match(/[^\s.,;:!?]+/g));
    known.set(at, words);
    return words;
  };
}

/**
 * Lines that left one place and appear unchanged in another: the earlier index, by the later.
 * @type {(before: string[], after: string[], origins: Origins) => Map<number, number>}
 */
function findMoves(before, after, origins) {
  const hasStayed = new Uint8Array(before.length);
  for (let at = 0; at < origins.length; at++) if (origins[at] !== NONE) hasStayed[origins[at]] = 1;
  /** @type {Map<string, number[]>} */
  const left = new Map();
  for (let at = before.length - 1; at >= 0; at--)
    if (!hasStayed[at] && before[at]) addTo(left, before[at], at);
  const moves = new Map();
  for (let at = 0; at < after.length; at++) {
    const origin = origins[at] === NONE ? left.get(after[at])?.pop() : undefined;
    if (origin !== undefined) moves.set(at, origin);
  }
  return moves;
}

/**
 * A line in doubt counts as new, since a new line cannot lose a clash.
 * @param {string[]} before
 * @param {string[]} after
 * @param {(line: string) => boolean} mayBeRewrite
 * @returns {{ origins: Origins, moves: Map<number, number> } | null} null if they are too much work to compare
 */
export function traceLines(before, after, mayBeRewrite) {
  const { origins, isComplete } = pairEqual(before, after);
  if (!isComplete) return null;
  const moves = findMoves(before, after, origins);
  const moved = new Set(moves.values());

  /** @param {(earlier: number[], later: number[]) => void} visit */
  const amongChangedLines = (visit) =>
    forEachGap(origins, before.length, (earlier, later) =>
      visit(
        earlier.filter((at) => before[at] && !moved.has(at)),
        later.filter((at) => after[at] && !moves.has(at)),
      ),
    );
  /** @type {(earlier: number[], later: number[]) => void} */
  const pairRewrites = (earlier, later) =>
    later.forEach((at, turn) => mayBeRewrite(after[at]) && (origins[at] = earlier[turn]));

  // One line in the place of one other needs no closer look, and is the usual edit.
  forEachGap(origins, before.length, (earlier, later) => {
    if (earlier.length > 1 || later.length > 1 || moved.has(earlier[0]) || moves.has(later[0])) return;
    if (before[earlier[0]] && after[later[0]]) pairRewrites(earlier, later);
  });

  const matcher = createMatcher();
  const [wordsBefore, wordsAfter] = [before, after].map(wordsIn);
  /** @type {(one: Set<string>, other: Set<string>) => number} */
  function likeness(one, other) {
    let shared = 0;
    one.forEach((word) => other.has(word) && shared++);
    matcher.spend(one.size + 10);
    return (2 * shared) / (one.size + other.size);
  }
  for (const least of LIKENESSES) {
    amongChangedLines((earlier, later) =>
      matcher.match(
        origins,
        earlier,
        later.filter((at) => mayBeRewrite(after[at])),
        (one, other) => likeness(wordsBefore(one), wordsAfter(other)) > least,
      ),
    );
  }

  forEachGap(origins, before.length, (earlier, later) =>
    pairInTurn(
      origins,
      earlier.filter((at) => !before[at]),
      later.filter((at) => !after[at]),
    ),
  );
  amongChangedLines((earlier, later) => earlier.length === later.length && pairRewrites(earlier, later));
  return { origins, moves };
}
