import { weekdayOf } from '../../domain/days';
import { compareDays, meanIfAny } from '../../domain/patterns';
import { selectAllGoals } from './goals';
import { selectMoments, selectRatedDays } from './history';
import { selector } from './selector';

/** @typedef {[...import('./history').Days, import('../../domain/patterns').Measure]} View */

/** Each goal's days in a period: those with a check-in that names it, an entry, or a step of it completed. */
const selectDaysByGoal = selector(
  (state, /** @type {string} */ first, /** @type {string} */ last) => [
    selectMoments(state, first, last, null),
  ],
  (moments) => {
    /** @type {Map<unknown, Set<string>>} */
    const byGoal = new Map();
    for (const { entity, record, day } of moments)
      for (const goalId of entity === 'checkIn' ? record.goalIds : [record.goalId])
        byGoal.set(goalId, (byGoal.get(goalId) ?? new Set()).add(day));
    return byGoal;
  },
);

/** By weekday, Sunday first. */
export const selectWeekdayMeans = selector(
  (state, /** @type {View} */ ...[first, last, goalId, measure]) => [
    selectRatedDays(state, first, last, goalId),
    measure,
  ],
  (days, measure) => {
    const ratings = Array.from({ length: 7 }, () => /** @type {number[]} */ ([]));
    for (const rated of days) ratings[weekdayOf(rated.day)].push(rated[measure]);
    return ratings.map(meanIfAny);
  },
);

/** Each goal that has a rated day, those with a verdict first. */
export const selectGoalPatterns = selector(
  (state, /** @type {View} */ ...[first, last, , measure]) => [
    selectRatedDays(state, first, last, null),
    selectDaysByGoal(state, first, last),
    selectAllGoals(state),
    measure,
  ],
  (rated, byGoal, goals, measure) => {
    const compared = goals.flatMap((goal) => {
      const days = byGoal.get(goal.id);
      return days && rated.some(({ day }) => days.has(day)) ? { goal, days } : [];
    });
    return compareDays(
      rated,
      compared.map(({ days }) => days),
      measure,
    )
      .map((comparison, at) => ({ id: compared[at].goal.id, goal: compared[at].goal, ...comparison }))
      .sort((a, b) => Number(Boolean(b.verdict)) - Number(Boolean(a.verdict)) || b.own.count - a.own.count);
  },
);
