import { useCallback } from 'react';
import { undoOf } from '../../club/undo';
import { useClubStore } from '../../context/ClubContext';
import { useToast, useToastState } from '../../context/ToastContext';
import { refusalOf } from '../../utils/refusal';

/**
 * Returns changeClub(command, said), which applies a pure command and says whether it was allowed. A refusal is shown.
 * With `said`, a text or a function from the changed club to one, it says what it did and offers Undo.
 */
export function useClubChange() {
  const store = useClubStore();
  const toast = useToast();
  const dismissToast = useToastState((state) => state.dismiss);
  return useCallback(
    (command, said) => {
      const { club: before, apply, offerUndo } = store.getState();
      const refusal = refusalOf(() => apply(command));
      if (refusal) toast(refusal.message, { tone: 'warning' });
      const { club: after } = store.getState();
      if (said && after !== before) {
        dismissToast();
        offerUndo({ message: typeof said === 'function' ? said(after) : said, undo: undoOf(before, after) });
      }
      return !refusal;
    },
    [store, toast, dismissToast],
  );
}
