// A phone field is free text. These find the number in it, and tell when two spellings are one number.
import { MAX_PHONE_LENGTH } from '../config/limits.js';
import { memoize } from '../utils/memoize.js';
import { isAscii } from './names.js';

export const MIN_PHONE_DIGITS = 7;
const MIN_SHORT_CODE_DIGITS = 3;
const FULL_NUMBER_DIGITS = 10;
const MAX_NATIONAL_DIGITS = 13;

// A bracket or a slash belongs to a number only around its area code. Later on it starts a remark or another number.
const NUMBER = /(?:\+ ?)?(?:(?:\d{1,4}[ .-]?)?\(\d{1,5}\)[ .-]*|(?:\d ?){1,6}\/ ?)?\d[\d .-]*/g;
const HOURS = /^\d\d?(\.\d\d)?-\d\d?(\.\d\d)?$/;
const CLOCK_TIME = /\b\d\d?(:\d\d|(\.\d\d)? ?[ap]m\b)/gi;
const MOBILE = /\b(m|c|mob|mobile?|cell|cellphone|text|sms|whatsapp|handy|portable)\b/i;
const LANDLINE = /\b(h|w|home|house|landline|work|office|fax)\b/i;
// No country code starts another, so its first digits give its length.
const COUNTRY_CODE = /^(\+|00)([17]|2[07]|3[0-469]|4[013-9]|5[1-8]|6[0-6]|8[1246]|9[0-58]|\d{0,3})/;
// What a spreadsheet leaves of a number that it took for a quantity or a sum: 4.47701E+11, -1798.
const DESTROYED = /^(\d([.,]\d+)?e\+?\d+|-\d{3,})$/i;

export const digitsOf = (text) => text.replace(/\D/g, '');

/** The "(0)" that follows some country codes is not dialled. */
const withoutTrunkZero = (number) => number.replace(/(\d) ?\(0\)/, '$1');

export const compact = (number) => withoutTrunkZero(number).replace(/[^\d+]/g, '');

export const isInternational = (number) => COUNTRY_CODE.test(number);

/** What 07700900123 and +447700900123 share. */
export const nationalPart = (number) => number.replace(COUNTRY_CODE, '').replace(/^0/, '');

/** With plain spaces, hyphens and digits. An Arabic or Persian digit's value is the last hex digit of its code. */
export const plainFigures = (text) =>
  isAscii(text)
    ? text
    : text
        .normalize('NFKC')
        .replace(/[\p{Pd}−]/gu, '-')
        .replace(/[٠-٩۰-۹]/g, (digit) => digit.charCodeAt(0) % 16);

/** Of several numbers with only spaces between them, the first. They are taken to be of about one length. */
function firstOfRun(run) {
  const starts = [''];
  for (const group of withoutTrunkZero(run).split(' ')) {
    if (starts.at(-1).length >= FULL_NUMBER_DIGITS && HOURS.test(group)) break;
    starts.push(starts.at(-1) + compact(group));
  }
  const total = nationalPart(starts.at(-1)).length;
  const share = total / Math.ceil(total / MAX_NATIONAL_DIGITS);
  const miss = (start) => Math.abs(nationalPart(start).length - share);
  return starts.reduce((best, start) => (best.length >= MIN_PHONE_DIGITS && miss(best) < miss(start) ? best : start));
}

/** Higher for a number that is more likely to take a text. */
const reachOf = (label) => MOBILE.test(label) - LANDLINE.test(label);

/** The number in the text as a dialler wants it, or null. Of several it is the mobile, or else the first. */
function bestNumber(phone) {
  const figures = plainFigures(phone.slice(0, MAX_PHONE_LENGTH));
  if (DESTROYED.test(figures)) return null;
  const text = figures.replace(/\((\+\d+)\)/, '$1').replace(CLOCK_TIME, ';');
  const between = text.split(NUMBER);
  // Labels stand either all before their numbers or all after them.
  const labelsLead = /\p{L}/u.test(between[0]) || /^\W*[,;/]\s*\p{L}/u.test(between[1] ?? '');
  const labels = labelsLead ? between : between.slice(1);
  // A few digits among words are an extension or a door number.
  const least = /\p{L}/u.test(text) ? MIN_PHONE_DIGITS : MIN_SHORT_CODE_DIGITS;
  const isFull = (number) => digitsOf(number).length >= MIN_PHONE_DIGITS;
  const [best] = (text.match(NUMBER) ?? [])
    .map((run, place) => ({ number: firstOfRun(run), reach: reachOf(labels[place]), place }))
    .filter(({ number }) => digitsOf(number).length >= least)
    .sort((a, b) => isFull(b.number) - isFull(a.number) || b.reach - a.reach || a.place - b.place);
  return best?.number ?? null;
}

export const numberOf = memoize(({ phone }) => phone && bestNumber(phone));

export const isSameNumber = (a, b) =>
  Boolean(numberOf(a) && numberOf(b)) && nationalPart(numberOf(a)) === nationalPart(numberOf(b));

/**
 * Whether a spreadsheet has spoilt this number: destroyed it, or dropped the zero or plus that the `stored` one has.
 */
export function isMangled(phone, stored) {
  if (DESTROYED.test(phone)) return true;
  if (!stored || phone === stored) return false;
  const [, quantity] = phone.match(/^([1-9]\d*|[1-9]\d{0,2}(?:[,.']\d{3}){2,})(?:[.,]00?)?$/) ?? [];
  const known = quantity && bestNumber(stored);
  if (!known) return false;
  const [digits, whole] = [digitsOf(quantity), digitsOf(known).replace(/^0+/, '')];
  const lostItsStart = /^[0+]/.test(known) && (digits.length === whole.length || digits === nationalPart(known));
  return lostItsStart || digits === whole || Number(digits) === Number(Number(whole).toPrecision(6));
}
