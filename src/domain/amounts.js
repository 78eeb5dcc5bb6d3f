// Numbers as people type and read them. docs/using.md has the rules.
import { LIMITS } from './limits.js';

/** @typedef {'.' | ','} Mark A locale's decimal mark. The Arabic one is never in doubt, so its locales count as a point. */
/**
 * @typedef {object} Reading
 * @property {number} value NaN where there is a problem
 * @property {string} [problem]
 * @property {boolean} [isInDoubt] The locale decided it, or a part of the text was passed over.
 */

/** As many as a JavaScript number is sure to keep. */
const SIGNIFICANT_DIGITS = 15;
const DEVICE_FORMAT = new Intl.NumberFormat(undefined, { maximumFractionDigits: LIMITS.decimals });

/** Hermes on iOS has no `formatToParts`. @type {(format: Intl.NumberFormat) => Mark} */
export const markOf = (format) => (format.format(0.5).includes(',') ? ',' : '.');
const DEVICE_MARK = markOf(DEVICE_FORMAT);

/** "1,250.75" or "+200", in the device's locale. @type {(value: number, options?: { isSigned?: boolean }) => string} */
export const formatAmount = (value, { isSigned } = {}) =>
  (isSigned && value > 0 ? '+' : '') + DEVICE_FORMAT.format(value || 0);

/** A number as it goes into a field, where it reads as itself. @type {(value: number, mark?: Mark) => string} */
export const writeAmount = (value, mark = DEVICE_MARK) => String(value).replace('.', mark);

/** Arabic, Persian, Devanagari and Bengali ones. @param {string} text */
export const withAsciiDigits = (text) =>
  text
    .replace(/[٠-٩۰-۹]/g, (digit) => String(digit.charCodeAt(0) % 16))
    .replace(/[०-९০-৯]/g, (digit) => String((digit.charCodeAt(0) % 16) - 6));

/**
 * One spelling for each digit, sign and separator. Unicode's own folding would turn 10² into 102.
 * @param {string} text
 */
export const plainNumber = (text) =>
  withAsciiDigits(text)
    .replace(/[\u061c\u200b-\u200f\u202a-\u202e\u2060-\u2069]/g, '')
    .replace(/[！-～]/g, (wide) => String.fromCharCode(wide.charCodeAt(0) - 0xfee0))
    .replace(/[\u2010-\u2013\u2212]/g, '-')
    .replace(/[‘’ʼ]/g, "'")
    .replace(/،/g, ',')
    .replace(/\s+/g, ' ')
    .trim();

const PARTS = /^([+-]?) ?([A-Z]{0,2}\p{Sc}|[A-Z]{3}|Rs\.?|Fr\.)? ?([+-]?)([\d.,٫٬' ]*)(.*)$/u;
const UNGROUPED = /^\d*$/;
const THOUSANDS = /^[1-9]\d{0,2}([.,٬' ])\d{3}(\1\d{3})*$/;
const LAKHS = /^[1-9]\d?(,\d\d)+,\d{3}$/;

/** The digits before and after the decimal mark. @type {(figures: string, mark: Mark) => [string, string]} */
function split(figures, mark) {
  const [, whole, last, fraction] = figures.match(/^(.*)([.,٫])(\d*)$/) ?? [];
  if (!last || whole.includes(last)) return [figures, ''];
  // With no digit before it, or after other groups, it cannot be a thousands mark.
  const isDecimal = last === mark || last === '٫' || fraction.length < 3 || /^0*$|\D/.test(whole);
  return isDecimal ? [whole, fraction] : [figures, ''];
}

/** @param {string} unit */
const singular = (unit) =>
  plainNumber(unit)
    .toLowerCase()
    .replace(/(..)s$/, '$1');

/** @type {(problem: string) => Reading} */
const refuse = (problem) => ({ value: NaN, problem });

/**
 * After the number it passes over a currency sign or the goal's own unit. Any other word may change what is meant, as "k" and "lb" do.
 * @type {(text: string, context?: { unit?: string, mark?: Mark }) => Reading}
 */
export function readAmount(text, { unit = '', mark = DEVICE_MARK } = {}) {
  const [, sign, currency, laterSign, figures, rest] = plainNumber(text).match(PARTS) ?? [];
  if (!/\d/.test(figures)) return refuse(`Enter a number in digits, such as ${writeAmount(12.5, mark)}.`);
  if (sign && laterSign) return refuse('Use one sign at most.');
  if (rest && !/^\p{Sc}$/u.test(rest) && singular(rest) !== singular(unit))
    return refuse(`Can’t read “${rest.slice(0, LIMITS.unit)}”. Write one number, in digits alone.`);

  const [whole, typedFraction] = split(figures.trim(), mark);
  if (![UNGROUPED, THOUSANDS, LAKHS].some((form) => form.test(whole)))
    return refuse(
      `The separators don’t mark thousands. Leave them out, as in ${writeAmount(1250.75, mark)}.`,
    );
  const [digits, fraction] = [whole.replace(/\D/g, ''), typedFraction.replace(/0+$/, '')];
  const value = Number(`${sign}${laterSign}0${digits}.${fraction}`) || 0;
  if (Math.abs(value) > LIMITS.amount) return refuse('Use a number no larger than a million million.');
  if (fraction.length > LIMITS.decimals) return refuse(`Use at most ${LIMITS.decimals} decimal places.`);
  if ((digits + fraction).replace(/^0+/, '').length > SIGNIFICANT_DIGITS)
    return refuse(`Use at most ${SIGNIFICANT_DIGITS} digits in all.`);
  return { value, isInDoubt: Boolean(currency || rest) || /^\d+[.,]\d{3}$/.test(figures.trim()) };
}
