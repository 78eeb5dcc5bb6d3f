// Finds words in records. Text and query are folded alike, so that a match is a plain substring.
/* eslint-disable no-misleading-character-class -- these classes list marks one by one, on purpose */
import escapeRegExp from 'lodash/escapeRegExp.js';
import trim from 'lodash/trim.js';
import { DESCRIPTORS } from './entities/index.js';
import { compareTasks, compareText } from './ordering.js';
import { seriesOf } from './series.js';

/** @import { Entity, Task, Values } from './types.js' */
/** @typedef {{ id: string, record: Values, title: string, body: string, series: string | null, rank: number }} Candidate */
/** @typedef {{ entity: Entity, candidates: Candidate[], text: string }} Batch */
/** @typedef {ReturnType<typeof readQuery>} Query */

/** Accents, Hebrew and Arabic vowel points, and invisible signs. Other scripts' marks make another letter. */
const IGNORED = '\u0300-\u036f\u0591-\u05bd\u05c1\u05c2\u0640\u064b-\u065f\u0670\xad\u200b\ufe0e\ufe0f';
/** Latin, Greek, Cyrillic and Arabic letters with accents, punctuation, ligatures, and full- and half-width forms. */
const VARIANTS =
  '\xaa-\u02bc\u0390\u03ac-\u03b0\u03c2\u03ca-\u03ce\u0450\u0451\u045d\u0622\u0623\u0625\u1e00-\u201f\ufb00-\ufb06\uff01-\uff9f';
const ANY_IGNORED = new RegExp(`[${IGNORED}]`, 'g');
const FOLDABLE = new RegExp(`[${IGNORED}${VARIANTS}]`, 'g');

/** What people type for the characters that Unicode does not take apart. */
const PLAIN = new Map(
  'ßss æae œoe þth øo łl đd ðd ħh ıi ςσ ‘\' ’\' ʼ\' “" ”" „" ‐- –- —-'
    .split(' ')
    .map((pair) => [pair[0], pair.slice(1)]),
);

/** @param {string} text */
export function fold(text) {
  let folded = text.normalize('NFC').toLowerCase();
  // One pass for each distinct character: without a JIT, a callback for each occurrence is far slower.
  for (let found; (found = FOLDABLE.exec(folded));) {
    const parts = Array.from(found[0].normalize('NFKD').toLowerCase().replace(ANY_IGNORED, ''));
    const plain = parts.map((part) => PLAIN.get(part) ?? part).join('');
    if (plain !== found[0]) folded = folded.replaceAll(found[0], plain);
    FOLDABLE.lastIndex = found.index + plain.length;
  }
  // Half-width kana have only now met their voicing marks.
  return folded.includes('\u3099') || folded.includes('\u309a') ? folded.normalize('NFC') : folded;
}

/**
 * Folds many texts in one call, unless one of them holds the separator.
 * @param {string[]} texts
 */
export function foldAll(texts) {
  const whole = fold(texts.join('\0'));
  const parts = whole.split('\0');
  return { whole, parts: parts.length === texts.length ? parts : texts.map(fold) };
}

/** Left off the ends of a word. Signs that can be part of one, as in C++, #1 or 50%, are not here. */
const PUNCTUATION = '.,;:!?¿¡…\'"*()[]{}«»‹›‚「」『』《》【】、。،؛؟।-';
const BETWEEN_WORDS = `[\\s${escapeRegExp(PUNCTUATION)}]+`;
/** A phrase, which may lack its closing quote, or a word. A quote inside a word, as in 5", opens nothing. */
const TERM = /["«»「『][^"«»」』]*["«»」』]?|[^\s「『]+/g;

/** @param {string[]} words */
const inSequence = (words) => new RegExp(words.map(escapeRegExp).join(BETWEEN_WORDS), 'g');

/** @type {(text: string, term: RegExp) => boolean} */
export const holds = (text, term) => text.search(term) >= 0;

/** @type {(text: string, terms: RegExp[]) => RegExp[]} */
export const lackedBy = (text, terms) => terms.filter((term) => !holds(text, term));

/**
 * A record must hold each of the `terms`, which are words or phrases. `whole` finds all of them in a row, and `asTyped`
 * is a quicker way to ask that of every hit.
 * @param {string} typed
 */
export function readQuery(typed) {
  const folded = fold(typed);
  const read = (folded.match(TERM) ?? [])
    .map((term) => term.split(/\s+/).flatMap((word) => trim(word, PUNCTUATION) || []))
    .filter((words) => words.length > 0);
  // Punctuation alone, such as a smiley, is meant as it is.
  const terms = read.length > 0 ? read : (folded.match(/\S+/g) ?? []).map((signs) => [signs]);
  return {
    words: [...new Set(terms.flat())],
    phrases: terms.filter((words) => words.length > 1).map(inSequence),
    terms: terms.map(inSequence),
    whole: read.length > 1 ? inSequence(read.flat()) : null,
    asTyped: terms.length > 1 ? trim(folded, PUNCTUATION) : '',
  };
}

/**
 * The fields beside the title that may hold a person's own words.
 * @param {Entity} entity
 */
export function bodyFields(entity) {
  const { visible, fields } = DESCRIPTORS[entity];
  return visible.filter(
    (name) => name !== 'title' && !fields[name].link && (fields[name].kind ?? 'lines') === 'lines',
  );
}

/** A control character ends each field, so that no phrase runs into the next. @type {(record: Values, fields: string[]) => string} */
function bodyOf(record, fields) {
  let body = '';
  for (const name of fields) if (typeof record[name] === 'string') body += `${record[name]}\x1f`;
  return body;
}

// A rank is one number, lowest first: an age in minutes, plus these penalties. It stays a small integer, which is quick.
const CLOSED = 2 ** 26;
const NOT_IN_TITLE = 2 * CLOSED;
const WORDS_APART = 2 * CLOSED;

/** @param {Values} record */
function rankOf({ status, date, completedAt, updatedAt }) {
  const isOpen = !status || status === 'open' || status === 'active';
  const minutes = Math.floor(Date.parse(date ?? completedAt ?? updatedAt) / 60_000);
  return (isOpen ? 0 : CLOSED) + (minutes > 0 && minutes < CLOSED ? CLOSED - minutes : CLOSED - 1);
}

/** Ties are settled only this far down, since that takes a callback. */
const ORDERED_IN_FULL = 200;
/** More than there can be hits. */
const PLACES = 2 ** 24;

/**
 * An import or a paste gives many records one rank. They go as in their own lists; a field that a kind lacks is a tie.
 * @type {(entity: Entity, a: any, b: any) => number}
 */
const compareTied = (entity, a, b) =>
  DESCRIPTORS[entity].fields.date
    ? compareText(b.createdAt, a.createdAt)
    : a.order - b.order || compareTasks(a, b);

/** @type {(entity: Entity, records: Values[]) => Batch} */
export function batchOf(entity, records) {
  const fields = bodyFields(entity);
  const texts = [];
  for (const record of records) texts.push(record.title ?? '', bodyOf(record, fields));
  const { whole, parts } = foldAll(texts);
  const candidates = records.map((record, at) => ({
    id: record.id,
    record,
    title: parts[2 * at],
    body: parts[2 * at + 1],
    series: seriesOf(/** @type {Task} */ (record)),
    rank: rankOf(record),
  }));
  return { entity, candidates, text: whole };
}

/**
 * The candidates that hold every term, a repeat once. Title matches come first, then texts with the words in a row,
 * then the rest; among those the open ones, and then the newest.
 * @param {Batch[]} batches of one entity
 * @param {Query} query
 */
export function find(batches, { words, phrases, asTyped }) {
  if (words.length === 0) return [];
  /** @type {Candidate[]} */
  const hits = [];
  /** @type {number[]} */
  const ranks = [];
  /** @type {Map<string, number>} */
  const placeOfSeries = new Map();
  for (const { candidates, text } of batches) {
    if (!words.every((word) => text.includes(word))) continue;
    for (let at = 0; at < candidates.length; at++) {
      const candidate = candidates[at];
      let matched = 0;
      let isInTitle = true;
      for (; matched < words.length; matched++) {
        if (candidate.title.includes(words[matched])) continue;
        if (!candidate.body.includes(words[matched])) break;
        isInTitle = false;
      }
      if (matched < words.length) continue;
      if (phrases.length > 0) {
        const lacking = lackedBy(candidate.title, phrases);
        if (lackedBy(candidate.body, lacking).length > 0) continue;
        isInTitle &&= lacking.length === 0;
      }
      const place = (candidate.series ? placeOfSeries.get(candidate.series) : null) ?? hits.length;
      if (place < hits.length && hits[place].rank <= candidate.rank) continue;
      if (candidate.series) placeOfSeries.set(candidate.series, place);
      hits[place] = candidate;
      ranks[place] = isInTitle
        ? candidate.rank
        : candidate.rank + NOT_IN_TITLE + (asTyped && !candidate.body.includes(asTyped) ? WORDS_APART : 0);
    }
  }
  return inOrder(hits, ranks, batches[0].entity);
}

/** @type {(hits: Candidate[], ranks: number[], entity: Entity) => Candidate[]} */
function inOrder(hits, ranks, entity) {
  // A typed array sorts with no callback. Each key carries its hit's place in its lowest bits.
  const keys = new Float64Array(hits.length);
  for (let place = 0; place < keys.length; place++) keys[place] = ranks[place] * PLACES + place;
  keys.sort();
  const places = new Uint32Array(keys);
  for (let at = 0; at < places.length; at++) places[at] %= PLACES;
  let end = ORDERED_IN_FULL;
  while (end < hits.length && ranks[places[end]] === ranks[places[end - 1]]) end++;
  places
    .subarray(0, end)
    .sort((a, b) => ranks[a] - ranks[b] || compareTied(entity, hits[a].record, hits[b].record));
  return hits.map((_, at) => hits[places[at]]);
}
