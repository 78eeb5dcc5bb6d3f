// The rules for single values, shared by the editors and the server.
// Messages are written to stand beside a form field.
import * as v from 'valibot';
import { isDay } from './days.js';
import { countCharacters, fitsIn, LIMITS } from './limits.js';

export const REQUIRED = 'This is required.';

/** For requests and files, where the first fault is enough and a message must not quote what was sent. */
export const FIRST_FAULT = { abortEarly: true, message: 'This is missing or not valid.' };

/** @param {number} max */
export const textUpTo = (max) =>
  v.pipe(
    v.string('Expected text.'),
    v.check(
      (value) => fitsIn(value, max),
      ({ input }) =>
        `Use at most ${max.toLocaleString('en')} characters. That is ${(countCharacters(input) - max).toLocaleString('en')} too many.`,
    ),
  );

/**
 * @param {number} min
 * @param {number} max
 */
export function wholeNumber(min, max, message = `Enter a whole number from ${min} to ${max}.`) {
  return v.pipe(
    v.number(message),
    v.check((value) => Number.isInteger(value) && value >= min && value <= max, message),
  );
}

const A_DAY = 'Enter a real date.';
const A_CLOCK_TIME = 'Enter a time such as 14:30.';
const A_TIME = 'Expected a UTC time such as 2027-01-05T09:30:00.000Z.';
const TIME_OF_DAY = /^.{10}T([01]\d|2[0-3]):[0-5]\d:[0-5]\d\.\d{3}Z$/;

export const uuid = v.pipe(v.string('Expected a UUID.'), v.uuid('Expected a UUID.'));
export const time = v.pipe(
  v.string(A_TIME),
  v.check((value) => TIME_OF_DAY.test(value) && isDay(value.slice(0, 10)), A_TIME),
);
export const day = v.pipe(v.string(A_DAY), v.check(isDay, A_DAY));
export const clockTime = v.pipe(v.string(A_CLOCK_TIME), v.regex(/^([01]\d|2[0-3]):[0-5]\d$/, A_CLOCK_TIME));
export const flag = v.boolean('Expected true or false.');

export const amount = v.pipe(
  v.number('Enter a number.'),
  v.check((value) => Math.abs(value) <= LIMITS.amount, 'Use a number no larger than a million million.'),
);

export const measure = v.object(
  {
    kind: v.picklist(['total', 'level'], 'Expected a kind of total or level.'),
    start: amount,
    target: amount,
    unit: textUpTo(LIMITS.unit),
  },
  REQUIRED,
);

/** What tells one copy of a record from another. */
export const stampEntries = { version: wholeNumber(1, LIMITS.version), updatedAt: time };

const every = v.optional(wholeNumber(1, LIMITS.weeksOrMonthsBetween));
const intervalDays = wholeNumber(1, LIMITS.intervalDays);
const weekdays = v.pipe(
  v.array(wholeNumber(0, 6), 'Expected a list of weekdays.'),
  v.nonEmpty('Choose at least one weekday.'),
  v.maxLength(7, 'Choose at most seven weekdays.'),
);

const until = v.optional(day);
const monthly = v.pipe(
  v.object(
    {
      kind: v.literal('monthly'),
      // With `nth` too, since 0.2.0 knows no other day.
      dayOfMonth: wholeNumber(1, 31),
      weekday: v.optional(wholeNumber(0, 6)),
      nth: v.optional(v.picklist([1, 2, 3, 4, -1], 'Expected 1 to 4, or -1 for the last.')),
      every,
      until,
    },
    REQUIRED,
  ),
  v.check(
    ({ weekday, nth }) => (weekday === undefined) === (nth === undefined),
    'Expected both weekday and nth, or neither.',
  ),
);

export const recurrence = v.variant(
  'kind',
  [
    v.object({ kind: v.literal('daily'), perWeek: v.optional(wholeNumber(1, 7)), until }, REQUIRED),
    v.object({ kind: v.literal('weekly'), weekdays, every, until }, REQUIRED),
    monthly,
    v.object(
      { kind: v.literal('interval'), intervalDays, fromCompletion: v.optional(flag), until },
      REQUIRED,
    ),
  ],
  'Expected a kind of daily, weekly, monthly or interval.',
);

/**
 * The first message for each field that has one, or null when the input is valid.
 * @param {v.GenericSchema} schema
 * @param {unknown} input
 * @returns {import('./types.js').FieldErrors | null}
 */
export function fieldErrors(schema, input) {
  const { issues } = v.safeParse(schema, input);
  if (!issues) return null;
  /** @type {Record<string, string>} */
  const errors = {};
  for (const { path, message } of issues) errors[String(path?.[0].key)] ??= message;
  return errors;
}
