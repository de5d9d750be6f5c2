import { useEffect, useMemo, useState } from 'react';
import { formatOf } from '../../engine';
import { useLookups } from '../../hooks/club/useLookups';

const REFRESH_MS = 15_000;

/** The rows of `figuresOf(session, { now })`, with names. Minutes waited go on growing while they are shown. */
export function useRows(figuresOf, session) {
  const { nameOf } = useLookups();
  const [now, setNow] = useState(Date.now);
  const hasWaits = formatOf(session).courtByCourt && session.status === 'active';
  useEffect(() => {
    if (!hasWaits) return undefined;
    const interval = setInterval(() => setNow(Date.now()), REFRESH_MS);
    return () => clearInterval(interval);
  }, [hasWaits]);
  return useMemo(
    () => figuresOf(session, { now }).map((row) => ({ ...row, name: nameOf(row.playerId) })),
    [figuresOf, session, now, nameOf],
  );
}
