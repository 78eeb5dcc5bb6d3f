// The words for the values of records.
import { nameOf } from '../../domain/content';
import { daysBetween } from '../../domain/days';
import { DESCRIPTORS, ENTITIES } from '../../domain/entities';
import { GOAL_STATUSES, PRIORITIES, STEP_STATUSES } from '../../domain/entities/fields';
import { localDay } from '../../domain/localTime';
import {
  counted,
  countedEach,
  formatAmount,
  listed,
  relativeDay,
  shortDay,
  weekdayName,
  withUnit,
} from '../ui/format';

/** @param {string} word */
export const capitalised = (word) => word[0].toUpperCase() + word.slice(1);

/** A day inside a sentence: "today", "Fri", "18 Apr". @type {(day: string, today: string) => string} */
export const dayInSentence = (day, today) =>
  Math.abs(daysBetween(today, day)) <= 1 ? relativeDay(day, today).toLowerCase() : relativeDay(day, today);

/** @type {<const Value extends string>(values: readonly Value[]) => { value: Value, label: string }[]} */
export const optionsFor = (values) => values.map((value) => ({ value, label: capitalised(value) }));

export const PRIORITY_OPTIONS = optionsFor(PRIORITIES);
export const GOAL_STATUS_OPTIONS = optionsFor(GOAL_STATUSES);
export const STEP_STATUS_OPTIONS = optionsFor(STEP_STATUSES);

export const NOTICE_HEADINGS = {
  overwritten: 'Updated on another device',
  orphaned: 'Left over from a deleted goal',
  refused: 'Not accepted by the server',
  restored: 'The server was restored from a backup',
};

/** @type {Record<number, string>} */
const NTH = { 1: 'first', 2: 'second', 3: 'third', 4: 'fourth', '-1': 'last' };
/** @type {Partial<Record<number, string>>} */
const TIMES = { 1: 'Once a week', 2: 'Twice a week', 7: 'Every day' };

/** "the first Monday" @type {(nth: number, weekday: number) => string} */
export const nthWeekday = (nth, weekday) => `the ${NTH[nth]} ${weekdayName(weekday, 'long')}`;

/** @param {import('../../domain/types').Recurrence} rule */
export const describeRule = (rule, start = '') =>
  describeRhythm(rule) + start + (rule.until ? `, until ${shortDay(rule.until, localDay(Date.now()))}` : '');

/** @param {import('../../domain/types').Recurrence} rule */
function describeRhythm(rule) {
  if (rule.kind === 'daily')
    return rule.perWeek ? (TIMES[rule.perWeek] ?? `${rule.perWeek} times a week`) : 'Daily';
  if (rule.kind === 'interval') {
    const days = counted(rule.intervalDays, 'day');
    return rule.fromCompletion ? `${days} after completion` : `Every ${days}`;
  }
  const { every = 1 } = rule;
  if (rule.kind === 'monthly') {
    const day = rule.nth ? nthWeekday(rule.nth, rule.weekday ?? 0) : `day ${rule.dayOfMonth}`;
    if (every === 12) return rule.nth ? `Yearly on ${day} of the month` : 'Yearly';
    return `${every === 1 ? 'Monthly' : `Every ${every} months`} on ${day}`;
  }
  const weekdays = [1, 2, 3, 4, 5, 6, 0].filter((weekday) => rule.weekdays.includes(weekday));
  if (every === 1 && weekdays.join('') === '12345') return 'Every weekday';
  const names = listed(weekdays.map((weekday) => weekdayName(weekday, 'short')));
  return every === 1 ? `Every ${names}` : `Every ${every} weeks on ${names}`;
}

/** @param {import('../../domain/progress').Progress} progress */
export const describeProgress = ({ done, total, unit }) =>
  total === 0 ? 'No steps yet' : `${done.toLocaleString()} of ${counted(total, unit)}`;

/** "+2 books" towards a total, and "86.5 kg" for a level. @type {(value: number, measure: import('../../domain/types').Goal['measure'], isSigned?: boolean) => string} */
export function describeAmount(value, measure, isSigned = measure?.kind === 'total') {
  const unit = measure?.unit ?? '';
  // A unit is typed in the plural, which does not suit a single one.
  return (
    (isSigned && value > 0 ? '+' : '') +
    withUnit(value, Math.abs(value) === 1 && unit.endsWith('s') ? '' : unit)
  );
}

/** Tells a record from others of its kind. @type {(entity: import('../../domain/types').Entity, record: import('../../domain/types').Values, today: string) => string} */
export function headingOf(entity, record, today) {
  if (entity === 'entry') return `${formatAmount(record.value)} on ${shortDay(record.date, today)}`;
  return entity === 'checkIn' ? shortDay(record.date, today) : nameOf(entity, record);
}

/** @param {import('../../domain/types').Counts} counts */
export const describeCounts = (counts) =>
  countedEach(ENTITIES.map((entity) => [DESCRIPTORS[entity].noun, counts[entity]]));

/** Asked of a goal that has nothing to do next. */
export const STEP_QUESTION = 'What is one thing you could do this week?';
