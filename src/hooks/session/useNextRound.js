import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useMemo } from 'react';
import { previewOf, previewRound } from '../../engine';
import { newRandom } from '../../services/platform/randomness';
import { memoize } from '../../utils/memoize';
import { succeeds } from '../../utils/promises';
import { useDrawTools } from '../club/useLookups';
import { useSessionChange } from './useSession';

// Longer than the gap between two digits of a score, and shorter than a thumb takes from there to Next round.
const IDLE_MS = 400;

/**
 * Returns the call that opens the next round's preview. One that is open already may have been read out, and is kept.
 * The round is drawn while the screen is idle, so that the tap has only to show it; any change draws it afresh.
 */
export function useNextRound(session) {
  const tools = useDrawTools();
  const change = useSessionChange();
  const withNextRound = useMemo(
    () => memoize((one) => (previewOf(one) ? one : previewRound(one, { ...tools, random: newRandom() }))),
    [tools],
  );

  useFocusEffect(
    useCallback(() => {
      // A failure here is not remembered, so the tap meets it again, inside its own handler.
      const draw = async () => withNextRound(session);
      const timeout = setTimeout(() => succeeds(draw()), IDLE_MS);
      return () => clearTimeout(timeout);
    }, [session, withNextRound]),
  );
  return useCallback(() => change(withNextRound), [change, withNextRound]);
}
