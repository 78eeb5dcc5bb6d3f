// Where a query matches in a text as it was written, and which part of a long text to show.
/* eslint-disable no-misleading-character-class -- the class lists marks one by one, on purpose */
import { bodyFields, foldAll, holds, lackedBy } from './search.js';

/** @import { Candidate, Query } from './search.js' */
/** @typedef {{ text: string, isMatch: boolean }} Piece */
/** @typedef {{ from: number, to: number }} Span Counted in characters as they are drawn. */

/** What is drawn as one character: a flag, or a letter or emoji with its marks and whatever is joined to it. */
const CHARACTER =
  /[\u{1f1e6}-\u{1f1ff}]{2}|[^](?:[\u200d\u094d]\S|[\p{M}\u1160-\u11ff\uff9e\uff9f\u{1f3fb}-\u{1f3ff}\u{e0020}-\u{e007f}])*/gu;
/** In characters. Matches within `reach` of each other are one passage. */
const SNIPPET = { before: 20, reach: 50, length: 80 };

/**
 * The text's characters, and each term's matches among them.
 * @param {string} text
 * @param {RegExp[]} terms
 */
function locate(text, terms) {
  const characters = text.match(CHARACTER) ?? [];
  const { parts } = foldAll(characters);
  const folded = parts.join('');
  /** @type {number[]} The character that each unit of the folded text came from. */
  const origins = [];
  for (let at = 0; at < parts.length; at++)
    for (let left = parts[at].length; left > 0; left--) origins.push(at);
  const matches = terms.map((term) =>
    Array.from(folded.matchAll(term), ({ index, 0: { length } }) => ({
      from: origins[index],
      to: origins[index + length - 1] + 1,
    })),
  );
  return { characters, matches };
}

/** @type {(text: string, terms: RegExp[]) => Piece[]} */
export function marked(text, terms) {
  const { characters, matches } = locate(text, terms);
  const isMatch = characters.map(() => false);
  for (const { from, to } of matches.flat()) isMatch.fill(true, from, to);
  /** @type {Piece[]} */
  const runs = [];
  characters.forEach((character, at) => {
    if (isMatch[at] === isMatch[at - 1]) runs[runs.length - 1].text += character;
    else runs.push({ text: character, isMatch: isMatch[at] });
  });
  return runs;
}

/**
 * The shortest stretch of a text that has most of the terms. One counts for more if it is rare there and begins
 * a word, and for next to nothing unless it is `wanted`.
 * @param {string} text
 * @param {RegExp[]} terms
 * @param {RegExp[]} wanted
 */
function bestStretch(text, terms, wanted) {
  const { characters, matches } = locate(text, terms);
  const weighed = matches.flatMap((spans, term) => {
    const weight = wanted.includes(terms[term]) ? Math.ceil(1e6 / spans.length) : 1;
    const beginsWord = (/** @type {Span} */ { from }) => !/^[a-zà-ӿ]/i.test(characters[from - 1] ?? '');
    return spans.map((span) => ({ ...span, term, weight: beginsWord(span) ? 2 * weight : weight }));
  });
  weighed.sort((a, b) => a.from - b.from);

  let best = { from: 0, to: 0, score: 0 };
  weighed.forEach(({ from }, first) => {
    const seen = new Set();
    let [to, score] = [from, 0];
    for (let at = first; weighed[at]?.from < from + SNIPPET.reach; at++) {
      if (seen.has(weighed[at].term)) continue;
      seen.add(weighed[at].term);
      score += weighed[at].weight;
      to = Math.max(to, weighed[at].to);
    }
    if (score > best.score || (score === best.score && to - from < best.to - best.from))
      best = { from, to, score };
  });
  return { characters, ...best };
}

/**
 * The passage that a record was found by: a snippet to show, and its place in its field. Null if the title has every term.
 * @type {(entity: import('./types.js').Entity, hit: Candidate, query: Query) => { snippet: Piece[], place: { start: number, end: number } } | null}
 */
export function passageOf(entity, { record, title, body }, query) {
  if (lackedBy(title, query.terms).length === 0) return null;
  const terms = query.whole && holds(body, query.whole) ? [query.whole] : query.terms;
  const { characters, from, to } = bodyFields(entity)
    .map((name) =>
      bestStretch(typeof record[name] === 'string' ? record[name] : '', terms, lackedBy(title, terms)),
    )
    .reduce((best, other) => (other.score > best.score ? other : best));
  const textOf = (/** @type {Span} */ span) => characters.slice(span.from, span.to).join('');

  const earliest = Math.max(0, from - SNIPPET.before);
  const space = characters.slice(earliest, from).findIndex((character) => /\s/.test(character));
  const first = earliest > 0 ? earliest + space + 1 : 0;
  const last = Math.max(first + SNIPPET.length, to);
  const words = textOf({ from: first, to: last }).replace(/\s+/g, ' ').trim();
  return {
    snippet: marked(`${first > 0 ? '…' : ''}${words}${last < characters.length ? '…' : ''}`, terms),
    place: { start: textOf({ from: 0, to: from }).length, end: textOf({ from: 0, to }).length },
  };
}
