// The archived sessions' entries, stored in pages so that History and a player's record unpack no session.
// It is never a second truth: an entry may be missing, and is then made again, but is never out of date.
import { chunksOf } from '../../utils/collections.js';
import { succeeds } from '../../utils/promises.js';
import { indexPageShape, tryDecode } from './format.js';
import { indexKey, isIndexKey, ownKeysIn } from './keys.js';
import { readValues, writeValue } from './values.js';

// With 200 players in each, a page is half of what one value may hold.
const SESSIONS_A_PAGE = 200;

/** A page names each player once, in `ids`, and its entries refer to them by their place there. */
function encodePage(entries) {
  const places = new Map();
  const placeOf = (id) => places.get(id) ?? places.set(id, places.size).get(id);
  const brief = entries.map(({ playerIds, ...entry }) => ({ ...entry, places: playerIds.map(placeOf) }));
  return JSON.stringify({ ids: [...places.keys()], entries: brief });
}

function decodePage(text) {
  const { ids, entries = [] } = tryDecode(indexPageShape, text) ?? {};
  return entries.map(({ places, ...entry }) => ({ ...entry, playerIds: places.map((place) => ids[place]) }));
}

/** A whole index of these entries, as [key, text] pairs. */
export const indexPairs = (entries) =>
  chunksOf(entries, SESSIONS_A_PAGE).map((page, number) => [indexKey(number), encodePage(page)]);

/** Reads the index. `add` and `drop` change it in memory, and `save` stores the pages that they touched. */
export async function openIndex(store) {
  const stored = await readValues(store, (await ownKeysIn(store)).filter(isIndexKey));
  const pages = new Map(stored.map(([key, text]) => [key, decodePage(text)]));
  // A page that could not be read is removed, or it might be read another day with entries that are out of date.
  const unsaved = new Set([...pages.keys()].filter((key) => !pages.get(key).length));

  function change(key, entries) {
    pages.set(key, entries);
    unsaved.add(key);
  }

  return {
    entries: () => [...pages.values()].flat(),

    add(entry) {
      let number = 0;
      while (pages.get(indexKey(number))?.length >= SESSIONS_A_PAGE) number += 1;
      change(indexKey(number), [...(pages.get(indexKey(number)) ?? []), entry]);
    },

    drop(isGone) {
      for (const [key, entries] of pages) {
        const left = entries.filter(({ id }) => !isGone(id));
        if (left.length < entries.length) change(key, left);
      }
    },

    /** A page with no room is removed instead. Once this resolves, no dropped entry is in the store. */
    async save() {
      for (const key of unsaved) {
        const written = pages.get(key).length && (await succeeds(writeValue(store, key, encodePage(pages.get(key)))));
        if (!written) await store.removeItem(key);
        unsaved.delete(key);
      }
    },
  };
}
