// Quick add's line, as a title and the parts that were read out of it.
import { remembering } from '../collections.js';
import { PRIORITIES } from '../entities/fields.js';
import { fold } from '../search.js';
import { findWhen } from './findWhen.js';
import { spelledWord } from './spelling.js';
import { plain, withoutClosingMark } from './words.js';

export { splitLines } from './splitLines.js';

/** @import { Task } from '../types.js' */
/** @import { Calendar } from './readTyped.js' */
/** @import { Word } from './standing.js' */
/** @typedef {{ id: string, title: string }} NamedGoal */
/** @typedef {'when' | 'goal' | 'priority'} PartKind */
/** @typedef {Partial<Pick<Task, 'dueDate' | 'dueTime' | 'recurrence' | 'goalId' | 'priority'>>} PartFields */
/** @typedef {{ kind: PartKind, key: string, words: string, fields: PartFields }} Part */
/** @typedef {{ kind: PartKind, words: Word[], fields: PartFields, isSure: boolean }} Found */

/** More than a title and its parts can hold, so a longer paste is not worth the time. */
const LONGEST_LINE = 400;

/**
 * With a space before each word, so that one search finds a word's start, also after a hyphen or a bracket.
 * @param {string} text
 */
const searchable = (text) => ` ${fold(plain(text))}`.replace(/[^\p{L}\p{M}\p{N} ]/gu, '$& ');

/** The same goals are searched at every key. */
const searchableTitle = remembering((/** @type {NamedGoal} */ goal) => searchable(goal.title));

/**
 * The goals with a word that starts so.
 * @type {<Goal extends NamedGoal>(start: string, goals: Goal[]) => Goal[]}
 */
export function goalsNamed(start, goals) {
  const sought = searchable(start);
  return goals.filter((goal) => searchableTitle(goal).includes(sought));
}

/**
 * The one goal that a tag names. The tag runs on over whole words of the title, as in "#half marathon".
 * @type {(words: Word[], goals: NamedGoal[]) => Found | undefined}
 */
function goalTag(words, goals) {
  let [name, found] = ['', /** @type {Found | undefined} */ (undefined)];
  for (const [index, word] of words.entries()) {
    name += ` ${withoutClosingMark(plain(word.typed)).replace(/^#/, '')}`;
    const whole = `${searchable(name).trimEnd()} `;
    goals =
      index === 0
        ? goalsNamed(name, goals)
        : goals.filter((goal) => `${searchableTitle(goal)} `.includes(whole));
    if (goals.length === 0 || word.plain === '#' || (index > 0 && word.plain.startsWith('#'))) break;
    // A number such as "12" names none, and a small word may as well begin the title.
    if (goals.length === 1 && /\p{L}/u.test(name) && !/. (an?|the|to|for|of|and|my|in)$/.test(name))
      found = {
        kind: 'goal',
        words: words.slice(0, index + 1),
        fields: { goalId: goals[0].id },
        isSure: true,
      };
  }
  return found;
}

/**
 * The first goal and the first priority.
 * @type {(words: Word[], goals: NamedGoal[]) => Found[]}
 */
function findTags(words, goals) {
  /** @type {Partial<Record<PartKind, Found>>} */
  const tags = {};
  for (const [index, word] of words.entries()) {
    if (word.plain.startsWith('#')) tags.goal ??= goalTag(words.slice(index), goals);
    const priority = PRIORITIES.find((name) => word.plain === `!${name}`);
    if (priority) tags.priority ??= { kind: 'priority', words: [word], fields: { priority }, isSure: true };
  }
  return Object.values(tags).filter(Boolean);
}

/**
 * The marks in "Taxes - friday" and "Friday - taxes" go with the date. The one in "Taxes friday, by post" stays.
 * @type {(text: string, words: Word[], parts: Found[]) => string}
 */
function titleWithout(text, words, parts) {
  const taken = new Set(parts.flatMap((part) => part.words));
  const dated = parts.find(({ kind }) => kind === 'when')?.words ?? [];
  let [title, at] = ['', 0];
  for (const word of words.filter((each) => taken.has(each))) {
    title += text.slice(at, word.from);
    at = word.to;
    title = title.trimEnd();
    if (!dated.includes(word)) continue;
    title = title.replace(/(^|\s+)[-–—]$|,$/, '');
    const rest = words.filter((each) => each.from >= at);
    if (!title) at += text.slice(at).match(/^\s+[-–—](?=\s)/)?.[0].length ?? 0;
    else if (/[,:;]$/.test(word.typed) && rest[0] && !taken.has(rest[0])) at--;
  }
  return (title + text.slice(at)).trim();
}

/**
 * `parts` were taken out of the title, and `offers` could be. `answers` says by their keys which of them the person
 * has accepted or removed.
 * @param {string} text
 * @param {Calendar & { goals: NamedGoal[], answers?: Partial<Record<string, boolean>> }} context
 * @returns {{ title: string, parts: Part[], offers: Part[] }}
 */
export function readLine(text, { goals, answers = {}, ...calendar }) {
  const whole = { title: text.trim(), parts: [], offers: [] };
  if (text.length > LONGEST_LINE) return whole;
  const words = [...text.matchAll(/\S+/g)]
    .map(({ 0: typed, index }) => ({
      typed,
      plain: spelledWord(plain(typed)),
      from: index,
      to: index + typed.length,
    }))
    .filter((word) => word.plain);
  const tags = findTags(words, goals);
  const untagged = words.filter((word) => !tags.some((tag) => tag.words.includes(word)));
  const whens = findWhen(untagged, calendar).map((when) => ({
    ...when,
    kind: /** @type {const} */ ('when'),
  }));
  if (
    [[], ...whens.map((when) => [when])].some((when) => !plain(titleWithout(text, words, [...tags, ...when])))
  )
    return whole;

  /** @type {(found: Found) => Part} */
  function partOf({ kind, fields, ...found }) {
    const typed = words
      .filter((word) => found.words.includes(word))
      .map((word) => word.typed)
      .join(' ');
    return { kind, key: `${typed} ${JSON.stringify(fields)}`, words: typed, fields };
  }
  const isTaken = (/** @type {Found} */ found) => answers[partOf(found).key] ?? found.isSure;
  const when = whens.find((each) => answers[partOf(each).key]) ?? whens.find(isTaken);
  const taken = [...(when ? [when] : []), ...tags.filter(isTaken)];
  // Beside a day that was read for sure, only a fuller reading is worth a chip.
  const offers = when ? whens.slice(0, when.isSure ? whens.indexOf(when) : 0) : whens;
  return { title: titleWithout(text, words, taken), parts: taken.map(partOf), offers: offers.map(partOf) };
}
