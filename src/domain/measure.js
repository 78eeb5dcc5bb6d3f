// A goal with a number: where it stands, and where it is heading. docs/progress.md has the formulas.
import { addDays, daysBetween } from './days.js';
import { daysUpTo, totalOn } from './ledger.js';
import { compareText } from './ordering.js';
import { dayOfArrival, isEnoughForPace } from './pace.js';

/** @import { Ledger } from './ledger.js' */
/** @import { Entry, Measure, Task } from './types.js' */
/** @typedef {{ day: string, value: number }} Point The number at the end of a day. */
/** @typedef {[measure: Measure, entries: Ledger<Entry>, ticks: Ledger<Task>]} Counted A level leaves out the ticks. */

const LEVEL_PACE_DAYS = 56;
/** A phone's width shows no more. */
const MOST_POINTS = 60;

/** @type {(a: Entry, b: Entry) => number} Oldest first. */
const compareEntries = (a, b) =>
  compareText(a.date, b.date) || compareText(a.createdAt, b.createdAt) || compareText(a.id, b.id);

/** Newest first. @type {(entries: Ledger<Entry>, most: number) => Entry[]} */
export function latestOf(entries, most) {
  const latest = [];
  for (let at = entries.length - 1; at >= 0 && latest.length < most; at--)
    latest.push(...[...entries[at].rows].sort(compareEntries).reverse());
  return latest.slice(0, most);
}

/** Before rounding, so that 7.4999999999 is the 7.5 that a count by hand gives. @param {number} value */
const denoised = (value) => Number(value.toFixed(6));

/** @type {(...counted: Counted) => Ledger<unknown>[]} */
const ledgersOf = ({ kind }, entries, ticks) =>
  (kind === 'total' ? [entries, ticks] : [entries]).filter((ledger) => ledger.length > 0);

/** @type {(day: string, ...counted: Counted) => number} */
export function valueOn(day, { kind, start }, entries, ticks) {
  if (kind === 'total') return totalOn(start, [entries, ticks], day);
  const rows = entries[daysUpTo(entries, day) - 1]?.rows;
  return rows ? rows.reduce((a, b) => (compareEntries(a, b) > 0 ? a : b)).value : start;
}

/** Only a target that is reached shows 100. With no way to go, the aim is to stay there. @type {(ends: Pick<Measure, 'start' | 'target'>, value: number) => number} */
export function percentOf({ start, target }, value) {
  if (start === target) return value === target ? 100 : 0;
  if (target > start ? value >= target : value <= target) return 100;
  return Math.max(0, Math.min(99, Math.round(denoised((100 * (value - start)) / (target - start)))));
}

/** The number now, how far that is from start to target, and the days of its first and last values. @param {Counted} counted */
export function standingOf(...counted) {
  const [measure] = counted;
  const ledgers = ledgersOf(...counted);
  const count = ledgers.reduce((sum, ledger) => sum + ledger[ledger.length - 1].count, 0);
  const days = ledgers.flatMap((ledger) => [ledger[0].day, ledger[ledger.length - 1].day]).sort();
  const [first = '', last = ''] = [days[0], days[days.length - 1]];
  const value = valueOn(last, ...counted);
  return { value, count, first, last, percent: count > 0 ? percentOf(measure, value) : 0 };
}

/** The days on which something was counted, oldest first. Of many, an even choice with the first and the last. @type {(...counted: Counted) => Point[]} */
export function pointsOf(...counted) {
  const days = new Set();
  const ledgers = ledgersOf(...counted);
  for (const ledger of ledgers) {
    const step = Math.ceil((ledger.length * ledgers.length) / MOST_POINTS);
    for (let at = 0; at < ledger.length; at += step) days.add(ledger[at].day);
    days.add(ledger[ledger.length - 1].day);
  }
  return [...days].sort().map((day) => ({ day, value: valueOn(day, ...counted) }));
}

/** The least-squares slope of the last eight weeks, by day. @type {(today: string, ...counted: Counted) => number} */
function slopeOf(today, ...counted) {
  const [, entries] = counted;
  const recent = entries.slice(daysUpTo(entries, addDays(today, -LEVEL_PACE_DAYS))).map(({ day }) => day);
  if (!isEnoughForPace(recent.length, recent[0], recent[recent.length - 1])) return 0;
  const days = recent.map((day) => daysBetween(today, day));
  const values = recent.map((day) => valueOn(day, ...counted));
  const middle = days.reduce((sum, day) => sum + day, 0) / days.length;
  let [rise, spread] = [0, 0];
  days.forEach((day, at) => {
    rise += (day - middle) * (values[at] - values[0]);
    spread += (day - middle) ** 2;
  });
  return denoised(rise) && rise / spread;
}

/**
 * The day on which the target would be reached at this rate. Null without enough to go on, once it is reached,
 * or if the number is not moving towards it.
 * @type {(today: string, ...counted: Counted) => string | null}
 */
export function projectedArrival(today, ...counted) {
  const [{ kind, start, target }] = counted;
  const { value, count, first, last, percent } = standingOf(...counted);
  if (percent === 100 || !isEnoughForPace(count, first, last)) return null;
  const daysSoFar = daysBetween(first, last > today ? last : today) + 1;
  const days =
    (target - value) / (kind === 'total' ? (value - start) / daysSoFar : slopeOf(today, ...counted));
  return days > 0 && days < Infinity ? dayOfArrival(today, denoised(days)) : null;
}
