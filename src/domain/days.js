// A day is a `YYYY-MM-DD` string in no time zone. Arithmetic counts days on the calendar,
// so daylight saving cannot shift one. What involves the device's zone is in localTime.js.

export const MINUTE_MS = 60_000;
export const DAY_MS = 86_400_000;

/** @param {string} day */
const dayNumber = (day) => Date.parse(day) / DAY_MS;

/** @type {Map<number, string>} A tap asks for the same few days many times, and Date is slow to name one. */
const namedDays = new Map();

/** The day in UTC. @param {number} time */
export function dayAt(time) {
  const number = Math.floor(time / DAY_MS);
  let day = namedDays.get(number);
  if (!day) namedDays.set(number, (day = new Date(time).toISOString().slice(0, 10)));
  return day;
}

/** @param {number} number */
const twoDigits = (number) => String(number).padStart(2, '0');

/** @param {string} day */
export const partsOf = (day) => day.split('-').map(Number);

/**
 * @param {number} year
 * @param {number} month 1 to 12
 * @param {number} date
 */
export const dayFrom = (year, month, date) => `${year}-${twoDigits(month)}-${twoDigits(date)}`;

/**
 * @param {number} year
 * @param {number} month 1 to 12
 */
const daysInMonth = (year, month) => new Date(Date.UTC(year, month, 0)).getUTCDate();

/**
 * Whether the text names a real day between the years 1000 and 9999.
 * @param {string} text
 */
export function isDay(text) {
  if (!/^[1-9]\d{3}-(0[1-9]|1[0-2])-(0[1-9]|[12]\d|3[01])$/.test(text)) return false;
  const date = Number(text.slice(8));
  return date <= 28 || date <= daysInMonth(Number(text.slice(0, 4)), Number(text.slice(5, 7)));
}

/**
 * @param {string} day
 * @param {number} count
 */
export const addDays = (day, count) => dayAt((dayNumber(day) + count) * DAY_MS);

/**
 * That date of the month `later` months from this day's. A month that is too short gives its last day.
 * @param {string} day
 * @param {number} later
 */
export function dayInMonth(day, later, date = partsOf(day)[2]) {
  const [year, month] = partsOf(day);
  const months = year * 12 + month - 1 + later;
  const [y, m] = [Math.floor(months / 12), (months % 12) + 1];
  return dayFrom(y, m, Math.min(date, daysInMonth(y, m)));
}

/**
 * @param {string} from
 * @param {string} to
 */
export const daysBetween = (from, to) => dayNumber(to) - dayNumber(from);

/**
 * 0 is Sunday.
 * @param {string} day
 */
export const weekdayOf = (day) => new Date(day).getUTCDay();

/**
 * The first day of the week that holds this day.
 * @param {string} day
 * @param {number} weekStart
 */
export const startOfWeek = (day, weekStart) => addDays(day, -((weekdayOf(day) - weekStart + 7) % 7));
