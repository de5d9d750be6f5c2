// Takes the contact details out of what is written about a person.
import { readEmail } from '../fields.js';
import { digitsOf, MIN_PHONE_DIGITS } from '../phones.js';

const FIELD_LABEL = /\b(dupr|rating|rated|level|tel|phone|mob|mobile|cell|e-?mail)\b[.:]? ?(?=[\d+(]|\S{1,64}@)/gi;
const WORD_OR_ADDRESS = /[\p{L}\d](?:[^\s<>()[\],;:"]*[\p{L}\d])?/gu;
// The first choice passes over a rating, and over a number that a sign or a word marks as something else.
const PHONE =
  /(?:^| )\d[.,]\d{1,3}(?= |$)|(?:#|\b(?:id|no|ref|member\w*)\b)[.: ]{0,2}[\d-]+|((?:\(?\+ ?|\()?\d(?:[ .-]?\d|\) ?\d| ?\(\d(?=\d{0,4}\) ?\d))+)/gi;
// A date, hours, or a few bare digits such as a member number.
const OTHER_NUMBER =
  /^\(?([1-9]\d{6,8}$|\d\d?[.-]\d\d?[.-]\d{4}|\d{4}-\d\d-\d\d|\d\d?\.\d\d-\d\d?\.\d\d|\d\d[03]0-\d\d[03]0)( |$)/;

/** Returns { email, phone, rest }. */
export function withoutContacts(text) {
  const found = {};
  if (!/[\d@]/.test(text)) return { rest: text };
  function take(field, value) {
    found[field] ??= value.includes(')') ? value : value.replace('(', '');
    return value.startsWith('(') && !value.includes(')') ? '(' : '';
  }
  const isPhone = (number) => digitsOf(number ?? '').length >= MIN_PHONE_DIGITS && !OTHER_NUMBER.test(number);
  const rest = text
    .replace(FIELD_LABEL, '')
    .replace(WORD_OR_ADDRESS, (word) => (word.includes('@') && readEmail(word).value ? take('email', word) : word))
    .replace(PHONE, (match, number) => (isPhone(number) ? take('phone', number) : match))
    .replace(/<>|\( ?\)/g, '');
  return { ...found, rest };
}
