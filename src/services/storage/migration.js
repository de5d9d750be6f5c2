// Version 1.0 kept a browser's data in `localStorage`. This moves it to the store that is used now.
import { succeeds } from '../../utils/promises.js';
import { eraseStore } from './erasing.js';
import { MOVING_KEY, ownKeysIn, VERSION_KEY } from './keys.js';
import { problemsIn, readSlots } from './reading.js';

/** Another page on the same origin may have a `settings` or a `players` of its own. */
const holdsClub = async (store, keys) => keys.includes(VERSION_KEY) || !problemsIn(await readSlots(store)).length;

/** The copy counts only once it has been read back, and MOVING_KEY has gone. */
async function copy(former, store, keys) {
  const pairs = await former.multiGet(keys);
  await eraseStore(store);
  await store.setItem(MOVING_KEY, 'true');
  await store.multiSet(pairs);
  const copies = await store.multiGet(keys);
  if (copies.some(([, text], place) => text !== pairs[place][1])) throw new Error('The copy differs');
  await store.removeItem(MOVING_KEY);
}

/** Resolves to the store that holds the club. That is the former one while the move fails, as for want of room. */
export async function migrateStore(former, store) {
  const keys = await ownKeysIn(former);
  if (!keys.length || !(await holdsClub(former, keys))) return store;

  const isCopied = async () => {
    const present = await ownKeysIn(store);
    return present.length > 0 && !present.includes(MOVING_KEY);
  };
  // A killed browser brings back what was just removed from `localStorage`, and that must not be copied again.
  if (!(await isCopied())) await succeeds(copy(former, store, keys));
  if (!(await isCopied())) return former;
  await succeeds(eraseStore(former));
  return store;
}
