// What was counted for a goal, day by day, with running sums. A change is worked out from its own day on, so
// today's costs the same however long the past is.
import { countWhile } from './collections.js';
import { LIMITS } from './limits.js';

/** @typedef {{ count: number, whole: number, fractions: number }} Sum Parts are added apart, as integers, so that 0.1 three times is 0.3. */
/**
 * @template Row
 * @typedef {(Sum & { day: string, rows: Row[] })[]} Ledger Oldest first.
 */

const FRACTIONS = 10 ** LIMITS.decimals;
/** Past this, a number's own fraction is no longer the one that was typed. */
const LARGE = 1e9;
const NOTHING = { count: 0, whole: 0, fractions: 0 };

/** @param {number} value */
const fractionsOf = (value) =>
  Math.round(FRACTIONS * (Math.abs(value) < LARGE ? value % 1 : Number(String(value).replace(/\d+/, '0'))));

/** How many of its days are this one or earlier. @type {(ledger: { day: string }[], day: string) => number} */
export const daysUpTo = (ledger, day) => countWhile(ledger, (each) => each.day <= day);

/**
 * @template Row
 * @param {Ledger<Row>} ledger
 * @param {{ left: Row[], joined: Row[] }} change
 * @param {{ dayOf: (row: Row) => string, amountOf: (row: Row) => number }} reading
 * @returns {Ledger<Row>}
 */
export function withChange(ledger, { left, joined }, { dayOf, amountOf }) {
  /** @type {Record<string, Row[]>} */
  const byDay = {};
  for (const row of left) byDay[dayOf(row)] = [];
  for (const row of joined) (byDay[dayOf(row)] ??= []).push(row);
  const next = ledger.slice(0, Math.max(0, daysUpTo(ledger, Object.keys(byDay).sort()[0]) - 1));
  const gone = new Set(left);
  for (const { day, rows } of ledger.slice(next.length))
    byDay[day] = byDay[day] ? rows.filter((row) => !gone.has(row)).concat(byDay[day]) : rows;

  let { count, whole, fractions } = next[next.length - 1] ?? NOTHING;
  for (const day of Object.keys(byDay).sort()) {
    const rows = byDay[day];
    for (const value of rows.map(amountOf)) {
      whole += Math.trunc(value);
      if (value % 1) fractions += fractionsOf(value);
    }
    count += rows.length;
    if (rows.length > 0) next.push({ day, rows, count, whole, fractions });
  }
  return next;
}

/** The start, and all that the ledgers hold up to a day. @type {(start: number, ledgers: Ledger<unknown>[], day: string) => number} */
export function totalOn(start, ledgers, day) {
  let whole = Math.trunc(start);
  let fractions = fractionsOf(start);
  for (const ledger of ledgers) {
    const sum = ledger[daysUpTo(ledger, day) - 1] ?? NOTHING;
    whole += sum.whole;
    fractions += sum.fractions;
  }
  // A chart asks for a hundred of these. Up to 15 digits, one division is exact enough.
  if (Math.abs(whole + fractions / FRACTIONS) < LARGE) return (whole * FRACTIONS + fractions) / FRACTIONS;
  return Number(Number((whole + fractions / FRACTIONS).toFixed(LIMITS.decimals)).toPrecision(15));
}
