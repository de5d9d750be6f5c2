import { memoize } from './memoize.js';

/** A big collection is measured when it changes and then stored, and is turned into text once for both. */
export const jsonOf = memoize((value) => JSON.stringify(value));

/** Whether the text takes more than `limit` bytes as UTF-8. A character takes three at most, so short text is not encoded. */
export const exceedsBytes = (text, limit) => text.length * 3 > limit && new TextEncoder().encode(text).length > limit;

export const isObject = (value) => typeof value === 'object' && value !== null;

/** Whether two JSON values are equal. It is quick where they share parts, as two states of the club do. */
export function sameJson(a, b) {
  if (a === b) return true;
  if (!isObject(a) || !isObject(b)) return false;
  if (Array.isArray(a)) return a.length === b.length && a.every((item, place) => sameJson(item, b[place]));
  return Object.keys({ ...a, ...b }).every((key) => sameJson(a[key], b[key]));
}
