// The one way to the device's storage. `store` is AsyncStorage, or anything with its calls.
import { forgetMissingPlayers } from '../../club/players.js';
import { stretch } from '../../utils/jobs.js';
import { jsonOf } from '../../utils/json.js';
import { createQueue, succeeds } from '../../utils/promises.js';
import { writeBackup } from './backupFile.js';
import { eraseStore } from './erasing.js';
import { FORMAT_VERSION } from './format.js';
import { History } from './history.js';
import { packJoin, sideOf } from './joining.js';
import { COLLECTIONS, keptKey, VERSION_KEY } from './keys.js';
import { createMeasure } from './measuring.js';
import { migrateStore } from './migration.js';
import { canQuarantine, quarantine, keptKeysIn, transcript } from './quarantine.js';
import { problemsIn, readSlots } from './reading.js';
import { replaceStore, settleReplacement } from './replacing.js';
import { removeValues } from './values.js';
import { createSetupDraft } from './setupDraft.js';
import { createSave } from './writing.js';

const OUT_OF_REACH = { problems: [{ name: 'store', cause: 'unavailable' }], goOn: null, transcript: null };

/** What a store holds once this backup has replaced it. Whatever is kept aside stays. */
async function contentsOf(backup, { store, slots, history }) {
  await quarantine(store, slots);
  const { pairs, keep } = await history.replacement(backup.archive);
  const collections = COLLECTIONS.map((name) => [slots[name].key, jsonOf(backup.club[name])]);
  return {
    pairs: [[VERSION_KEY, String(FORMAT_VERSION)], ...collections, ...pairs],
    keep: [...keep, ...(await keptKeysIn(store))],
  };
}

function storageOver(store, slots, everyStore) {
  const club = forgetMissingPlayers(Object.fromEntries(COLLECTIONS.map((name) => [name, slots[name].value])));
  for (const slot of Object.values(slots)) {
    // Groups and the running session lose the players that a damaged roster has lost, so they are kept with it.
    const losesPlayers = slots.players.cause && slot.name in club && club[slot.name] !== slot.value;
    if (slot.cause || losesPlayers) slot.keepAs = keptKey(slot.key, Date.now());
  }
  const { inTurn, close } = createQueue();
  const history = new History(store, inTurn);

  async function restore(backup, onProgress) {
    const contents = await contentsOf(backup, { store, slots, history });
    const outcome = await replaceStore(store, contents, onProgress).then(
      (replaced) => (replaced ? 'restored' : 'unchanged'),
      () => 'interrupted',
    );
    if (outcome !== 'unchanged') close();
    return outcome;
  }

  async function storeJoin(joined, onProgress) {
    return restore(await packJoin(joined, stretch(onProgress, 0, 0.5)), stretch(onProgress, 0.5, 1));
  }

  async function erase(onProgress) {
    close();
    for (const one of everyStore) await eraseStore(one, onProgress);
  }

  return {
    club,
    history,
    save: createSave(store, { slots, history, inTurn }),
    close,
    setupDraft: createSetupDraft(store, inTurn),
    measure: createMeasure(store, history),

    /** Resolves to { text, unreadable }: the file, and how many older sessions could not be read for it. */
    async backUp(current, madeAt, onProgress) {
      const { sessions, archive, unreadable } = await inTurn(() => history.gather(current, onProgress));
      return { text: writeBackup({ madeAt, club: { ...current, sessions }, archive }), unreadable };
    },
    /** Resolves to 'unchanged', or to 'restored' or 'interrupted', after which the storage must be opened again. */
    restore: (backup, onProgress) => inTurn(() => restore(backup, onProgress)).catch(() => 'unchanged'),
    /** Resolves to this device's side of a join. */
    async sideOf(current, onProgress) {
      const { sessions, archive } = await inTurn(() => history.gather(current, onProgress));
      return sideOf({ club: { ...current, sessions }, archive: archive.map((packed) => ({ packed })) });
    },
    /** Stores what `joinClubs` returned, as `restore` does a backup. */
    storeJoin: (joined, onProgress) => inTurn(() => storeJoin(joined, onProgress)).catch(() => 'unchanged'),
    /** Resolves to whether nothing is left. Either way, the storage must be opened again. */
    erase: (onProgress) => succeeds(inTurn(() => erase(onProgress))),

    kept: {
      exists: async () => (await keptKeysIn(store)).length > 0,
      transcript: async () => transcript(store, await keptKeysIn(store)),
      remove: () => inTurn(async () => removeValues(store, await keptKeysIn(store))),
    },
  };
}

async function readyStore(store, former) {
  const inUse = former ? await migrateStore(former, store) : store;
  await settleReplacement(inUse);
  return inUse;
}

/**
 * Resolves to the club and the calls that keep it. A club in the `former` store moves over first.
 * If anything could not be opened it resolves to { problems, transcript, goOn }, with no `save` to write over it.
 * `goOn()` gives the storage on what could be read, and is null when only a retry can help.
 */
export async function openStorage(deviceStore, former) {
  const store = await readyStore(deviceStore, former).catch(() => null);
  if (!store) return OUT_OF_REACH;
  const slots = await readSlots(store);
  const goOn = () => storageOver(store, slots, former ? [former, deviceStore] : [deviceStore]);

  const problems = problemsIn(slots);
  if (!problems.length) return goOn();
  const keys = Object.values(slots).map(({ key }) => key);
  return {
    problems: problems.map(({ name, cause, value, lostNames }) => ({
      name,
      cause,
      readable: value.length ?? 0,
      lostNames,
    })),
    transcript: () => transcript(store, keys),
    goOn: problems.every(canQuarantine) ? goOn : null,
  };
}
