// Version 1.0 kept a browser's data in `localStorage`. This moves it to the store that is used now.
// A killed browser brings back what was just removed from `localStorage`. So MOVED_KEY holds a checksum of each value
// that was moved, even after an erase, and tells those apart from what version 1.0 has saved since.
import { succeeds } from '../../utils/promises.js';
import { checksumOf } from './checksum.js';
import { eraseStore } from './erasing.js';
import { tryDecode } from './format.js';
import { keptKey, MOVED_KEY, MOVING_KEY, ownKeysIn, VERSION_KEY } from './keys.js';
import { problemsIn, readSlots } from './reading.js';
import { counts } from './shapes/fields.js';

/** Another page on the same origin may have a `settings` or a `players` of its own. */
const holdsClub = async (store, keys) => keys.includes(VERSION_KEY) || !problemsIn(await readSlots(store)).length;

const markOf = ([key, text]) => checksumOf(`${key} ${text}`);

const noteMoved = (store, pairs) => store.setItem(MOVED_KEY, JSON.stringify(pairs.map(markOf)));

/** The copy counts only once it has been read back, and MOVING_KEY has gone. */
async function copy(store, pairs) {
  await store.removeItem(MOVED_KEY);
  await eraseStore(store);
  await store.setItem(MOVING_KEY, 'true');
  await store.multiSet(pairs);
  const copies = await store.multiGet(pairs.map(([key]) => key));
  if (copies.some(([, text], place) => text !== pairs[place][1])) throw new Error('The copy differs');
  await noteMoved(store, pairs);
  await store.removeItem(MOVING_KEY);
}

async function keepAside(store, unseen, pairs) {
  const now = Date.now();
  await store.multiSet(unseen.map(([key, text]) => [keptKey(key, now), text]));
  await noteMoved(store, pairs);
}

/** Resolves to the store that holds the club. That is the former one while the move fails, as for want of room. */
export async function migrateStore(former, store) {
  const keys = await ownKeysIn(former);
  if (!keys.length || !(await holdsClub(former, keys))) return store;

  const pairs = await former.multiGet(keys);
  const moved = new Set(tryDecode(counts, await store.getItem(MOVED_KEY)));
  const unseen = pairs.filter((pair) => !moved.has(markOf(pair)));
  const isCopied = async () => {
    const present = await ownKeysIn(store);
    return present.length > 0 && !present.includes(MOVING_KEY);
  };
  const isErased = !unseen.length && !(await ownKeysIn(store)).length;

  if (await isCopied()) {
    if (unseen.length && !(await succeeds(keepAside(store, unseen, pairs)))) return store;
  } else if (!isErased) {
    await succeeds(copy(store, pairs));
    if (!(await isCopied())) return former;
  }
  await succeeds(eraseStore(former));
  return store;
}
