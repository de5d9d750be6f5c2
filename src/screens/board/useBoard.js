import { useMemo, useState } from 'react';
import { lineUpOf, previewLineUp } from '../../club/lineUp';
import { participantIdsOf } from '../../club/lookups';
import { useTheme } from '../../context/ThemeContext';
import { movesIn } from '../../engine';
import { useDrawTools } from '../../hooks/club/useLookups';
import { emsOf, toPixels } from '../../services/platform/textMeasure';
import { withControls } from './courtControls';
import { boardFor } from './sections';
import { shortNames } from './shortNames';

// In points of text, so it grows on a tablet and with the user's text size. Below it the Board takes another page.
const LEAST_SIZE = 16;

const ARROWS = { 1: ' ↑', '-1': ' ↓' };

/** Every tap lays the Board out again, with the same names. */
function measurerOnce() {
  const widths = new Map();
  return (text) => widths.get(text) ?? widths.set(text, emsOf(text)).get(text);
}

/** The session fitted into a box: { title, size, pages }. */
export function useBoard(session, view, { width, height }, { hasOwnClocks, showsPreview }) {
  const tools = useDrawTools();
  const leastSize = Math.round(toPixels(useTheme().textWidth(LEAST_SIZE)));
  const lineUp = useMemo(() => {
    const { courts, ...rest } = (showsPreview ? previewLineUp : lineUpOf)(session, tools);
    const shown = showsPreview ? courts.map((court) => ({ ...court, isNext: Boolean(court.game) })) : courts;
    return { ...rest, courts: withControls({ ...rest, courts: shown }, session, tools) };
  }, [session, tools, showsPreview]);
  const moves = useMemo(() => (showsPreview ? movesIn(session) : null), [session, showsPreview]);
  const [measure] = useState(measurerOnce);
  const shortNameOf = useMemo(() => {
    // A Sam who has left or is still expected could take "Sam" for themselves too.
    const ids = [...participantIdsOf(session), ...(session.expectedIds ?? [])];
    const names = new Map(shortNames(ids.map(tools.nameOf)).map((name, place) => [ids[place], name]));
    return (id) => names.get(id);
  }, [session, tools]);

  return useMemo(() => {
    const withMove = (nameOf) => (id) => nameOf(id) + (ARROWS[Math.sign(moves?.get(id)?.rise)] ?? '');
    const labels = { nameOf: withMove(tools.nameOf), shortNameOf: withMove(shortNameOf), emsOf: measure, hasOwnClocks };
    return { title: lineUp.title, ...boardFor(lineUp, view, { width, height, leastSize }, labels) };
  }, [lineUp, view, width, height, leastSize, tools, shortNameOf, moves, measure, hasOwnClocks]);
}
