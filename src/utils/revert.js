import { isObject, sameJson } from './json.js';

function revertList(current, { before = [], after = [] }, keyOf) {
  const [was, became, is] = [before, after, current].map((list) => new Map(list.map((item) => [keyOf(item), item])));
  const reverted = [...is]
    .filter(([key]) => was.has(key) || !became.has(key))
    .map(([key, item]) => revert(item, { before: was.get(key), after: became.get(key) }, keyOf));
  [...was].forEach(([key, item], place) => {
    if (!became.has(key) && !is.has(key)) reverted.splice(place, 0, item);
  });
  return reverted;
}

function revertFields(current, { before, after }, keyOf) {
  const reverted = {};
  for (const field of Object.keys({ ...before, ...current })) {
    const value = revert(current[field], { before: before[field], after: after[field] }, keyOf);
    if (value !== undefined) reverted[field] = value;
  }
  return reverted;
}

/**
 * Takes the change from `before` to `after` back out of `current`, a later state of the same JSON, and keeps whatever
 * else has changed. `keyOf` tells the items of a list apart. A value that has changed again stays as it is now.
 */
export function revert(current, change, keyOf) {
  const { before, after } = change;
  if (sameJson(before, after)) return current;
  if (sameJson(current, after)) return before;
  if (Array.isArray(current)) return revertList(current, change, keyOf);
  return [current, before, after].every(isObject) ? revertFields(current, change, keyOf) : current;
}
