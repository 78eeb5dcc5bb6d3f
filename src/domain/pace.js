// What a forecast needs, for a goal's steps and for its number alike. docs/progress.md has the formulas.
import { addDays, daysBetween } from './days.js';

const FEWEST = { values: 3, days: 14 };
const FURTHEST_DAYS = 36_500;

/** @type {(count: number, firstDay: string, lastDay: string) => boolean} */
export const isEnoughForPace = (count, first, last) =>
  count >= FEWEST.values && daysBetween(first, last) >= FEWEST.days;

/** @type {(today: string, daysLeft: number) => string} */
export const dayOfArrival = (today, daysLeft) => addDays(today, Math.min(Math.ceil(daysLeft), FURTHEST_DAYS));
