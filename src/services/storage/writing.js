// Brings the store up to date with memory. One flush runs at a time and writes the newest state,
// so an older write never lands over a newer one, and whatever failed goes out with the next.
import { sameItems } from '../../utils/collections.js';
import { jsonOf } from '../../utils/json.js';
import { succeeds } from '../../utils/promises.js';
import { FORMAT_VERSION } from './format.js';
import { COLLECTIONS, VERSION_KEY } from './keys.js';
import { quarantine } from './quarantine.js';
import { writeValue } from './values.js';

/** Returns save(club), which resolves to whether all is saved. It keeps `slots` true to what is stored. */
export function createSave(store, { slots, history, inTurn }) {
  let wanted;

  async function write(name, value) {
    const text = name === VERSION_KEY ? String(value) : jsonOf(value);
    if (await succeeds(writeValue(store, slots[name].key, text))) Object.assign(slots[name], { text, value });
  }

  async function writeCollections(club) {
    const unsaved = () => COLLECTIONS.filter((name) => slots[name].value !== club[name]);
    const before = unsaved();
    const needsVersion = before.length > 0 && slots[VERSION_KEY].text === null;
    // Every store writes in the order it is asked. Asking at once means that a page which closes now loses none.
    await Promise.all([
      needsVersion && write(VERSION_KEY, FORMAT_VERSION),
      ...before.map((name) => write(name, club[name])),
    ]);
    const left = unsaved().length;
    // On a full store, a write that shrank may have made room for one that failed.
    return left > 0 && left < before.length ? writeCollections(club) : left === 0;
  }

  function writeClub(club) {
    const recent = history.unarchived(club.sessions);
    const { value: stored } = slots.sessions;
    return writeCollections({ ...club, sessions: sameItems(recent, stored) ? stored : recent });
  }

  async function flush() {
    const club = wanted;
    // Deleting comes first, because it is what makes room on a full store.
    const removed = await history.removeDeleted();
    await quarantine(store, slots);
    let saved = await writeClub(club);
    if (await history.archiveOverflow(club.sessions)) saved = await writeClub(club);
    if (saved) await history.saveIndex();
    return saved && removed;
  }

  return (club) => {
    wanted = club;
    return inTurn(flush).catch(() => false);
  };
}
