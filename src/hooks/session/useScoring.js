import { useNavigation } from '@react-navigation/native';
import { useMemo } from 'react';
import { setScore } from '../../engine';
import { useSessionChange } from './useSession';

/** A game card's `onScore` and `onWin`, for the active session. */
export function useScoring() {
  const { navigate } = useNavigation();
  const change = useSessionChange();
  return useMemo(
    () => ({
      onScore: (entry) => change((session) => setScore(session, entry)),
      onWin: (params) => navigate('ScoreSheet', params),
    }),
    [change, navigate],
  );
}
