import { usePreventRemove } from '@react-navigation/native';
import { useState } from 'react';
import { useClubStore } from '../../context/ClubContext';
import { useToast } from '../../context/ToastContext';
import { useJob } from '../ui/useJob';

export const NOT_RESTORED = 'The backup could not be stored, so nothing has changed. Free some space and try again.';
const INTERRUPTED = 'The restore was interrupted. Check that what the backup holds is here.';

/** `join` stores what `joinClubs` returned, and `replace` a backup as it is. */
export function useRestore() {
  const store = useClubStore();
  const toast = useToast();
  const [progress, run] = useJob('Could not restore; try again');
  const [failed, setFailed] = useState(false);
  // Whatever was changed on another screen meanwhile would be lost.
  usePreventRemove(progress !== null, () => {});

  async function restore(write) {
    const { blocked, changeStore } = store.getState();
    setFailed(false);
    const outcome = await changeStore(write);
    if (outcome === 'restored') toast('The backup was restored');
    else if (outcome === 'interrupted') toast(INTERRUPTED, { tone: 'warning' });
    // Once unreadable data has been kept aside the app opens, and only a toast outlives this screen.
    else if (blocked) toast(NOT_RESTORED, { tone: 'danger' });
    else setFailed(true);
  }

  return {
    progress,
    failed,
    join: (joined) => run((onProgress) => restore((storage) => storage.storeJoin(joined, onProgress))),
    replace: (backup) => run((onProgress) => restore((storage) => storage.restore(backup, onProgress))),
  };
}
