// Where a repeat ends up when two devices have both changed it.
import isEqual from 'lodash/isEqual.js';
import pick from 'lodash/pick.js';
import { differingFields } from './content.js';
import { hasSameRhythm } from './recurrence.js';
import { nextDay, placeOn, scheduledDay, seriesOf } from './series.js';

/** @import { Values } from './types.js' */

const PLACE = ['dueDate', 'scheduledFor'];

/** @param {Values} copy of any entity */
const isRepeat = (copy) => copy.status === 'open' && Boolean(copy.recurrence);

/** @type {(one: Values, other: Values) => Values | undefined} */
function furtherOn(one, other) {
  if (scheduledDay(one) !== scheduledDay(other)) return scheduledDay(one) > scheduledDay(other) ? one : other;
}

/**
 * The place of a side with a new rule, past the days that the other side has ticked or skipped under the old one.
 * @type {(base: Values, stale: Values, changed: Values) => Values}
 */
function pastSettledDays(base, stale, changed) {
  if (!changed.recurrence) return placeOn(changed.dueDate === base.dueDate ? stale.dueDate : changed.dueDate);
  /** @type {(repeat: Values) => Values | undefined} */
  function next(repeat) {
    const day = nextDay(repeat, scheduledDay(repeat));
    return day ? { ...repeat, ...placeOn(day) } : undefined;
  }
  const settled = new Set();
  // A day is passed only once the one after it is reached. Short of that, the repeat was just put off.
  for (let from = base, to; (to = next(from)) && furtherOn(to, stale) !== to; from = to)
    settled.add(scheduledDay(from));
  /** @type {Values | undefined} */
  let at = changed;
  while (at && settled.has(scheduledDay(at))) at = next(at);
  return at ?? changed;
}

/**
 * The side whose day holds, unless the two clash.
 * @type {(base: Values, sides: Values[], rule: Values) => Values | undefined}
 */
function sideThatPlaces(base, sides, rule) {
  const moved = sides.filter(
    (side) => side.dueDate !== base.dueDate || scheduledDay(side) !== scheduledDay(base),
  );
  const stale = sides.find((side) => !hasSameRhythm(side.recurrence, rule));
  if (!stale) return moved.length < 2 ? (moved[0] ?? base) : furtherOn(moved[0], moved[1]);
  const [changed] = sides.filter((side) => side !== stale);
  return furtherOn(stale, base) === stale ? pastSettledDays(base, stale, changed) : undefined;
}

/**
 * The rule and the day that both sides can be given with no notice, if there are such.
 * @param {Record<'base' | 'ours' | 'theirs', Values>} copies
 */
export function agreedSchedule({ base, ours, theirs }) {
  const sides = [ours, theirs];
  const haveRules = sides.every(({ recurrence }) => recurrence);
  if (!isRepeat(base) || !(haveRules || sides.every(({ status }) => status === 'open'))) return;
  const rules = sides.map(({ recurrence }) => recurrence).filter((rule) => !isEqual(rule, base.recurrence));
  if (rules.length === 2 && !isEqual(rules[0], rules[1])) return;
  const recurrence = rules.length > 0 ? rules[0] : base.recurrence;
  // An unsent tick from 0.2.0 finishes the repeat itself, which keeps the day that it was for.
  const side = sides.find(({ status }) => status === 'done') ?? sideThatPlaces(base, sides, recurrence);
  return side && { recurrence, scheduledFor: null, ...pick(side, PLACE) };
}

/**
 * A tick finishes a one-off but moves a repeat on. So where one side changed which it is, or its series, the status
 * merges with the schedule.
 * @type {(units: string[][], copies: Record<'base' | 'ours' | 'theirs', Values>) => string[][]}
 */
export function unitsFor(units, copies) {
  const { ours, theirs } = /** @type {Record<string, import('./types.js').Task>} */ (copies);
  if (Boolean(ours.recurrence) === Boolean(theirs.recurrence) && seriesOf(ours) === seriesOf(theirs))
    return units;
  const joined = units.filter((unit) => unit.includes('status') || unit.includes('recurrence'));
  return [joined.flat(), ...units.filter((unit) => !joined.includes(unit))];
}

/**
 * Of two copies of a repeat that differ only in their day, the one that is further on.
 * @type {(one: Values, other: Values) => Values | undefined}
 */
export function movedOn(one, other) {
  const differsInDay =
    isRepeat(one) &&
    isRepeat(other) &&
    differingFields('task', one, other).every((field) => PLACE.includes(field));
  return differsInDay ? furtherOn(one, other) : undefined;
}

/**
 * Whether ticks and skips alone can have made this copy. A repeat leaves a finished milestone as it goes.
 * @type {(base: Values, copy: Values) => boolean}
 */
export const isOnlyMovedOn = (base, copy) =>
  movedOn({ ...base, milestoneId: copy.milestoneId && base.milestoneId }, copy) === copy;
