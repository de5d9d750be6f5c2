import { sumOf } from '../../utils/numbers.js';
import { archiveKey, ownKeysIn } from './keys.js';
import { readValues } from './values.js';

// In characters. Android's store is the smallest.
export const PHONE_STORE_SIZE = 6_000_000;

/** Returns a function that resolves to the characters in the store. It reads no session that the index has. */
export const createMeasure = (store, history) => async () => {
  const indexed = new Map([...(await history.sizes())].map(([id, size]) => [archiveKey(id), size]));
  const others = (await ownKeysIn(store)).filter((key) => !indexed.has(key));
  const read = (await readValues(store, others)).map(([key, text = '']) => [key, text.length]);
  return sumOf([...indexed, ...read], ([key, size]) => key.length + size);
};
