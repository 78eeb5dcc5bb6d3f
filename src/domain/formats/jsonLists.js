// One JSON.parse of years of records would hold the screens, so an object's lists are cut out and parsed in batches.
import { UnreadableFile } from './reading.js';

const NOT_JSON = 'It is not valid JSON. It may have been cut short; export it again.';
const DEEPEST = 32;
const LONGEST_OUTLINE = 1e6;
/** Of the whole work, the rest being to parse and check the items. */
const CUTTING_SHARE = 0.3;

/** @param {string} text */
function parse(text) {
  try {
    return JSON.parse(text.trim());
  } catch {
    throw new UnreadableFile(NOT_JSON);
  }
}

/**
 * Gives the object with a number in each list in place of its items, and a way to those items.
 * @param {string[]} pieces
 */
export function* splitLists(pieces) {
  /** @type {string[][]} Each list as batches of whole items. */
  const lists = [];
  let [outline, batch] = ['', ''];
  let [depth, isInList, isInString, isEscaped] = [0, false, false, false];

  for (const [index, piece] of pieces.entries()) {
    yield (CUTTING_SHARE * index) / pieces.length;
    let from = 0;
    const endBatch = (/** @type {number} */ at) => {
      lists[lists.length - 1].push(batch + piece.slice(from, at));
      batch = '';
    };
    for (let at = 0; at < piece.length; at++) {
      const char = piece[at];
      if (isEscaped) isEscaped = false;
      else if (char === '"') isInString = !isInString;
      else if (isInString) isEscaped = char === '\\';
      else if (char === '[' || char === '{') {
        if (++depth > DEEPEST) throw new UnreadableFile('It is nested more deeply than any export is.');
        if (depth !== 2 || char === '{') continue;
        outline += `${piece.slice(from, at)}[${lists.push([]) - 1}`;
        [isInList, from] = [true, at + 1];
      } else if (char === ']' || char === '}') {
        if (--depth !== 1 || !isInList) continue;
        endBatch(at);
        [isInList, from] = [false, at];
      } else if (char === ',' && depth === 2 && isInList && batch) {
        // The item that began in an earlier piece ends here.
        endBatch(at);
        from = at + 1;
      }
    }
    if (isInList) batch += piece.slice(from);
    else outline += piece.slice(from);
    if (outline.length > LONGEST_OUTLINE)
      throw new UnreadableFile('It is not an export from Goal Workspace.');
  }

  const object = parse(outline);
  const total = lists.reduce((sum, batches) => sum + batches.length, 0);
  let done = 0;
  return {
    outline: object,
    /** @param {string} key */
    *itemsOf(key) {
      for (const text of lists[object[key]?.[0]] ?? []) {
        const share = CUTTING_SHARE + ((1 - CUTTING_SHARE) * done++) / total;
        for (const item of parse(`[${text}]`)) yield { item, share };
      }
    },
  };
}
