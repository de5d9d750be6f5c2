// The archived sessions' entries, stored in pages so that History, a player's record and the draw unpack no session.
// It is only a cache: an entry may be missing, and is then made again, but is never out of date.
import { chunksOf } from '../../utils/collections.js';
import { mapJob, runInSlices } from '../../utils/jobs.js';
import { succeeds } from '../../utils/promises.js';
import { decodePage, encodePage, ROWS_A_PAGE } from './indexPage.js';
import { indexKey, isIndexKey, ownKeysIn } from './keys.js';
import { readValues, writeValue } from './values.js';

/** The index's row for an archived session. */
export const rowOf = ({ packed, entry }) => ({ entry, size: JSON.stringify(packed).length });

/** A whole index of these rows, as [key, text] pairs. */
export const indexPairs = (rows) =>
  chunksOf(rows, ROWS_A_PAGE).map((page, number) => [indexKey(number), encodePage(page)]);

/** Reads the index. `add` and `drop` change it in memory, and `save` stores the pages that they touched. */
export async function openIndex(store) {
  const stored = await readValues(store, (await ownKeysIn(store)).filter(isIndexKey));
  const pages = new Map(await runInSlices(mapJob(stored, ([key, text]) => [key, decodePage(text)])));
  // A page that could not be read is removed, or it might be read another day with entries that are out of date.
  const unsaved = new Set([...pages.keys()].filter((key) => !pages.get(key).length));

  function change(key, rows) {
    pages.set(key, rows);
    unsaved.add(key);
  }

  return {
    rows: () => [...pages.values()].flat(),

    add(row) {
      let number = 0;
      while (pages.get(indexKey(number))?.length >= ROWS_A_PAGE) number += 1;
      change(indexKey(number), [...(pages.get(indexKey(number)) ?? []), row]);
    },

    drop(isGone) {
      for (const [key, rows] of pages) {
        const left = rows.filter(({ entry }) => !isGone(entry.id));
        if (left.length < rows.length) change(key, left);
      }
    },

    /** A page that the store has no room for is removed instead. Once this resolves, no dropped entry is in the store. */
    async save() {
      for (const key of unsaved) {
        const written = pages.get(key).length && (await succeeds(writeValue(store, key, encodePage(pages.get(key)))));
        if (!written) await store.removeItem(key);
        unsaved.delete(key);
      }
    },
  };
}
