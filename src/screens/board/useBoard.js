import { useMemo } from 'react';
import { lineUpOf } from '../../club/lineUp';
import { participantIdsOf } from '../../club/lookups';
import { useTheme } from '../../context/ThemeContext';
import { useLookups } from '../../hooks/club/useLookups';
import { emsOf, toPixels } from '../../services/platform/textMeasure';
import { boardFor } from './sections';
import { shortNames } from './shortNames';

// In points of text, so it grows on a tablet and with the user's text size. Below it the Board takes another page.
const LEAST_SIZE = 16;

/** The session fitted into a box: { title, size, pages }. */
export function useBoard(session, view, { width, height }, hasOwnClocks) {
  const lookups = useLookups();
  const leastSize = Math.round(toPixels(useTheme().textWidth(LEAST_SIZE)));
  const lineUp = useMemo(() => lineUpOf(session, lookups), [session, lookups]);
  const shortNameOf = useMemo(() => {
    // A Sam who has left or is still expected could take "Sam" for themselves too.
    const ids = [...participantIdsOf(session), ...(session.expectedIds ?? [])];
    const names = new Map(shortNames(ids.map(lookups.nameOf)).map((name, place) => [ids[place], name]));
    return (id) => names.get(id);
  }, [session, lookups]);

  return useMemo(() => {
    const tools = { nameOf: lookups.nameOf, shortNameOf, emsOf, hasOwnClocks };
    return { title: lineUp.title, ...boardFor(lineUp, view, { width, height, leastSize }, tools) };
  }, [lineUp, view, width, height, leastSize, lookups, shortNameOf, hasOwnClocks]);
}
