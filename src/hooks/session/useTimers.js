import { useMemo } from 'react';
import { pauseTimers, resetTimers, startTimers } from '../../engine';
import { useSessionChange } from './useSession';

const sentence = (court, done) => `${court ? `The clock on ${court.name}` : 'The timer'} was ${done}`;
const minor = (court, done) => ({ words: sentence(court, done), minor: sentence(court, done) });

/** { start, pause, reset }, each for one court's timer or, without a court, for them all. */
export function useTimers() {
  const change = useSessionChange();
  return useMemo(
    () => ({
      start: (court) => change((session, { now }) => startTimers(session, now, court?.id), minor(court, 'started')),
      pause: (court) => change((session, { now }) => pauseTimers(session, now, court?.id), minor(court, 'paused')),
      reset: (court) => change((session) => resetTimers(session, court?.id), sentence(court, 'reset')),
    }),
    [change],
  );
}
