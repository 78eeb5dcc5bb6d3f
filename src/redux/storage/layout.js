// Which page holds which rows. A bucket is `<table>/<bucket>`, and the rows of it that the Dashboard
// opens without are apart, in `~/past/<table>/<bucket>`.
import difference from 'lodash/difference';
import partition from 'lodash/partition';
import { addDays } from '../../domain/days';
import { localDay } from '../../domain/localTime';
import { completionTime } from '../../domain/ordering';
import { changeInBucket } from '../table';

/** @import { Values } from '../../domain/types' */

/** It sorts after every table, since a browser reads neighbouring keys at once. */
export const PAST = '~/past/';
/** The Dashboard counts what was done today, also after a change of time zone or of a wrong clock. */
const CURRENT_DAYS = 7;
/** A long page of the past is rewritten for several new rows at a time, or most taps would rewrite one. */
const [LONG_PAGE, SEVERAL] = [20, 4];

/** @type {(step: any, firstDay: string) => boolean} */
const isDoneBefore = (step, firstDay) => step.status === 'done' && completionTime(step) < firstDay;

/** @type {Partial<Record<string, (row: any, firstDay: string) => boolean>>} By table. */
const IS_PAST = {
  milestone: isDoneBefore,
  task: isDoneBefore,
  checkIn: (checkIn, firstDay) => checkIn.date < firstDay,
  entry: (entry, firstDay) => entry.date < firstDay,
  note: () => true,
  deleted: () => true,
};

/** @param {string} key */
export const isPastKey = (key) => key.startsWith(PAST);

/** The table and the bucket. It also reads the names of earlier formats. @param {string} page */
export const placeOf = (page) => page.replace(PAST, '').split('/');

export const firstCurrentDay = () => addDays(localDay(new Date()), -CURRENT_DAYS);

/**
 * The pages of a bucket that has changed.
 * @param {string} table
 * @param {number} bucket
 * @param {{ before: Values[], after: Values[] }} states
 * @param {string} firstDay
 * @param {Map<string, Values[]>} stored the rows in each page now
 * @returns {[page: string, rows: Values[]][]}
 */
export function pagesOf(table, bucket, { before, after }, firstDay, stored) {
  const page = `${table}/${bucket}`;
  const isPast = (/** @type {Values} */ row) => row.deleted || IS_PAST[table]?.(row, firstDay);
  const pastLength = stored.get(PAST + page)?.length ?? 0;
  if (pastLength >= LONG_PAGE) {
    const { left, joined } = changeInBucket(before, after);
    const others = difference(stored.get(page), left).concat(joined);
    const isPastIntact = others.length + pastLength === after.length;
    if (isPastIntact && others.filter(isPast).length < SEVERAL) return [[page, others]];
  }
  const [past, current] = partition(after, isPast);
  return [
    [page, current],
    [PAST + page, past],
  ];
}
