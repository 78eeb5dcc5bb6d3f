// A repeat and its first day, from a plain phrase.
import { partsOf, weekdayOf } from '../days.js';
import { firstFittingDay, isValidRule } from '../recurrence.js';
import { readCalendarDate } from './readDate.js';
import { countOf, weekdayNamed } from './words.js';

/** @import { Recurrence } from '../types.js' */
/** @import { Calendar } from './readDate.js' */

const REPEAT = /^every(!)? (.+?)( (?:after|from) completion)?$/;
const PERIOD = /^(?:(\w+) )?(day|week|month|year)s?(?: on (.+))?$/;
const HABIT =
  /^(?:at least )?(?:(once|twice|thrice)|(\w+?) ?(?:[x×]|times?|days?))(?:(?: ?\/ ?| (?:a|per|each|every) )(?:week|wk)| weekly)$/;
const HAS_YEAR = /\d{4}|\/\d+\//;

/** @param {number} count */
const every = (count) => (count === 1 ? {} : { every: count });

/** @param {string} list */
function weekdaysIn(list) {
  if (/^(week|work)days?$/.test(list)) return [1, 2, 3, 4, 5];
  if (/^weekends?$/.test(list)) return [0, 6];
  const names = list.replace(/days\b/g, 'day').split(/ and | ?[&/] ?| /);
  return [...new Set(names.map(weekdayNamed))].sort();
}

/** @param {string} words */
const dayOfMonthIn = (words) =>
  /^(the )?last day$/.test(words) ? 31 : Number(words.match(/^(?:the )?(\d\d?)(?:st|nd|rd|th)$/)?.[1]);

/**
 * The words after "every" as a count of units, and the days that they name in the unit.
 * @param {string} words
 */
function periodOf(words) {
  const [, count = '1', unit, on] = words.match(PERIOD) ?? [];
  if (unit && count !== 'last') return { count: count === 'other' ? 2 : countOf(count), unit, on };
  if (/^other (?!weekday|workday)/.test(words)) return { count: 2, unit: 'week', on: words.slice(6) };
  if (dayOfMonthIn(words)) return { count: 1, unit: 'month', on: words };
  return { count: 1, unit: /\d/.test(words) ? 'year' : 'week', on: words };
}

/**
 * The rule may hold NaN or pass a limit.
 * @param {{ count: number, unit: string, on?: string }} period
 * @param {boolean} fromCompletion
 * @param {Calendar} calendar
 * @returns {{ rule: Recurrence, from?: string } | null} `from` places a yearly rule in its month
 */
function repeatOf({ count, unit, on }, fromCompletion, calendar) {
  if (fromCompletion) {
    if (on || (unit !== 'day' && unit !== 'week')) return null;
    return { rule: { kind: 'interval', intervalDays: unit === 'week' ? 7 * count : count, fromCompletion } };
  }
  if (unit === 'day')
    return on ? null : { rule: count === 1 ? { kind: 'daily' } : { kind: 'interval', intervalDays: count } };
  if (unit === 'week') {
    const weekdays = on ? weekdaysIn(on) : [weekdayOf(calendar.today)];
    return { rule: { kind: 'weekly', weekdays, ...every(count) } };
  }
  if (unit === 'month') {
    const dayOfMonth = on ? dayOfMonthIn(on) : partsOf(calendar.today)[2];
    return { rule: { kind: 'monthly', dayOfMonth, ...every(count) } };
  }
  if (on && (dayOfMonthIn(on) || HAS_YEAR.test(on))) return null;
  const from = on ? readCalendarDate(on, calendar) : calendar.today;
  return from ? { rule: { kind: 'monthly', dayOfMonth: partsOf(from)[2], every: 12 * count }, from } : null;
}

/**
 * "3 times a week", "3x/week", "twice weekly".
 * @type {(phrase: string, calendar: Calendar) => { dueDate: string, recurrence: Recurrence } | null}
 */
export function readHabit(phrase, { today }) {
  const [whole, word, count] = phrase.match(HABIT) ?? [];
  if (!whole) return null;
  const perWeek = word ? ['once', 'twice', 'thrice'].indexOf(word) + 1 : countOf(count);
  return perWeek >= 1 && perWeek <= 7 ? { dueDate: today, recurrence: { kind: 'daily', perWeek } } : null;
}

/**
 * @param {string} phrase
 * @param {Calendar} calendar
 */
export function readRepeat(phrase, calendar) {
  const [, mark, words, afterCompletion] = phrase.match(REPEAT) ?? [];
  const repeat = words && repeatOf(periodOf(words), Boolean(mark ?? afterCompletion), calendar);
  if (!repeat || !isValidRule(repeat.rule)) return null;
  return { dueDate: firstFittingDay(repeat.rule, repeat.from ?? calendar.today), recurrence: repeat.rule };
}
