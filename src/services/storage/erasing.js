import { isArchiveKey, isStagedKey, ownKeysIn, VERSION_KEY } from './keys.js';
import { removeValues } from './values.js';

const ORDER = ['sessions', 'groups', 'players', 'changeLog', 'settings', VERSION_KEY];

/** History first and the version last, so that an erase cut off at any key leaves a club that makes sense. */
function turnOf(key) {
  if (isArchiveKey(key)) return 0;
  // A spare key hides the value under its collection's own, and a staged one marks the store as unfinished.
  const goesAfter = key.endsWith('.spare') || isStagedKey(key);
  return 1 + 2 * ORDER.indexOf(key.split('.')[0]) + Number(goesAfter);
}

/** Removes every key of the app, and no other. */
export async function eraseStore(store, onProgress) {
  const keys = (await ownKeysIn(store)).sort((a, b) => turnOf(a) - turnOf(b));
  await removeValues(store, keys, onProgress);
}
