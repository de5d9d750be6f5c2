import { useEffect, useRef } from 'react';
import { correctionsBetween, correctScore, undoCorrections } from '../../club/corrections';
import { endedIn } from '../../club/history';
import { useClubStore } from '../../context/ClubContext';
import { useToast, useToastState } from '../../context/ToastContext';
import { useClubChange } from '../../hooks/club/useClubChange';
import { useLatest } from '../../hooks/ui/useLatest';
import { correctionsText } from './wording';

/** A game card's `onScore`, for a past session. One Undo takes back all that was corrected on this visit. */
export function useCorrections(session) {
  const [store, changeClub, toast] = [useClubStore(), useClubChange(), useToast()];
  const dismissToast = useToastState((state) => state.dismiss);
  const asOpened = useRef(session);

  const offerUndo = useLatest(() => {
    const corrected = endedIn(store.getState().club.sessions).find(({ id }) => id === session.id);
    const corrections = corrected ? correctionsBetween(asOpened.current, corrected) : [];
    const run = () => changeClub((club) => undoCorrections(club, session.id, corrections));
    if (corrections.length) toast(correctionsText(corrections), { action: { label: 'Undo', run } });
  });
  // Once more on leaving, since a slip of the finger is often noticed only then.
  useEffect(() => offerUndo, [offerUndo]);

  return useLatest((score) => {
    store.getState().holdSession(session);
    if (!changeClub((club) => correctScore(club, session.id, score))) return;
    // The score may be back as it was, and then there is nothing to offer.
    dismissToast();
    offerUndo();
  });
}
