import { memoize } from '../utils/memoize.js';

// Control characters, soft hyphens, zero-width spaces and direction marks, which chat apps and contact lists slip in.
// The zero-width joiner and non-joiner stay: emoji and Persian need them.
// A terminal's colour code goes whole.
const INVISIBLE =
  /\x1b\[[\d;]*m|[\0-\x08\x0e-\x1f\x7f-\x9f\u00ad\u061c\u200b\u200e\u200f\u202a-\u202e\u2060-\u2069\ufeff]/g;
const UNTIDY = /[^ -~]|^ | $| {2}/;

/** Most text is plain ASCII, and can skip normalising, which is slow on a phone. */
export const isAscii = (text) => !/[^ -~]/.test(text);

/** U+0085 is a line break that `\s` does not know, so it parts words. */
export const withoutInvisibles = (text) => text.replace(/\x85/g, ' ').replace(INVISIBLE, '');

/** One line of text as it is stored: single spaces, nothing invisible, one Unicode form. */
export function tidyLine(text) {
  if (!UNTIDY.test(text)) return text;
  const line = withoutInvisibles(text).replace(/\s+/g, ' ').trim();
  return isAscii(line) ? line : line.normalize('NFC');
}

/** Two names are the same name when this is equal. Accents count: Jose and José are two people. */
export const nameKey = (name) => tidyLine(name).toLowerCase().replace(/[‘’]/g, "'");

// Letters whose mark is not a separate accent in Unicode.
const PLAIN_LETTERS = { ø: 'o', ł: 'l', đ: 'd', ð: 'd', ı: 'i', ß: 'ss', æ: 'ae', œ: 'oe', þ: 'th', ς: 'σ' };
const MARKED_LETTER = new RegExp(`[${Object.keys(PLAIN_LETTERS).join('')}]`, 'g');

/** For comparing loosely: no case and no accents. */
export function fold(text) {
  if (isAscii(text)) return text.toLowerCase();
  const bare = nameKey(text)
    .normalize('NFD')
    .replace(/[\u0300-\u036f]/g, '');
  return bare.replace(MARKED_LETTER, (letter) => PLAIN_LETTERS[letter]);
}

/** The key of a stored player or group. */
export const keyOf = memoize(({ name }) => nameKey(name));

export const byNameKey = memoize((list) => new Map(list.map((named) => [keyOf(named), named])));

export function findByName(list, name) {
  const key = nameKey(name);
  return list.find((named) => keyOf(named) === key);
}

export function initialsOf(name) {
  const words = name.split(' ');
  const ends = words.length > 1 ? [words[0], words.at(-1)] : words;
  return ends
    .map(([first]) => first)
    .join('')
    .toUpperCase();
}
