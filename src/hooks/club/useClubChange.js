import { useCallback } from 'react';
import { withUndo } from '../../club/undoList';
import { useClubStore } from '../../context/ClubContext';
import { useToast, useToastState } from '../../context/ToastContext';
import { refusalOf } from '../../utils/refusal';
import { settleClock } from './useClockWatch';

/**
 * Returns changeClub(command, said), which applies a pure command and says whether it was allowed. A refusal is shown.
 * With `said` it says what it did, and offers Undo: see `withUndo`.
 */
export function useClubChange() {
  const store = useClubStore();
  const toast = useToast();
  const dismissToast = useToastState((state) => state.dismiss);
  return useCallback(
    (command, said) => {
      settleClock(store);
      const { club: before, apply, undos, setUndos } = store.getState();
      const refusal = refusalOf(() => apply(command));
      if (refusal) toast(refusal.message, { tone: 'warning' });
      const { club: after } = store.getState();
      const offered = said && after !== before ? withUndo(undos, { before, after, said }) : undos;
      if (offered !== undos) {
        dismissToast();
        setUndos(offered);
      }
      return !refusal;
    },
    [store, toast, dismissToast],
  );
}
