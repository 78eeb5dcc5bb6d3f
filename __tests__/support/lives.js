// Simulated lives of 90 days, in which moods and work come in runs and half of the goals keep to the week.
import { addDays, weekdayOf } from '../../src/domain/days.js';
import { compareDays, ratedDays } from '../../src/domain/patterns.js';

const DAYS = Array.from({ length: 90 }, (_, index) => addDays('2027-01-01', index));
const WEEKDAYS = DAYS.map(weekdayOf);
const isWeekend = (weekday) => weekday % 6 === 0;

/** 0 is Sunday. */
const SCHEDULES = {
  workdays: [1, 2, 3, 4, 5],
  weekends: [6, 0],
  mondayWednesdayFriday: [1, 3, 5],
  tuesdayThursdaySaturday: [2, 4, 6],
};
const WEEKLY = Object.keys(SCHEDULES);

function createDice(seed) {
  let state = seed;
  const uniform = () => (state = (state * 48_271) % 2_147_483_647) / 2_147_483_647;
  const normal = () => Math.sqrt(-2 * Math.log(uniform())) * Math.cos(2 * Math.PI * uniform());
  return { uniform, normal, between: (low, high) => low + (high - low) * uniform() };
}

/** A schedule is kept on between `leastKept` and all of its days. Any other goal has a fifth to a half of the days, in runs. */
function aGoalsDays({ uniform, between }, schedule, leastKept) {
  if (schedule) {
    const kept = between(leastKept, 1);
    return new Set(DAYS.filter((_, at) => SCHEDULES[schedule].includes(WEEKDAYS[at]) && uniform() < kept));
  }
  const [share, stickiness] = [between(0.2, 0.5), between(0.2, 0.7)];
  let isOn = uniform() < share;
  return new Set(DAYS.filter(() => (isOn = uniform() < stickiness ? isOn : uniform() < share)));
}

/** One check-in on most days, and two on some. The first goal lifts mood by `lift`, and keeps to `schedule`. */
function aLife(dice, { goalCount = 8, lift = 0, schedule, leastKept = 0.7, weekend = 0, monday = 0 }) {
  const goals = Array.from({ length: goalCount }, (_, at) =>
    aGoalsDays(dice, at === 0 ? schedule : at % 2 === 1 && WEEKLY[((at - 1) / 2) % WEEKLY.length], leastKept),
  );
  const carryOver = dice.between(0.3, 0.8);
  const drift = { mood: 0, energy: 0 };
  const rating = (value) => Math.max(1, Math.min(5, Math.round(3 + value + 0.3 * dice.normal())));
  const checkIns = DAYS.flatMap((date, at) => {
    for (const measure of ['mood', 'energy'])
      drift[measure] = carryOver * drift[measure] + 0.8 * Math.sqrt(1 - carryOver ** 2) * dice.normal();
    const ofTheWeek = isWeekend(WEEKDAYS[at]) ? weekend : WEEKDAYS[at] === 1 ? monday : 0;
    const count = [0.15, 0.85].filter((edge) => edge < dice.uniform()).length;
    return Array.from({ length: count }, () => ({
      date,
      mood: rating(drift.mood + ofTheWeek + (goals[0].has(date) ? lift : 0)),
      energy: rating(drift.energy + ofTheWeek),
    }));
  });
  const days = ratedDays(checkIns);
  const [[first, ...others], energy] = ['mood', 'energy'].map((measure) =>
    compareDays(days, goals, measure).map(({ verdict }) => verdict),
  );
  const isFound = lift !== 0 && first === (lift > 0 ? 'Higher' : 'Lower');
  return { isFound, isMisled: [!isFound && first, ...others, ...energy].some(Boolean) };
}

/** The percents of people who see a false verdict, on mood or on energy, and who see the real one. */
export function simulate(kindOfLife, people, seed) {
  const dice = createDice(seed);
  const lives = Array.from({ length: people }, () => aLife(dice, kindOfLife));
  const percent = (key) => (100 * lives.filter((life) => life[key]).length) / people;
  return { misled: percent('isMisled'), found: percent('isFound') };
}
