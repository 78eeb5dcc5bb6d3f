// History is grouped by day, so that showing or changing its newest page never reads the rest.
import { lruMemoize, weakMapMemoize } from '@reduxjs/toolkit';
import groupBy from 'lodash/groupBy';
import { countWhile, remembering } from '../../domain/collections';
import { addDays } from '../../domain/days';
import { localDay, momentOn } from '../../domain/localTime';
import { completionTime } from '../../domain/ordering';
import { ratedDays } from '../../domain/patterns';
import { seriesOf } from '../../domain/series';
import { flat, groupsOf } from './groups';
import { selector } from './selector';

/** @import { CheckIn, Entry, Milestone, Task } from '../../domain/types' */
/** @import { State } from '../store' */
/** @import { Groups } from './groups' */
/** @typedef {string | null} GoalFilter */
/**
 * @typedef {{ id: string, day: string, order: string, times?: number } &
 *   ({ entity: 'checkIn', record: CheckIn } | { entity: 'entry', record: Entry }
 *   | { entity: 'task' | 'milestone', record: Task | Milestone })} Moment
 */

const KINDS = /** @type {const} */ (['checkIn', 'entry', 'task', 'milestone']);

/** Whether it has a day of its own, as against a time of completion. @param {Moment['entity']} entity */
const isDated = (entity) => entity === 'checkIn' || entity === 'entry';

/** @type {(days: string[], end: string) => number} */
const daysBefore = (days, end) => countWhile(days, (day) => day < end);

/** Steps are under their day in UTC, which no change of time zone moves. @param {GoalFilter} goalId */
function trackDays(goalId) {
  const dayDone = (/** @type {Task | Milestone} */ step) =>
    step.status === 'done' && (!goalId || step.goalId === goalId) && completionTime(step).slice(0, 10);
  return {
    checkIn: groupsOf('checkIn', ({ goalIds, date }) => (!goalId || goalIds.includes(goalId)) && date),
    entry: groupsOf('entry', (entry) => (!goalId || entry.goalId === goalId) && entry.date),
    task: groupsOf('task', dayDone),
    milestone: groupsOf('milestone', dayDone),
  };
}

const allDays = trackDays(null);
const daysOfGoal = lruMemoize(trackDays);
const daysOf = (/** @type {GoalFilter} */ goalId) => (goalId ? daysOfGoal(goalId) : allDays);

/** @type {(state: State, day: string) => boolean} */
export const selectHasCheckIn = (state, day) => allDays.checkIn(state).get(day).length > 0;

/** No moment is before this day. @param {State} state */
export const selectFirstDay = (state) =>
  addDays(KINDS.map((kind) => allDays[kind](state).keys()[0] ?? state.status.today).sort()[0], -1);

/** @type {(entity: Moment['entity'], zone: string) => (record: any) => Moment} */
const asMoment = weakMapMemoize((entity, _zone) =>
  remembering((record) => {
    const day = isDated(entity) ? record.date : localDay(completionTime(record));
    // The mark sorts a day's check-ins and entries above what was done that day.
    const order = isDated(entity) ? `${day}~${record.createdAt}` : `${day} ${completionTime(record)}`;
    return { id: record.id, entity, record, day, order };
  }),
);

/** @type {(a: Moment, b: Moment) => number} Written out, since it runs hundreds of times for each tick. */
const NEWEST_FIRST = (a, b) => (a.order > b.order || (a.order === b.order && a.id < b.id) ? -1 : 1);

/** @type {(records: unknown[], entity: Moment['entity'], zone: string) => Moment[]} */
const momentsOf = weakMapMemoize((records, entity, zone) =>
  records.map(asMoment(entity, zone)).sort(NEWEST_FIRST),
);

/** @type {(days: Groups<unknown>, entity: Moment['entity'], zone: string, count: number, last: string | null) => Moment[]} */
const newestIn = weakMapMemoize((days, entity, zone, count, last) => {
  const keys = days.keys();
  // A step's day in UTC can be the one after its own.
  const end = last ? daysBefore(keys, addDays(last, 2)) : keys.length;
  const moments = [];
  for (let at = end - 1; at >= 0 && moments.length < count; at--) {
    const all = momentsOf(days.get(keys[at]), entity, zone);
    moments.push(...(last ? all.filter(({ day }) => day <= last) : all).slice(0, count - moments.length));
  }
  return moments;
});

/**
 * One day's moments, with the occurrences of a repeat in one row, which is the latest one's.
 * @type {(moments: Moment[]) => Moment[]}
 */
function inRows(moments) {
  /** @type {Map<string, Moment>} */
  const rows = new Map();
  for (const moment of moments) {
    const key = seriesOf(/** @type {Task} */ (moment.record)) ?? moment.id;
    const latest = rows.get(key);
    if (latest?.times) latest.times++;
    else rows.set(key, latest ? { ...latest, times: 2 } : moment);
  }
  return [...rows.values()];
}

/** @type {(count: number, ...lists: Moment[][]) => Moment[]} */
const newestOf = weakMapMemoize((count, ...lists) => flat(lists).sort(NEWEST_FIRST).slice(0, count));

/** The newest `count` moments by day, up to the `last` day if there is one. */
export const selectTimeline = selector(
  /** @param {State} state @param {GoalFilter} goalId @param {number} count @param {string | null} [last] */
  (state, goalId, count, last = null) => [
    count,
    ...KINDS.map((kind) => newestIn(daysOf(goalId)[kind](state), kind, state.status.zone, count + 1, last)),
  ],
  (count, ...[checkIns, entries, tasks, milestones]) => {
    // Most taps change only the tasks.
    const moments = newestOf(count + 1, tasks, newestOf(count + 1, checkIns, entries, milestones));
    const days = Object.values(groupBy(moments.slice(0, count), (moment) => moment.day));
    return { days: days.map(inRows), hasMore: moments.length > count };
  },
);

/** @type {(first: string, last: string, zone: string) => Record<'first' | 'last' | 'after' | 'start' | 'end', string>} */
export const spanOf = weakMapMemoize((first, last, _zone) => {
  const after = addDays(last, 1);
  const [start, end] = [first, after].map((day) => momentOn(day, '00:00').toISOString());
  return { first, last, after, start, end };
});

/** @type {(entity: Moment['entity'], from: string, before: string, ...days: any[][]) => any[]} */
const among = weakMapMemoize((entity, from, before, ...days) =>
  flat(days).filter((record) => {
    const time = isDated(entity) ? record.date : completionTime(record);
    return time >= from && time < before;
  }),
);

/** @type {<Row>(entity: Moment['entity'], days: Groups<Row>, from: string, before: string) => Row[]} Dated records between days, or steps between times. */
const between = weakMapMemoize((entity, days, from, before) => {
  const keys = days.keys();
  const wanted = keys.slice(daysBefore(keys, from.slice(0, 10)), daysBefore(keys, before));
  return among(entity, from, before, ...wanted.map(days.get));
});

/** The check-ins, entries and finished steps of some days. It keeps its identity while only other days change. */
export const selectPeriod = selector(
  /** @param {State} state @param {string} first @param {string} last @param {GoalFilter} [goalId] */
  (state, first, last, goalId = null) => {
    const { checkIn, entry, task, milestone } = daysOf(goalId);
    const { after, start, end } = spanOf(first, last, state.status.zone);
    return [
      between('checkIn', checkIn(state), first, after),
      between('entry', entry(state), first, after),
      between('task', task(state), start, end),
      between('milestone', milestone(state), start, end),
    ];
  },
  (checkIns, entries, tasks, milestones) => ({ checkIns, entries, tasks, milestones }),
);

/** @type {(state: State, first: string, last: string, goalId: GoalFilter) => Moment[]} In no order. */
export const selectMoments = selector(
  (state, first, last, goalId) => [selectPeriod(state, first, last, goalId), state.status.zone],
  ({ checkIns, entries, tasks, milestones }, zone) =>
    flat([checkIns, entries, tasks, milestones].map((records, at) => records.map(asMoment(KINDS[at], zone)))),
);

export const selectDayRows = selector(
  (state, /** @type {string} */ day, /** @type {GoalFilter} */ goalId) => [
    selectMoments(state, day, day, goalId),
  ],
  (moments) => inRows([...moments].sort(NEWEST_FIRST)),
);

/** @typedef {[first: string, last: string, goalId: GoalFilter]} Days */

/** The days that have a moment. Under a filter, these are the goal's days. */
const selectActiveDays = selector(
  (state, /** @type {Days} */ ...days) => [selectMoments(state, ...days)],
  (moments) => new Set(moments.map(({ day }) => day)),
);

const rememberedRatings = remembering(ratedDays);

/** One mean for each day with check-ins, oldest first. On a goal's day, every check-in counts for it. */
export const selectRatedDays = selector(
  (state, /** @type {Days} */ ...[first, last, goalId]) => [
    rememberedRatings(between('checkIn', allDays.checkIn(state), first, addDays(last, 1))),
    goalId ? selectActiveDays(state, first, last, goalId) : null,
  ],
  (rated, goalDays) => (goalDays ? rated.filter(({ day }) => goalDays.has(day)) : rated),
);

/** @param {State} state @param {GoalFilter} goalId @param {number} dayCount */
export const selectChartPoints = (state, goalId, dayCount) =>
  selectRatedDays(state, addDays(state.status.today, 1 - dayCount), state.status.today, goalId);

export const selectCalendar = selector(
  (state, /** @type {Days} */ ...days) => [
    selectRatedDays(state, ...days),
    selectActiveDays(state, ...days),
    ...days,
  ],
  (rated, active, first, last, goalId) => ({ rated, active, first, last, goalId }),
);
