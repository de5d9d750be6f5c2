import { applyUndo, canUndo } from '../../club/undo';
import { useClub, useClubState } from '../../context/ClubContext';
import { useToast } from '../../context/ToastContext';
import { useClubChange } from './useClubChange';

/** The latest change that can still be taken back, in the shape of a toast; or null. */
export function useUndoOffer(wanted) {
  const undos = useClubState((state) => state.undos);
  const keepUndos = useClubState((state) => state.keepUndos);
  const latest = useClub((club) => wanted && undos.findLast(({ undo }) => canUndo(club, undo)));
  const changeClub = useClubChange();
  const toast = useToast();
  if (!latest) return null;

  function run() {
    keepUndos((entry) => entry !== latest);
    if (changeClub((club) => applyUndo(club, latest.undo))) toast(`Undone: ${latest.message}`);
  }
  return {
    message: latest.message,
    tone: 'info',
    action: { label: 'Undo', run },
    onClose: () => keepUndos(() => false),
  };
}
