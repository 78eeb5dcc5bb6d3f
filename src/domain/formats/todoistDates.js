// Todoist's DATE and DEADLINE, also as a spreadsheet respells them. A file holds the words that a date was set with, and not the day.
import isEqual from 'lodash/isEqual.js';
import { addDays } from '../days.js';
import { wallClock } from '../localTime.js';
import { readTime } from '../quickAdd/readTime.js';
import { readTyped } from '../quickAdd/readTyped.js';
import { rewriting, spelledPhrase, spelledWord } from '../quickAdd/spelling.js';
import { monthNamed, plain } from '../quickAdd/words.js';
import { nextDateIfAny } from '../recurrence.js';

/** @import { Calendar, When } from '../quickAdd/readTyped.js' */

const HALF_A_YEAR = 182;
const LONGEST_DATE = 200;
/** Ten years of a daily repeat. */
const MOST_TURNS_PAST = 3650;
const IN_NUMBERS = /(?:^| )(\d\d?)\/(\d\d?)(?:\/\d+)?(?: |$)/;
const ZONED_TIME = /^\d{4}-\d\d-\d\d[T ](?!00:00)\d\d:\d\d(:[\d.]+)?(Z|[+-]\d\d:?\d\d)$/;
const TIME =
  /(?:^| )(?:(?:at |@ ?)?(\d\d?:\d\d(?: ?[ap]m)?|\d\d?(?:\.\d\d)? ?[ap]m|noon)|(?:at |@ ?)(\d\d?))(?= |$)/;
const PART_OF_DAY = /(?: in the| at)? (morning|afternoon|evening|night)\b/;
/** @type {Partial<Record<string, string>>} As Todoist means them. */
const PARTS_OF_DAY = { morning: '09:00', afternoon: '12:00', evening: '19:00', night: '22:00' };

/** "12-Jan-27" and "12.01.27 00:00:00" become "12 jan 2027" and "12/01/27". */
const fromSpreadsheet = rewriting([
  [/(\d)t(?=\d\d:)/, '$1 '],
  [/(\d:\d\d)(:\d\d(\.\d+)?)?(z|[+-]\d\d:?\d\d)?/, '$1'],
  [/(\d) (0?0:00|12:00 am)$/, '$1'],
  [/^(\d\d?)[-/. ]+([a-z]{3,9})\.?[-/. ]+(\d\d)(?=$| \d)/, '$1 $2 20$3'],
  [/^([a-z]{3,9}\.? \d\d?,?) (\d\d)(?=$| \d)/, '$1 20$2'],
  [/(\d)[-/](?=[a-z])|([a-z])[-/](?=\d)/g, '$1$2 '],
  [/^(\d\d?)[-.] ?(\d\d?)[-.] ?(\d\d|\d{4})\b/, '$1/$2/$3'],
  [/^(\d{4})\.(\d\d?)\.(\d\d?)\b/, '$1-$2-$3'],
]);

/** Todoist's own words, as quick add knows them. */
const fromTodoist = rewriting([
  [/^ev(!?) /, 'every$1 '],
  [/^after (?=\w+ (day|week|month|year))/, 'every! '],
  [/^tod\b/, 'today'],
  [/^tom\b/, 'tomorrow'],
  [/^(every!? (other )?)weekend\b/, '$1saturday'],
  [/^(every!? \d\d?)(?=$| at | @| starting| from| until| ending| for)/, '$1th'],
  [/^(every!? )(?=morning|afternoon|evening|night)/, '$1day '],
]);

/** @param {string} cell */
function respelled(cell) {
  const moment =
    ZONED_TIME.test(cell) && Date.parse(cell.replace(' ', 'T').replace(/([+-]\d\d):?(\d\d)$/, '$1:$2'));
  const words = plain(moment ? wallClock(moment).toISOString() : cell.slice(0, LONGEST_DATE));
  return fromTodoist(fromSpreadsheet(words.split(' ').map(spelledWord).join(' ')));
}

/**
 * Whether a date in numbers can only be day first (true) or month first (false), or could be either (null).
 * @param {string} cell
 */
export function orderOf(cell) {
  const [, first, second] = (respelled(cell).match(IN_NUMBERS) ?? []).map(Number);
  if (first === second || (first > 12 && second > 12)) return undefined;
  return first > 12 || (second > 12 ? false : null);
}

/**
 * The order that a file's dates settle. If they do not, the person's answer, and a date that needs it.
 * @param {Map<ReturnType<typeof orderOf>, string>} examples a date for each order that the file has
 */
export function settleOrder(examples, answer = true) {
  const isDayFirst = examples.has(true);
  if (isDayFirst !== examples.has(false)) return { isDayFirst };
  return { isDayFirst: answer, ambiguousDate: examples.get(null) };
}

/** A phrase's time of day, and its other words. `dueTime` is null where that is no real time. @param {string} phrase */
function splitTime(phrase) {
  const [, clock, hour] = phrase.match(TIME) ?? [];
  const words = phrase.replace(TIME, '').replace(PART_OF_DAY, '').trim() || 'today';
  const partOfDay = PARTS_OF_DAY[phrase.match(PART_OF_DAY)?.[1] ?? ''];
  if (!clock && !hour) return { words, dueTime: partOfDay };
  // With no am, pm or part of the day it is the 24-hour clock, which a leading zero says.
  const time = (clock ?? `${hour}:00`).replace(/^\d:\d\d$/, partOfDay ? '$&' : '0$&');
  return { words, dueTime: readTime(time)?.meanings(partOfDay)[0] ?? null, isTimeInDoubt: Number(hour) < 12 };
}

/** @type {(words: string, calendar: Calendar) => When[]} A date with no year is the nearest one, past or future. */
function meaningsOf(words, calendar) {
  const [, count, unit] = words.match(/^(\d{1,4}) (day|week)s? ago$/) ?? [];
  if (unit)
    return [
      { dueDate: addDays(calendar.today, Number(count) * (unit === 'day' ? -1 : -7)), recurrence: null },
    ];
  const start = spelledPhrase(words).includes('every')
    ? (words.match(/ (?:starting|from) (.+?)( until .*| ending .*)?$/)?.[1] ?? '')
    : words;
  const namesDate = IN_NUMBERS.test(start) || (/\d/.test(start) && start.split(/[\d ]+/).some(monthNamed));
  return readTyped(words, { ...calendar, today: addDays(calendar.today, namesDate ? -HALF_A_YEAR : 0) });
}

/** Whether the words would have come to the same had they been read later. @type {(words: string, when: When, calendar: Calendar) => boolean} */
function isSettled(words, { dueDate, recurrence }, calendar) {
  const later = (/** @type {string} */ today) => readTyped(words, { ...calendar, today })[0];
  if (!recurrence) return later(addDays(dueDate, 400))?.dueDate === dueDate;
  const next = later(addDays(dueDate, 1));
  const hasGuessedYear = recurrence.until && !/ (until|ending) .*\d{4}/.test(words);
  const days = [dueDate, nextDateIfAny(recurrence, dueDate)];
  return !hasGuessedYear && isEqual(next?.recurrence, recurrence) && days.includes(next.dueDate);
}

/**
 * Null unless all of it is understood.
 * @param {string} cell
 * @param {Calendar} fileCalendar
 * @returns {{ when: When, guesses: string[] } | null}
 */
export function readTodoistDate(cell, fileCalendar) {
  const calendar = { ...fileCalendar, isDayFirst: orderOf(cell) ?? fileCalendar.isDayFirst };
  const { words: asWritten, dueTime, isTimeInDoubt } = splitTime(respelled(cell));
  // Here only days and weeks can count from the tick.
  const words = meaningsOf(asWritten, calendar).length > 0 ? asWritten : asWritten.replace('every!', 'every');
  const [first, other] = meaningsOf(words, calendar);
  if (!first || dueTime === null || cell.length > LONGEST_DATE) return null;

  // A repeat that began in the past is taken to have been kept up.
  let { dueDate } = first;
  for (let turn = 0; first.recurrence && dueDate < calendar.today && turn < MOST_TURNS_PAST; turn++)
    dueDate = nextDateIfAny(first.recurrence, dueDate) ?? dueDate;
  const guesses = [
    (dueDate !== first.dueDate || !isSettled(words, first, calendar)) &&
      (first.recurrence ? 'The file does not say which days it falls on.' : 'The file gives no full date.'),
    other?.recurrence && 'It repeats once a month, and not every other week.',
    words !== asWritten && 'It repeats from its due date, and not from when it is done.',
    isTimeInDoubt && 'The file does not say am or pm.',
  ];
  return {
    when: { dueDate, recurrence: first.recurrence, ...(dueTime && { dueTime }) },
    guesses: guesses.flatMap((guess) => guess || []),
  };
}
