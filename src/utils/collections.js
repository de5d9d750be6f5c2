/** A map from each key to the items that have it. `keysOf` gives an item's keys. */
export function groupedBy(items, keysOf) {
  const groups = new Map();
  for (const item of items) {
    for (const key of keysOf(item)) {
      if (groups.has(key)) groups.get(key).push(item);
      else groups.set(key, [item]);
    }
  }
  return groups;
}

/** The list, which may be absent, less these items. */
export function without(list, items) {
  const unwanted = new Set(items);
  return (list ?? []).filter((item) => !unwanted.has(item));
}

/** A copy of the list with the item at that place, or last if the list is shorter. */
export const inserted = (list, place, item) => [...list.slice(0, place), item, ...list.slice(place)];

/** The items in order, `size` at a time. */
export const chunksOf = (items, size) =>
  Array.from({ length: Math.ceil(items.length / size) }, (_, place) => items.slice(place * size, (place + 1) * size));

export const sameItems = (items, others) =>
  items.length === others.length && items.every((item, place) => item === others[place]);

/** A copy of the set with the item added, or taken out if it was there. */
export function toggled(set, item) {
  const copy = new Set(set);
  if (!copy.delete(item)) copy.add(item);
  return copy;
}
