// Keeping aside what could not be opened. No such value is written over until its copy is safe.
import { succeeds } from '../../utils/promises.js';
import { isKeptKey, ownKeysIn, spareKey, VERSION_KEY } from './keys.js';
import { readValues, writeValue } from './values.js';

const hasSpare = ({ name, key }) => key === name && name !== VERSION_KEY;

export const canQuarantine = (slot) => slot.text !== undefined || hasSpare(slot);

/**
 * Copies each slot that has a `keepAs` to that key, and leaves under its own what could be used.
 * A damaged one that cannot be copied stays where it is, and its collection moves to the spare key.
 * Rejects if there is no room for either, and goes on from there when it is called again.
 */
export async function quarantine(store, slots) {
  const waiting = Object.values(slots).filter(({ keepAs }) => keepAs);
  // Sound values go first: once the roster opens, any start takes its lost players out of them.
  for (const slot of [...waiting.filter(({ cause }) => !cause), ...waiting.filter(({ cause }) => cause)]) {
    const copied = slot.text !== undefined && (await succeeds(store.setItem(slot.keepAs, slot.text)));
    if (!copied && !(slot.cause && hasSpare(slot))) throw new Error(`There is nowhere to keep ${slot.key}`);
    if (slot.cause) {
      const replacement = { key: copied ? slot.key : spareKey(slot.name), text: JSON.stringify(slot.value) };
      await writeValue(store, replacement.key, replacement.text);
      Object.assign(slot, replacement);
    }
    slot.keepAs = null;
  }
}

/** The copies, and the values that a spare key hides. */
export async function keptKeysIn(store) {
  const keys = new Set(await ownKeysIn(store));
  return [...keys].filter((key) => isKeptKey(key) || keys.has(spareKey(key)));
}

/** These values exactly as they are stored, each under its key, as a text for a person to read. */
export async function transcript(store, keys) {
  const pairs = await readValues(store, keys);
  return pairs.map(([key, text = 'The device could not read this.']) => `# ${key}\n${text}\n`).join('\n');
}
