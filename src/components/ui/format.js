// Days and numbers as people read them, in the device's locale.
import memoize from 'lodash/memoize';
import { formatAmount } from '../../domain/amounts';
import { addDays, daysBetween, isDay } from '../../domain/days';
import { formatClockTime, wallClock } from '../../domain/localTime';

export { formatAmount, formatClockTime };

const A_SUNDAY = '2023-01-01';
const WITH_CENTS = new Intl.NumberFormat(undefined, { minimumFractionDigits: 2 });

/**
 * A day has no time zone, so it is read and written in the same one.
 * @param {Intl.DateTimeFormatOptions} options
 */
function formatter(options) {
  const format = new Intl.DateTimeFormat(undefined, { ...options, timeZone: 'UTC' });
  return memoize((/** @type {string} */ day) => format.format(new Date(day)));
}

/**
 * Adds the year when it is not this one.
 * @param {Intl.DateTimeFormatOptions} options
 */
function yearAware(options) {
  const [without, withYear] = [formatter(options), formatter({ ...options, year: 'numeric' })];
  return (/** @type {string} */ day, /** @type {string} */ today) =>
    (day.slice(0, 4) === today.slice(0, 4) ? without : withYear)(day);
}

const WEEKDAYS = {
  narrow: formatter({ weekday: 'narrow' }),
  short: formatter({ weekday: 'short' }),
  long: formatter({ weekday: 'long' }),
};

/** "Tuesday 5 January" */
export const longDay = formatter({ weekday: 'long', day: 'numeric', month: 'long' });
/** "18 Apr" */
export const shortDay = yearAware({ day: 'numeric', month: 'short' });
/** "Sun 18 Apr" */
export const fullDay = yearAware({ weekday: 'short', day: 'numeric', month: 'short' });

/** A day in a field, which may be empty or half typed. @type {(value: string | null | undefined, today: string) => string} */
export const dayInField = (value, today) =>
  value && isDay(value) ? fullDay(value, today) : value || 'No date';

/** "Apr 2027" */
export const shortMonth = formatter({ month: 'short', year: 'numeric' });

/** "28 Dec – 3 Jan" @type {(first: string, last: string) => string} */
export const daySpan = (first, last) => `${shortDay(first, first)} – ${shortDay(last, last)}`;

const monthOf = yearAware({ month: 'long' });
/** "mid May" @type {(day: string, today: string) => string} */
export const partOfMonth = (day, today) =>
  `${['early', 'mid'][Math.floor((Number(day.slice(8)) - 1) / 10)] ?? 'late'} ${monthOf(day, today)}`;

/** Whether a unit is written before its number. @param {string} unit */
export const isPrefix = (unit) => /^[£$¥₹]$/.test(unit);

/** "24", "£3,200" or "12.50": an amount with no unit after it. Money never has one decimal. @type {(value: number, unit: string) => string} */
export function figureIn(value, unit) {
  const size = Math.abs(value);
  const lacksCents = /^\p{Sc}$/u.test(unit) && /\.[1-9]0+$/.test(size.toFixed(6));
  const write = lacksCents ? WITH_CENTS.format : formatAmount;
  return isPrefix(unit) ? `${value < 0 ? '-' : ''}${unit}${write(size)}` : write(value);
}

/** "24 books" or "£3,200" @type {(value: number, unit: string) => string} */
export const withUnit = (value, unit) => `${figureIn(value, unit)} ${isPrefix(unit) ? '' : unit}`.trim();

/** A mean rating, or a dash where there is none. @param {number | null} mean */
export const oneDecimal = (mean) => (mean === null ? '–' : (Math.round(mean * 10) / 10).toFixed(1));

/** "14:05", in the device's time zone. @param {string} time */
export const timeOfDay = (time) => formatClockTime(wallClock(time).toISOString().slice(11, 16));

/**
 * "Today", "Yesterday", "Fri" in the coming week, and otherwise the date.
 * @param {string} day
 * @param {string} today
 */
export function relativeDay(day, today, otherwise = shortDay) {
  const distance = daysBetween(today, day);
  if (Math.abs(distance) <= 1) return ['Yesterday', 'Today', 'Tomorrow'][distance + 1];
  return distance > 0 && distance < 7 ? WEEKDAYS.short(day) : otherwise(day, today);
}

/**
 * @param {number} weekday 0 is Sunday
 * @param {keyof typeof WEEKDAYS} length
 */
export const weekdayName = (weekday, length) => WEEKDAYS[length](addDays(A_SUNDAY, weekday));

/** @param {number} weekStart */
export const weekdaysFrom = (weekStart) => Array.from({ length: 7 }, (_, index) => (weekStart + index) % 7);

/**
 * @param {number} count
 * @param {string} noun
 */
export const counted = (count, noun) =>
  `${count.toLocaleString()} ${count === 1 ? noun : noun.replace(/([^aeiou])y$/, '$1ie') + 's'}`;

/** "a, b and c" @param {string[]} words */
export const listed = (words) => [words.slice(0, -1).join(', '), words.at(-1)].filter(Boolean).join(' and ');

/** "2 milestones, 9 tasks and 3 notes", without the nouns that count none. @param {[noun: string, count?: number][]} counts */
export const countedEach = (counts) =>
  listed(counts.flatMap(([noun, count]) => (count ? counted(count, noun) : [])));

/** Whether the device writes 25/9 and not 9/25. */
export const isDayFirst = () =>
  /25.*9/.test(
    new Intl.DateTimeFormat(undefined, {
      day: 'numeric',
      month: 'numeric',
      numberingSystem: 'latn',
      calendar: 'gregory',
      timeZone: 'UTC',
    }).format(new Date('2023-09-25')),
  );

/** @param {...(string | false | null | undefined)} parts */
export const dotted = (...parts) => parts.filter(Boolean).join(' · ');
