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
      onScore: (entry, court) =>
        change((session) => setScore(session, entry), {
          words: `A score was typed for ${court.name}`,
          minor: `score ${entry.roundIndex} ${court.id}`,
        }),
      onWin: (params) => navigate('ScoreSheet', params),
    }),
    [change, navigate],
  );
}
