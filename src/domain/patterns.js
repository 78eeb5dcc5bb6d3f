// What check-ins add up to. docs/progress.md gives the method.
import groupBy from 'lodash/groupBy.js';
import maxBy from 'lodash/maxBy.js';
import { weekdayOf } from './days.js';

/** @typedef {{ mood: number, energy: number }} Ratings */
/** @typedef {Ratings & { day: string }} RatedDay */
/** @typedef {keyof Ratings} Measure */
/**
 * `gap` is between the two means as they are shown.
 * @typedef {Record<'own' | 'others', { count: number, mean: number | null }>
 *   & { gap: number, hasEnough: boolean, verdict: 'Higher' | 'Lower' | null }} Comparison
 */

export const FEWEST_DAYS = 7;

/** @param {number[]} values */
const mean = (values) => values.reduce((sum, value) => sum + value, 0) / values.length;

/** @param {number[]} values */
export const meanIfAny = (values) => (values.length > 0 ? mean(values) : null);

/** @param {Ratings[]} ratings at least one */
export const meanRatings = (ratings) => ({
  mood: mean(ratings.map(({ mood }) => mood)),
  energy: mean(ratings.map(({ energy }) => energy)),
});

/**
 * One mean for each day with check-ins, oldest first, so that a day with many weighs no more than another.
 * @param {(Ratings & { date: string })[]} checkIns
 * @returns {RatedDay[]}
 */
export function ratedDays(checkIns) {
  const byDay = groupBy(checkIns, 'date');
  return Object.keys(byDay)
    .sort()
    .map((day) => ({ day, ...meanRatings(byDay[day]) }));
}

/** @type {(one: number[], other: number[]) => number} Over the length of the first. */
const dot = (one, other) => one.reduce((sum, value, at) => sum + value * other[at], 0);

/** Below this, a spread is only rounding. */
const NO_SPREAD = 1e-9;

/**
 * Returns a function that gives what is left of a series after its least-squares fit on these.
 * @type {(causes: number[][]) => (values: number[]) => number[]}
 */
function takingOut(causes) {
  /** @type {number[][]} Of length 1, and at right angles to each other. */
  const axes = [];
  const restOf = (/** @type {number[]} */ values) =>
    axes.reduce((rest, axis) => {
      const along = dot(rest, axis);
      return rest.map((value, at) => value - along * axis[at]);
    }, values);
  for (const cause of causes) {
    const rest = restOf(cause);
    const spread = dot(rest, rest);
    if (spread > NO_SPREAD) axes.push(rest.map((value) => value / Math.sqrt(spread)));
  }
  return restOf;
}

/**
 * Returns a function that gives the t statistic of a goal's link with the ratings, beyond what the known causes explain.
 * Moods and work come in runs, which would pass for a link, so each value first loses what the one before it foretells.
 * @type {(ratings: number[], known: number[][]) => (onGoalDays: number[]) => number}
 */
function evidenceBeyond(ratings, known) {
  const offsets = takingOut(known)(ratings);
  const carryOver = dot(offsets.slice(1), offsets) / Math.max(dot(offsets, offsets), NO_SPREAD);
  const news = (/** @type {number[]} */ values) =>
    values.slice(1).map((value, before) => value - carryOver * values[before]);
  const restOf = takingOut(known.map(news));
  const y = restOf(news(ratings));
  return (onGoalDays) => {
    const x = restOf(news(onGoalDays));
    const spread = dot(x, x) * dot(y, y);
    const r = spread < NO_SPREAD ? 0 : dot(x, y) / Math.sqrt(spread);
    return r * Math.sqrt((x.length - known.length - 1) / Math.max(1 - r * r, NO_SPREAD));
  };
}

/**
 * Each further goal is another chance to be fooled, so more goals need more evidence.
 * @param {number} goalCount
 */
const evidenceNeeded = (goalCount) => 3.2 + 0.35 * Math.log(Math.max(1, goalCount / 8));

/** @type {(ratings: number[], onGoalDays: number[]) => Comparison} */
function sideBySide(ratings, onGoalDays) {
  const [own, others] = [1, 0].map((side) => {
    const values = ratings.filter((_, at) => onGoalDays[at] === side);
    return { count: values.length, mean: meanIfAny(values) };
  });
  const gap = (Math.round(10 * (own.mean ?? 0)) - Math.round(10 * (others.mean ?? 0))) / 10;
  return { own, others, gap, hasEnough: Math.min(own.count, others.count) >= FEWEST_DAYS, verdict: null };
}

/**
 * Each goal's days beside the others. With the weekend taken out, the clearest goal is accepted and taken out too, until none is clear.
 * @param {RatedDay[]} days
 * @param {Set<string>[]} goals the days of each
 * @param {Measure} measure
 */
export function compareDays(days, goals, measure) {
  const ratings = days.map((day) => day[measure]);
  const series = goals.map((goalDays) => days.map(({ day }) => Number(goalDays.has(day))));
  const comparisons = series.map((onGoalDays) => sideBySide(ratings, onGoalDays));
  const known = [days.map(() => 1), days.map(({ day }) => Number(weekdayOf(day) % 6 === 0))];

  let left = [...goals.keys()].filter((at) => comparisons[at].hasEnough);
  const needed = evidenceNeeded(left.length);
  for (;;) {
    const evidence = evidenceBeyond(ratings, known);
    const weighed = left.map((at) => ({ at, t: evidence(series[at]) }));
    const clearest = maxBy(weighed, ({ t }) => Math.abs(t));
    if (!clearest || Math.abs(clearest.t) <= needed) return comparisons;
    const { at, t } = clearest;
    // The verdict stands beside the two means, and must not contradict them as they are shown.
    if (t * comparisons[at].gap > 0) comparisons[at].verdict = t > 0 ? 'Higher' : 'Lower';
    known.push(series[at]);
    left = left.filter((other) => other !== at);
  }
}
