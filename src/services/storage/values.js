// Reading, writing and removing values within what every platform's store can do.
import { MAX_VALUE_BYTES } from '../../config/limits.js';
import { chunksOf } from '../../utils/collections.js';
import { exceedsBytes } from '../../utils/json.js';

const KEYS_AT_ONCE = 100;

export async function writeValue(store, key, text) {
  if (exceedsBytes(text, MAX_VALUE_BYTES)) throw new Error(`${key} is too large for a phone to read back`);
  await store.setItem(key, text);
}

/** Resolves to a [key, text] for each key that is there. The text is undefined if the device could not read it. */
export async function readValues(store, keys, onProgress) {
  // One unreadable value fails a whole `multiGet`.
  const readAlone = async (key) => [key, await store.getItem(key).catch(() => {})];
  const pairs = [];
  for (const chunk of chunksOf(keys, KEYS_AT_ONCE)) {
    pairs.push(...(await store.multiGet(chunk).catch(() => Promise.all(chunk.map(readAlone)))));
    onProgress?.(pairs.length / keys.length);
  }
  return pairs.filter(([, text]) => text !== null);
}

/** Removes the keys in order. */
export async function removeValues(store, keys, onProgress) {
  const chunks = chunksOf(keys, KEYS_AT_ONCE);
  for (const [place, chunk] of chunks.entries()) {
    await store.multiRemove(chunk);
    onProgress?.((place + 1) / chunks.length);
  }
}
