import { addDays, weekdayOf } from '../../src/domain/days';
import { compareDays } from '../../src/domain/patterns';
import { simulate } from '../support/lives';

/** bench/patterns.js has more kinds of life, and 4,000 of each. */
const PEOPLE = 500;
const SEED = 19_840_331;
const DAYS = Array.from({ length: 90 }, (_, index) => addDays('2027-01-01', index));

test.each([
  ['weekends like other days', {}],
  ['better weekends', { weekend: 0.7 }],
])('with no real effect and %s, few people see any verdict', (_what, life) => {
  expect(simulate(life, PEOPLE, SEED).misled).toBeLessThanOrEqual(5);
});

test.each([
  ['lift', { lift: 1, weekend: 0.7 }],
  ['drop', { lift: -1 }],
  ['lift on fixed days of the week', { lift: 1, schedule: 'mondayWednesdayFriday' }],
])('most people find a real %s, and few see a false verdict beside it', (_what, life) => {
  const { found, misled } = simulate(life, PEOPLE, SEED);
  expect(found).toBeGreaterThanOrEqual(80);
  expect(misled).toBeLessThanOrEqual(10);
});

test('two goals with effects of their own both get a verdict, and one that only shares the weekend gets none', () => {
  const goals = [(_, at) => at % 3 === 0, (_, at) => at % 5 === 0, (day) => weekdayOf(day) === 6].map(
    (isOn) => new Set(DAYS.filter(isOn)),
  );
  const days = DAYS.map((day) => ({
    day,
    mood: 3 + goals[0].has(day) - goals[1].has(day) + [0, 6].includes(weekdayOf(day)),
  }));
  expect(compareDays(days, goals, 'mood').map(({ verdict }) => verdict)).toEqual(['Higher', 'Lower', null]);
});

test.each([
  ['ratings that never vary', 30, () => 3.3, null],
  ['six days, however different', 6, (isGoalDay) => (isGoalDay ? 5 : 1), null],
  ['seven days that are all different', 7, (isGoalDay) => (isGoalDay ? 5 : 1), 'Higher'],
])('%s give the verdict that they can', (_what, count, moodOn, verdict) => {
  const goalDays = new Set(DAYS.filter((_, index) => index % 3 === 0).slice(0, count));
  const days = DAYS.map((day) => ({ day, mood: moodOn(goalDays.has(day)) }));
  expect(compareDays(days, [goalDays], 'mood')[0].verdict).toBe(verdict);
});
