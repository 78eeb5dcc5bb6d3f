// The ways to read a line's day and time, each with the words that it takes.
import { daysBetween } from '../days.js';
import { readTime } from './readTime.js';
import { DAYS_JUST_MISSED, readTyped } from './readTyped.js';
import { IN_DOUBT, MEANT, NOT_MEANT, oneOf, phraseOf, standingOf } from './standing.js';
import { countOf, monthNamed } from './words.js';

/** @import { Calendar, When } from './readTyped.js' */
/** @import { Word } from './standing.js' */
/** @typedef {{ words: Word[], fields: When, isSure: boolean }} Reading */

/** Enough to list every weekday with "and" between. */
const LONGEST_PHRASE = 18;
const LONGEST_TIME = 6;
/** A day longer ago than this is what a task is about, not when it is due. */
const MOST_DAYS_LATE = 365;

const WEEKDAY = '(mon|tues?|wed(nes|s)?|thu(rs?)?|fri|sat(ur)?|sun)(days?)?';
const NAMES_A_DAY = oneOf(
  `${WEEKDAY}([-–,/&].*)? to(day|night|morrow) yesterday every(!|day)? (dai|night|(bi-?)?week|fortnight|month|quarter|year|annual)ly eo[dwm]`,
);
const GOES_WITH_A_DAY = oneOf(
  '\\d.* (week|work)?days? (week|weekend|fortnight|month|quarter|year)s?.? (morning|afternoon|evening|night)s? [ap]m ' +
    'is are due on by in at over the of and or to for from until except after this next coming last other later sometime now start end ' +
    'first second third fourth starting beginning ending completion least once twice thrice times? per couple [-–&/x×]',
);
/** Each of these has an everyday meaning too, or says only roughly when. */
const LOOSE = new RegExp(
  '^((sun|sat)( every.*| \\w+ly)?|([1-9]|1[0-2])/([1-9]|1[0-2])|24/7|\\d+(st|nd|rd|th)|the (\\d.*|weekend)|weekend|yesterday|' +
    `this (week|month)|in (the )?[a-z]+|(on )?\\w+(days|ends)\\b.*|(on )?${WEEKDAY}( and | ?[-–,/&] ?| )${WEEKDAY}\\b.*|.* of the month)$`,
);

/** @param {Word} word */
const isDayWord = ({ plain }) =>
  NAMES_A_DAY.test(plain) ||
  GOES_WITH_A_DAY.test(plain) ||
  monthNamed(plain) > 0 ||
  countOf(plain) > 0 ||
  /^[a-z]{3}\d/.test(plain);

/** A dangling word goes with an offer, so that "Slides for friday" leaves "Slides". @type {(words: Word[], start: number) => number} */
const withLead = (words, start) =>
  start - Number(start > 1 && /^(for|before|until|to|from)$/.test(words[start - 1].plain));

/** The line's time, wherever it stands. Of several, none is sure. @param {Word[]} words */
function findTime(words) {
  const found = [];
  for (let start = 0; start < words.length; start++) {
    if (!/^(\d|@|(due|at|by|from|around|half|noon|midday|midnight)$)/.test(words[start].plain)) continue;
    for (let end = Math.min(words.length, start + LONGEST_TIME); end > start; end--) {
      const phrase = phraseOf(words, start, end);
      const time = readTime(phrase);
      const [before, after] = [words[start - 1]?.plain ?? '', words[end]?.plain ?? ''];
      // "2pm until 1 March" is no range of hours.
      if (!time || (/ (until|to) \d+$/.test(phrase) && monthNamed(after))) continue;
      const isAfterDay =
        NAMES_A_DAY.test(before) ||
        monthNamed(before) > 0 ||
        (/^\d+\w\w$|ing$|^night$/.test(before) && GOES_WITH_A_DAY.test(before));
      const isByDay = isAfterDay || NAMES_A_DAY.test(after) || /^(on|this|next|until|starting)$/.test(after);
      // Away from a day, "3:16" is a verse, and "12.50" a price.
      const isNumber = /^\d+[:.]\d[^05]$|^\d+\.\d+$|^by \d+$/.test(phrase);
      const stands = !isNumber && standingOf(words, { start, end }, time) > NOT_MEANT;
      // "Tomorrow at 10 Downing Street".
      const isInDoubt =
        time.isInDoubt ||
        (isNumber && !isAfterDay && !/^[012]\d:/.test(phrase)) ||
        (!stands && /^at \d+$/.test(phrase) && !isDayWord(words[end] ?? words[start]));
      if (stands || isByDay) found.push({ ...time, isInDoubt, start, end });
      start = end - 1;
      break;
    }
  }
  const time = found.filter(({ isLoose }) => !isLoose).at(-1) ?? found.at(-1);
  return time && { ...time, isInDoubt: time.isInDoubt || found.length > 1 };
}

/** The longest phrase that reads as a day. @type {(words: Word[], from: number, to: number, calendar: Calendar) => { start: number, end: number, meanings: When[] } | undefined} */
function longestDay(words, from, to, calendar) {
  for (let length = to - from; length > 0; length--) {
    for (let start = to - length; start >= from; start--) {
      const phrase = phraseOf(words, start, start + length);
      // "By" belongs to the verb in "Stop by tomorrow".
      if (/^(stop|drop|swing|come|pop) by$/.test(phraseOf(words, Math.max(0, start - 1), start + 1)))
        continue;
      const meanings = readTyped(phrase, calendar);
      if (meanings.length > 0) return { start, end: start + length, meanings };
    }
  }
}

/**
 * One day for each run of words that have to do with days.
 * @param {Word[]} words without the time
 * @param {number} timeAt where the time stood
 * @param {Calendar} calendar
 */
function findDays(words, timeAt, calendar) {
  const days = [];
  for (let from = 0, to = 0; from < words.length; from = ++to) {
    while (to < words.length && isDayWord(words[to])) to++;
    const day = longestDay(words, Math.max(from, to - LONGEST_PHRASE), to, calendar);
    if (!day) continue;
    const { start, end, meanings } = day;
    const phrase = phraseOf(words, start, end);
    const daysLate = daysBetween(meanings[0].dueDate, calendar.today);
    const hasTime = start <= timeAt && timeAt <= end;
    const isLoose =
      !hasTime && LOOSE.test(phrase) && !/every|end of|fortnight/.test(phrase.replace(/^s(un|at) .*/, ''));
    const rest = [...words.slice(from, start), ...words.slice(end, to)];
    const isInDoubt =
      meanings.length > 1 ||
      daysLate > DAYS_JUST_MISSED ||
      // Part of a longer phrase that was not understood, such as "every day except sunday" or "3 - 5 April".
      rest.some(({ plain }) => NAMES_A_DAY.test(plain) || /^(until|except|or|starting)$/.test(plain)) ||
      /\d|ing\b|night|day|week|month/.test(phraseOf(words, end, to)) ||
      words.slice(end, to).some(({ plain }) => monthNamed(plain)) ||
      (/^\d/.test(phrase) && /\d\w*( [a-z]+)? [-–]$/.test(phraseOf(words, from, start))) ||
      (monthNamed(words[start].plain) > 0 && /^\d\d?$/.test(words[start - 1]?.plain)) ||
      // How long something takes, as in "Lose 5 kg in 2 months".
      (phrase.startsWith('in ') && /\d/.test(phraseOf(words, 0, start)));
    const standing = Math.min(
      standingOf(words, day, { isLoose, isFirm: hasTime }),
      isInDoubt ? IN_DOUBT : MEANT,
    );
    if (standing > NOT_MEANT && daysLate <= MOST_DAYS_LATE) days.push({ ...day, hasTime, standing });
  }
  return days;
}

/**
 * The fullest reading comes first. At most one is sure.
 * @param {Word[]} words
 * @param {Calendar} calendar
 * @returns {Reading[]}
 */
export function findWhen(words, calendar) {
  const time = findTime(words);
  const timeWords = time ? words.slice(time.start, time.end) : [];
  const others = words.filter((word) => !timeWords.includes(word));
  const found = findDays(others, time?.start ?? -1, calendar);
  const meant = found.filter(({ standing }) => standing === MEANT);
  const days = (meant.length > 0 ? meant : found).slice(-2).reverse();

  /** @type {(day: Reading, isBeside: boolean) => Reading[]} */
  function withTime(day, isBeside) {
    if (!time) return [day];
    const rest = words.filter((word) => !day.words.includes(word));
    const start = rest.indexOf(timeWords[0]);
    const standing = standingOf(
      rest,
      { start, end: start + timeWords.length },
      { isLoose: time.isLoose && !isBeside },
    );
    const times = time.meanings(day.fields.dueTime);
    const isMeant =
      standing === MEANT || (isBeside && (time.start === 0 || day.words[0].from < timeWords[0].from));
    const isSure = day.isSure && isMeant && !time.isInDoubt && times.length === 1;
    const taken = [...day.words, ...rest.slice(withLead(rest, start), start + timeWords.length)];
    const timed = times.map((dueTime) => ({ words: taken, fields: { ...day.fields, dueTime }, isSure }));
    // "Tonight at 8-9" must not be saved for 20:00 by default, with its real time left in the title.
    return isSure || day.words.length === 0 || (isBeside && !day.isSure)
      ? timed
      : [...timed, { ...day, isSure: day.isSure && !day.fields.dueTime }];
  }

  const readings = days.flatMap(({ start, end, meanings, hasTime }) => {
    const isSure = meant.length === 1;
    const taken = others.slice(isSure ? start : withLead(others, start), end);
    return meanings.flatMap((fields) => withTime({ words: taken, fields, isSure }, hasTime));
  });
  if (!time || meant.length > 0 || days.some(({ hasTime }) => hasTime)) return readings;
  const fields = { dueDate: calendar.openedFor ?? calendar.today, recurrence: null };
  // The time is not for today if the line names some day that was not understood.
  const isSure =
    days.length === 0 &&
    !others.some(({ plain }) => NAMES_A_DAY.test(plain) || monthNamed(plain) || /days?$/.test(plain));
  return [...readings, ...withTime({ words: [], fields, isSure }, false)];
}
