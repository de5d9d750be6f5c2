import { useMemo } from 'react';
import { pauseTimers, resetTimers, startTimers } from '../../engine';
import { useSessionChange } from './useSession';

/** { start, pause, reset }, each for one court's timer or, without a court, for them all. */
export function useTimers() {
  const change = useSessionChange();
  return useMemo(
    () => ({
      start: (court) => change((session, { now }) => startTimers(session, now, court?.id)),
      pause: (court) => change((session, { now }) => pauseTimers(session, now, court?.id)),
      reset: (court) =>
        change(
          (session) => resetTimers(session, court?.id),
          court ? `The clock on ${court.name} was reset` : 'The timer was reset',
        ),
    }),
    [change],
  );
}
