// The device's clock. On a phone, Date keeps the time zone that the app started in, while a new
// Intl.DateTimeFormat follows the system. So after a move, offsets come from Intl.
import memoize from 'lodash/memoize.js';
import { dayAt, MINUTE_MS } from './days.js';

/** Eleven days, which no zone fits two changes of the clock into. */
const STEADY_MS = 2 ** 14 * MINUTE_MS;

const systemZone = () => new Intl.DateTimeFormat().resolvedOptions().timeZone;

/** @param {number} time */
const offsetByDate = (time) => -new Date(time).getTimezoneOffset() * MINUTE_MS;

/** Intl is slow, so it is asked only about the ends of a span, which is halved while they differ. */
function offsetsByIntl() {
  const [year, month, day, hour, minute] = Array(5).fill('numeric');
  const format = new Intl.DateTimeFormat('en-US', { year, month, day, hour, minute, hourCycle: 'h23' });
  const measure = memoize((/** @type {number} */ time) => {
    const [m, d, y, hours, minutes] = (format.format(time).match(/\d+/g) ?? []).map(Number);
    return Date.UTC(y, m - 1, d, hours % 24, minutes) - time;
  });
  /** @type {(time: number, span?: number) => number} */
  const offsetIn = (time, span = STEADY_MS) => {
    const start = Math.floor(time / span) * span;
    const isSteady = span === MINUTE_MS || measure(start) === measure(start + span);
    return isSteady ? measure(start) : offsetIn(time, span / 2);
  };
  return offsetIn;
}

const FIRST_ZONE = systemZone();
let zone = FIRST_ZONE;
let offsetAt = offsetByDate;

/** Takes up the zone that the system is in now, and returns its name. */
export function followSystemZone() {
  const current = systemZone();
  if (current !== zone) offsetAt = current === FIRST_ZONE ? offsetByDate : offsetsByIntl();
  return (zone = current);
}

/**
 * A Date that reads in UTC what the device's clock shows at that moment.
 * @param {Date | string | number} moment
 */
export function wallClock(moment) {
  const time = new Date(moment).getTime();
  return new Date(time + offsetAt(time));
}

/** @param {Date | string | number} moment */
export const localDay = (moment) => dayAt(wallClock(moment).getTime());

/**
 * When the device's clock shows this time of that day. Noon suits a picker that wants a Date.
 * A time that a change of the clock skips comes after the change, since before it may be yesterday.
 * @param {string} day
 * @param {string} [time]
 */
export function momentOn(day, time = '12:00') {
  const shown = Date.parse(`${day}T${time}Z`);
  const guess = shown - offsetAt(shown - offsetAt(shown));
  return new Date(Math.max(guess, shown - offsetAt(guess)));
}

/** @param {'h12' | 'h23'} [hourCycle] */
function clockOf(hourCycle) {
  const format = new Intl.DateTimeFormat(undefined, {
    hour: 'numeric',
    minute: '2-digit',
    timeZone: 'UTC',
    hourCycle,
  });
  return memoize((/** @type {string} */ time) => format.format(new Date(`2020-01-01T${time}Z`)));
}
let clock = clockOf();

/** On Android, Intl goes by the locale and ignores the phone's own 24-hour setting. @param {boolean} [is24Hour] */
export function followClockSetting(is24Hour) {
  clock = clockOf(is24Hour === undefined ? undefined : is24Hour ? 'h23' : 'h12');
}

/** A time of day such as `14:30`, as this device shows times. @param {string} time */
export const formatClockTime = (time) => clock(time);
