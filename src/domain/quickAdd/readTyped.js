// What a phrase that says when can mean.
import { addDays, dayInMonth, daysBetween, isDay, partsOf, startOfWeek } from '../days.js';
import { firstFittingDay, LAST, onNthWeekday } from '../recurrence.js';
import { readDate } from './readDate.js';
import { readHabit, readRepeat } from './readRepeat.js';
import { spelledDay, spelledPhrase } from './spelling.js';
import { countOf, monthNamed, weekdayNamed } from './words.js';

/** @import { Recurrence } from '../types.js' */
/** @typedef {import('./readDate.js').Calendar & { openedFor?: string | null }} Calendar `openedFor` is the day whose + was pressed */
/** @typedef {{ dueDate: string, recurrence: Recurrence | null, dueTime?: string }} When */

/** A date with no year is taken as just missed for this many days, and may be so for two weeks. */
export const DAYS_JUST_MISSED = 3;
const DAYS_PERHAPS_MISSED = 14;

/** @type {Record<string, string>} */
const PARTS_OF_DAY = { morning: '09:00', afternoon: '14:00', evening: '19:00', night: '20:00' };
const PART_OF_DAY = /(?: in the| at)? (morning|afternoon|evening|night)s?\b/;
const NTH_WEEKDAY =
  /^(every (?:month on )?)?(?:the )?(first|1st|second|2nd|third|3rd|fourth|4th|last) (\w+)( (?:of |in )?(?:the|every) month)?$/;
/** @type {Record<string, 1 | 2 | 3 | 4 | -1>} By their first two letters. */
const NTH = { fi: 1, '1s': 1, se: 2, '2n': 2, th: 3, '3r': 3, fo: 4, '4t': 4, la: LAST };

/** @type {(phrase: string, calendar: Calendar) => string | undefined} */
function readDay(phrase, calendar) {
  const { today } = calendar;
  const words = spelledDay(phrase);
  const monday = startOfWeek(today, 1);
  const notBeforeToday = (/** @type {string} */ day) => (day < today ? today : day);
  const monthsTo = (/** @type {string} */ name) => (monthNamed(name) - partsOf(today)[1] + 12) % 12;
  let match;
  if (words === 'yesterday') return addDays(today, -1);
  if ((match = words.match(/^(?:(?:at |over )?the |this |(next) )?weekend$/)))
    return notBeforeToday(addDays(monday, match[1] ? 12 : 5));
  if ((match = words.match(/^end of (next )?(\w+)$/))) {
    const later = match[1] ? 1 : 0;
    if (match[2] === 'week') return notBeforeToday(addDays(monday, 4 + 7 * later));
    const months =
      match[2] === 'month' ? later : match[2] === 'year' ? monthsTo('dec') + 12 * later : monthsTo(match[2]);
    return months >= 0 ? dayInMonth(today, months, 31) : undefined;
  }
  if ((match = words.match(/^in ([a-z]+)$/)) && monthsTo(match[1]))
    return dayInMonth(today, monthsTo(match[1]), 1);
  if ((match = words.match(/^(\w+) weeks? (?:on |from )?([a-z]+)$/)) && countOf(match[1])) {
    const day = readDate(match[2], calendar);
    return day && addDays(day, 7 * countOf(match[1]));
  }
  return [readDate(words, calendar)].find((day) => day && isDay(day));
}

/** A repeat that begins on or after the calendar's today. @type {(phrase: string, calendar: Calendar) => When | null} */
function readRule(phrase, calendar) {
  const [, every, nth, name, ofMonth] = phrase.match(NTH_WEEKDAY) ?? [];
  if ((every || ofMonth) && weekdayNamed(name) >= 0) {
    const rule = onNthWeekday({ kind: 'monthly', dayOfMonth: 1 }, NTH[nth.slice(0, 2)], weekdayNamed(name));
    return { dueDate: firstFittingDay(rule, calendar.today), recurrence: rule };
  }
  const isListOfDays = /^(week(day|end)s|\w+days|(mon|tue|wed|thu|fri|sat|sun)\w*[ /&].+)$/.test(phrase);
  return readHabit(phrase, calendar) ?? readRepeat(isListOfDays ? `every ${phrase}` : phrase, calendar);
}

/** A repeat, which may say when it starts and ends. @type {(phrase: string, calendar: Calendar) => When | null} */
function readSeries(phrase, calendar) {
  const [, body = '', lastDay, length] = phrase.match(/^(.+?)(?: (?:until|ending) (.+)| for (.+))?$/) ?? [];
  const { rule = body, first } =
    (
      body.match(/^(?<rule>.+?) (?:starting|beginning|from)(?: on| from)? (?<first>(?!completion).+)$/) ??
      body.match(/^(?<first>.+?) (?:of )?(?<rule>every (?:\w+ )?(?:week|month|year)s?)$/)
    )?.groups ?? {};
  const usual =
    calendar.openedFor && calendar.openedFor > calendar.today ? calendar.openedFor : calendar.today;
  const from = first && readDay(first, calendar);
  const series = from
    ? readRule(rule, { ...calendar, today: from })
    : readRule(body, { ...calendar, today: usual });
  if (!series?.recurrence || !(lastDay || length)) return series;
  const day = readDay(lastDay ?? `in ${length}`, { ...calendar, today: series.dueDate });
  const until = day && (length ? addDays(day, -1) : day);
  return until && until >= series.dueDate ? { ...series, recurrence: { ...series.recurrence, until } } : null;
}

/** @type {(phrase: string, calendar: Calendar) => When[]} */
function readMeanings(phrase, calendar) {
  const { today } = calendar;
  const coming = readDay(phrase, calendar);
  const namesMonth = /\d/.test(phrase) && (phrase.includes('/') || phrase.split(/[\d -]+/).some(monthNamed));
  const missed = namesMonth && readDay(phrase, { ...calendar, today: addDays(today, -DAYS_PERHAPS_MISSED) });
  const isMissed = missed && missed < today && missed !== coming;
  const days = !isMissed
    ? [coming]
    : daysBetween(missed, today) <= DAYS_JUST_MISSED
      ? [missed]
      : [coming, missed];
  const once = days.flatMap((dueDate) => (dueDate ? { dueDate, recurrence: null } : []));
  if (once.length > 0) return once;
  const fortnightly = phrase.replace(/^every (second|2nd) (?=\w+$)/, 'every other ');
  return [...new Set([phrase, fortnightly])].flatMap((words) => readSeries(words, calendar) ?? []);
}

/**
 * Nothing unless all of the phrase is understood, and more than one meaning where it could be either.
 * @type {(phrase: string, calendar: Calendar) => When[]}
 */
export function readTyped(phrase, calendar) {
  const words = spelledPhrase(phrase);
  const dueTime = PARTS_OF_DAY[words.match(PART_OF_DAY)?.[1] ?? ''];
  const meanings = readMeanings(words.replace(PART_OF_DAY, ''), calendar);
  return meanings.map((when) => ({ ...when, ...(dueTime && { dueTime }) }));
}
