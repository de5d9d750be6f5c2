// Opening the store. Nothing unread is treated as empty.
import * as v from 'valibot';
import { DEFAULT_SETTINGS, EMPTY_CLUB } from '../../config/defaults.js';
import { FORMAT_VERSION, SHAPES, tryDecode } from './format.js';
import { COLLECTIONS, spareKey, VERSION_KEY } from './keys.js';

const FRESH = { ...EMPTY_CLUB, [VERSION_KEY]: FORMAT_VERSION };

/** What can still be used of a damaged value: the sound settings, or the sound players, groups or sessions. */
function salvage(name, text) {
  const parsed = tryDecode(v.unknown(), text);
  const isSound = (value) => v.is(SHAPES[name], value);
  if (name === 'settings' && v.is(v.object({}), parsed)) {
    const sound = Object.entries(parsed).filter(([field, value]) => isSound({ ...DEFAULT_SETTINGS, [field]: value }));
    return { ...DEFAULT_SETTINGS, ...Object.fromEntries(sound) };
  }
  if (!Array.isArray(parsed) || !Array.isArray(FRESH[name])) return FRESH[name];
  const sound = parsed.filter((item) => isSound([item]));
  // Only one session can be running.
  const surplus = sound.filter(({ status }) => status === 'active').slice(0, -1);
  const usable = sound.filter((item) => !surplus.includes(item));
  return v.parse(SHAPES[name], usable);
}

/** The names, where they can be made out, of the players or groups that cannot be used. */
function lostNamesIn(name, text) {
  const items = tryDecode(v.array(v.unknown()), text) ?? [];
  const isNamed = (item) => typeof item?.name === 'string' && item.name;
  return items.filter((item) => isNamed(item) && !v.is(SHAPES[name], [item])).map((item) => item.name);
}

async function readSlot(store, name, key) {
  const text = await store.getItem(key).catch(() => {});
  const value = text === null ? FRESH[name] : tryDecode(SHAPES[name], text);
  if (value) return { name, key, text, value };
  const cause = text === undefined ? 'unreadable' : 'damaged';
  return { name, key, text, value: salvage(name, text), cause, lostNames: lostNamesIn(name, text) };
}

/** A collection lives under its spare key once its own holds a value that could be neither read nor moved. */
async function readCollection(store, name) {
  const spare = await readSlot(store, name, spareKey(name));
  return spare.text === null ? readSlot(store, name, name) : spare;
}

/**
 * Resolves to a slot by name for each collection and then the version: { name, key, text, value, cause }.
 * With a `cause`, the text cannot be used as it is, and `value` is what is left of it.
 */
export async function readSlots(store) {
  const slots = await Promise.all([
    ...COLLECTIONS.map((name) => readCollection(store, name)),
    readSlot(store, VERSION_KEY, VERSION_KEY),
  ]);
  const isNewer = slots.at(-1).value > FORMAT_VERSION;
  const judged = (slot) =>
    isNewer && slot.text !== null ? { ...slot, value: FRESH[slot.name], cause: 'newer', lostNames: [] } : slot;
  return Object.fromEntries(slots.map((slot) => [slot.name, judged(slot)]));
}

export const problemsIn = (slots) => Object.values(slots).filter(({ cause }) => cause);
