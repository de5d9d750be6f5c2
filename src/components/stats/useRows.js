import { useMemo } from 'react';
import { formatOf } from '../../engine';
import { useLookups } from '../../hooks/club/useLookups';
import { useRoughNow } from '../../hooks/device/useRoughNow';

/** The rows of `figuresOf(session, { now })`, with names. Minutes waited go on growing while they are shown. */
export function useRows(figuresOf, session) {
  const { nameOf } = useLookups();
  const now = useRoughNow(formatOf(session).courtByCourt && session.status === 'active');
  return useMemo(
    () => figuresOf(session, { now }).map((row) => ({ ...row, name: nameOf(row.playerId) })),
    [figuresOf, session, now, nameOf],
  );
}
