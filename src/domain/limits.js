/** Text limits count Unicode code points. */
export const LIMITS = {
  goalTitle: 120,
  title: 300,
  text: 20_000,
  activeGoals: 200,
  milestonesPerGoal: 100,
  goalsPerCheckIn: 1000,
  intervalDays: 3650,
  weeksOrMonthsBetween: 120,
  daysDeletedIsKept: 30,
  amount: 1e12,
  decimals: 6,
  unit: 30,
  tasksPerPaste: 100,
  jsonImportMb: 200,
  csvImportMb: 20,
  phoneImportMb: 30,
  passwordMin: 10,
  passwordMax: 256,
  email: 254,
  mailsPerHour: 5,
  version: Number.MAX_SAFE_INTEGER,
  changesPerPush: 500,
  pushBytes: 2 * 1024 * 1024,
  recordsPerPage: 1000,
};

const SURROGATE_PAIRS = /[\uD800-\uDBFF][\uDC00-\uDFFF]/g;

/** @param {string} text */
export const countCharacters = (text) => text.replace(SURROGATE_PAIRS, '.').length;

/**
 * Counts only when the string's own length leaves the answer open.
 * @param {string} text
 * @param {number} max
 */
export const fitsIn = (text, max) =>
  text.length <= max || (text.length <= 2 * max && countCharacters(text) <= max);
