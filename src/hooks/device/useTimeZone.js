import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useState } from 'react';
import { AppState } from 'react-native';

const offsetNow = () => new Date().getTimezoneOffset();

/** For a screen that shows dates and stays mounted: draws it again if the time zone has changed when it is next seen. */
export function useTimeZone() {
  const [offset, setOffset] = useState(offsetNow);
  useFocusEffect(
    useCallback(() => {
      const look = () => setOffset(offsetNow());
      look();
      const appState = AppState.addEventListener('change', look);
      return () => appState.remove();
    }, []),
  );
  return offset;
}
