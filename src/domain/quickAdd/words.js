// The English that dates and repeats are written in. All but `plain` expect text that has been through it.
import { withAsciiDigits } from '../amounts.js';

const WEEKDAYS = 'sun(day)? mon(day)? tue(s|sday)? wed(s|nesday)? thu(r|rs|rsday)? fri(day)? sat(urday)?';
const MONTHS =
  'jan(uary)? feb(ruary)? mar(ch)? apr(il)? may june? july? aug(ust)? sep(t|tember)? oct(ober)? nov(ember)? dec(ember)?';
const COUNTS = 'an?|one two three four five six seven eight nine ten eleven twelve';

/**
 * Gives a word's place among the names, or NaN, which no date or rule survives.
 * @param {string} names
 * @param {number} first
 */
function numbering(names, first) {
  const patterns = names.split(' ').map((name) => new RegExp(`^(${name})\\.?$`));
  return (/** @type {string} */ word) => {
    const index = patterns.findIndex((pattern) => pattern.test(word));
    return index < 0 ? NaN : first + index;
  };
}

export const weekdayNamed = numbering(WEEKDAYS, 0);
export const monthNamed = numbering(MONTHS, 1);
const countNamed = numbering(COUNTS, 1);

/** @param {string} word */
export const countOf = (word) => (/^\d{1,4}$/.test(word) ? Number(word) : countNamed(word));

/**
 * Lower case with ASCII digits and single spaces, and without the marks that set the direction of text.
 * @param {string} text
 */
export const plain = (text) =>
  withAsciiDigits(text)
    .normalize('NFKC')
    .toLowerCase()
    .replace(/[\u061c\u200b\u200e\u200f]/g, '')
    .replace(/\s+/g, ' ')
    .trim();

/** @param {string} text */
export const withoutClosingMark = (text) => text.replace(/[.,!。]$/, '');
