import { useState } from 'react';
import { useClubStore } from '../../context/ClubContext';
import { useToast } from '../../context/ToastContext';
import { useJob } from '../ui/useJob';

export const NOT_RESTORED = 'The backup could not be stored, so nothing was replaced. Free some space and try again.';
const INTERRUPTED = 'The restore was interrupted. Check that this is the club from the backup.';

export function useRestore(backup) {
  const store = useClubStore();
  const toast = useToast();
  const [progress, run] = useJob('Could not restore; try again');
  const [failed, setFailed] = useState(false);

  async function replace(onProgress) {
    const { blocked, restore } = store.getState();
    setFailed(false);
    const outcome = await restore(backup, onProgress);
    if (outcome === 'restored') toast('The backup was restored');
    else if (outcome === 'interrupted') toast(INTERRUPTED, { tone: 'warning' });
    // Once unreadable data has been kept aside the app opens, and only a toast outlives this screen.
    else if (blocked) toast(NOT_RESTORED, { tone: 'danger' });
    else setFailed(true);
  }

  return { progress, failed, start: () => run(replace) };
}
