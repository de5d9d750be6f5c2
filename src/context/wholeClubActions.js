// The club store's calls on everything at once. Each takes seconds for a big club, and reports progress from 0 to 1.
import { changeSettings } from '../club/settings';
import { deleteCachedFiles, shareFile } from '../services/sharing/files';
import { onTheWall } from '../utils/dates';

/** With the local date and time, so that a folder of backups sorts in order. */
function backupName(now) {
  const local = onTheWall(now).toISOString();
  return `pickleball-backup-${local.slice(0, 16).replace('T', '-').replace(':', '')}.json`;
}

export const wholeClubActions = (get) => ({
  /** Writes a backup and shares it. Resolves to its time, what `shareFile` said, and the sessions left out. */
  async backUp(onProgress) {
    const now = new Date();
    const backedUpAt = now.toISOString();
    // Leave to ring on the lock screen is asked for on each device.
    const copy = changeSettings(get().club, { backedUpAt, alarmAsked: undefined });
    const { text, unreadable } = await get().storage.backUp(copy, backedUpAt, onProgress);
    return { backedUpAt, unreadable, outcome: await shareFile(backupName(now), text) };
  },

  /** `write(storage)` is a restore or a join. Resolves to 'restored', 'unchanged', or 'interrupted' as that does. */
  async changeStore(write) {
    const { blocked, storage, restores, open } = get();
    const outcome = await write(storage);
    if (outcome !== 'unchanged') await open(restores + 1);
    else if (blocked) await open();
    return outcome;
  },

  /** Resolves to whether the store was emptied. If not, the app shows what is still there. */
  async eraseAll(onProgress) {
    const erased = await get().storage.erase(onProgress);
    await get().open(get().restores + Number(erased));
    deleteCachedFiles();
    return erased;
  },
});
