import { useEffect } from 'react';
import { activeSessionOf } from '../../club/lookups';
import { changeSession } from '../../club/sessions';
import { useClubStore } from '../../context/ClubContext';
import { takeOutClockJump } from '../../engine';
import { onAppState, onTick } from '../../services/platform/ticker';

/** Sees that no time in the active session is later than now. It is a change of its own, and no part of any Undo. */
export function settleClock(store, lastSeen) {
  const { club, apply } = store.getState();
  const session = activeSessionOf(club);
  const settled = session && takeOutClockJump(session, Date.now(), lastSeen);
  if (settled !== session) apply(() => changeSession(club, () => settled));
}

/** Settles the clock at the start, on coming back to the app and, while a timer is `running`, as soon as it goes back. */
export function useClockWatch(running) {
  const store = useClubStore();
  useEffect(() => {
    let lastSeen = Date.now();
    function check() {
      if (Date.now() < lastSeen || !running) settleClock(store, lastSeen);
      lastSeen = Date.now();
    }
    settleClock(store);
    return (running ? onTick : onAppState)(check);
  }, [store, running]);
}
