// The club in memory, which is authoritative. Every change goes through here and on to the gateway.
import { createStore } from 'zustand/vanilla';
import { pastOf } from '../club/history';
import { recordChanges } from '../club/joining/changeLog';
import { keepPreviewFresh } from '../club/sessions';
import { EMPTY_CLUB } from '../config/defaults';
import { newRandom } from '../services/platform/randomness';
import { openDeviceStorage } from '../services/storage/deviceStorage';
import { NO_HISTORY } from '../services/storage/history';
import { claimStorage, takeStorage } from '../services/storage/storageClaim';
import { nameDeletedGroups } from './groupNames';
import { historyActions } from './historyActions';
import { undoActions } from './undoActions';
import { wholeClubActions } from './wholeClubActions';

const RETRY_MS = 10_000;

/**
 * `phase` is 'opening', 'ready', 'blocked' by unreadable data, or 'elsewhere' while another browser tab has the app.
 * `storage` is the open gateway. An erase or a restore opens a new one, so nothing known of the old club outlives it.
 * `restores` counts the times that the club has been restored or erased, and changes together with it.
 */
export function createClubStore({ onSaveFailed }) {
  let saves = 0;
  let retryTimer;

  return createStore((set, get) => {
    async function save({ quietly = false } = {}) {
      const turn = (saves += 1);
      clearTimeout(retryTimer);
      const saved = await get().storage.save(get().club);
      if (turn !== saves || get().phase !== 'ready') return;
      set({ unsaved: !saved });
      if (saved) return;
      retryTimer = setTimeout(get().saveIfBehind, RETRY_MS);
      if (!quietly) onSaveFailed(get().retrySave);
    }

    /** `deletedIds` are those of the sessions that the change deleted. */
    async function commit(changed, { deletedIds } = {}) {
      const { phase, storage, club: before } = get();
      if (phase !== 'ready') return;
      const club = recordChanges(before, changed, Date.now(), { deletedIds });
      set({ club, history: storage.history.list(club) });
      await Promise.all([save(), nameDeletedGroups(before, get)]);
    }

    const withOwedPreview = (changed) =>
      keepPreviewFresh(get().club, changed, newRandom, Date.now(), pastOf(get().history));

    function adopt(storage, restores = get().restores) {
      const { club } = storage;
      set({
        phase: 'ready',
        blocked: null,
        restores,
        storage,
        club,
        history: storage.history.list(club),
        historyProgress: null,
        undos: [],
      });
      // Finishes any draw or archiving that the last run left. With none, it writes nothing.
      return commit(withOwedPreview(club));
    }

    const claimListeners = {
      onClaimed() {
        set({ phase: 'opening' });
        get().open();
      },
      onElsewhere() {
        get().storage?.close();
        set({ phase: 'elsewhere', blocked: null, unsaved: false });
      },
    };

    return {
      phase: 'opening',
      storage: null,
      restores: 0,
      blocked: null,
      club: EMPTY_CLUB,
      unsaved: false,
      history: NO_HISTORY,
      historyProgress: null,

      start: () => claimStorage(claimListeners),

      takeFromOtherTab: () => takeStorage(claimListeners),

      async open(restores) {
        const opened = await openDeviceStorage();
        if (get().phase === 'elsewhere') return undefined;
        if (!opened.problems) return adopt(opened, restores);
        // What could be read can be backed up or replaced from here, but is not saved until the organiser goes on.
        const storage = opened.goOn?.() ?? null;
        return set({ phase: 'blocked', blocked: opened, storage, club: storage?.club ?? EMPTY_CLUB, unsaved: false });
      },

      /** Opens what could be read, and keeps the rest aside. */
      goOn: () => adopt(get().storage),

      /** Applies a pure change to the club. A Refusal from it leaves everything as it was. */
      apply(change) {
        const { club } = get();
        const changed = withOwedPreview(change(club));
        if (changed !== club) commit(changed);
      },

      retrySave: () => commit(get().club),

      /** Retries a failed save with no new toast, since the sign is still up. */
      saveIfBehind: () => get().unsaved && save({ quietly: true }),

      ...historyActions(set, get, commit),
      ...undoActions(set),
      ...wholeClubActions(get),
    };
  });
}
