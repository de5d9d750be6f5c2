import { useMemo } from 'react';
import { applyUndo } from '../../club/undo';
import { latestUndo, messageOf } from '../../club/undoList';
import { useClubState } from '../../context/ClubContext';
import { useToast } from '../../context/ToastContext';
import { useClubChange } from './useClubChange';

/** The latest change that can still be taken back, in the shape of a toast; or null. */
export function useUndoOffer(wanted) {
  const undos = useClubState((state) => state.undos);
  const setUndos = useClubState((state) => state.setUndos);
  const club = useClubState((state) => wanted && state.undos.length > 0 && state.club);
  const changeClub = useClubChange();
  const toast = useToast();

  return useMemo(() => {
    const latest = club && latestUndo(club, undos);
    if (!latest) return null;
    const message = messageOf(latest, club);
    function run() {
      setUndos(undos.filter((entry) => entry !== latest));
      if (changeClub((current) => applyUndo(current, latest.undo))) toast(`Undone: ${message}`);
    }
    return { message, tone: 'info', action: { label: 'Undo', run }, onClose: () => setUndos([]) };
  }, [club, undos, setUndos, changeClub, toast]);
}
