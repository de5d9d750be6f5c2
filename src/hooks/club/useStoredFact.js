import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useState } from 'react';
import { useClubState } from '../../context/ClubContext';

/**
 * Returns [fact, refresh]: what `find(storage)` resolves to, asked each time the screen comes to the front.
 * It is undefined until then, or if the store does not answer.
 */
export function useStoredFact(find) {
  const storage = useClubState((state) => state.storage);
  const [fact, setFact] = useState();
  const refresh = useCallback(() => {
    if (storage) find(storage).then(setFact, () => {});
  }, [find, storage]);
  useFocusEffect(refresh);
  return [fact, refresh];
}
