import { createContext, useContext, useEffect, useState } from 'react';
import { AppState } from 'react-native';
import { useStore } from 'zustand';
import { createClubStore } from './clubStore';
import { useToast } from './ToastContext';

const ClubContext = createContext(null);

export function ClubProvider({ children }) {
  const toast = useToast();
  const [store] = useState(() =>
    createClubStore({
      onSaveFailed: (retry) =>
        toast('Could not save; try again', { tone: 'danger', action: { label: 'Retry', run: retry } }),
    }),
  );
  useEffect(() => {
    store.getState().start();
    const appState = AppState.addEventListener('change', store.getState().saveIfBehind);
    return () => appState.remove();
  }, [store]);
  // After a restore or an erase every screen starts afresh, and none holds on to anything of the old club.
  const restores = useStore(store, (state) => state.restores);
  return (
    <ClubContext key={restores} value={store}>
      {children}
    </ClubContext>
  );
}

export const useClubStore = () => useContext(ClubContext);

/** Reads a part of the store, and renders again only when that part changes. */
export const useClubState = (select) => useStore(useClubStore(), select);

export const useClub = (select) => useClubState((state) => select(state.club));
