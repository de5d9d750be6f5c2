import { useClubState } from '../../context/ClubContext';
import { useToast } from '../../context/ToastContext';
import { setScore } from '../../engine';
import { refusalOf } from '../../utils/refusal';
import { useLatest } from '../ui/useLatest';

/** A game card's `onScore`, for a past session. */
export function useScoreCorrection(session) {
  const putSession = useClubState((state) => state.putSession);
  const toast = useToast();
  return useLatest((score) => {
    const refusal = refusalOf(() => putSession(setScore(session, score)));
    if (refusal) toast(refusal.message, { tone: 'warning' });
  });
}
