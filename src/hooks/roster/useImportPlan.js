import { useCallback, useMemo, useState } from 'react';
import { withAttendance } from '../../club/imports';
import { activeSessionOf } from '../../club/lookups';
import { useClub } from '../../context/ClubContext';
import { importSteps, pasteSteps } from '../../roster';
import { usePlayers } from '../club/useLookups';
import { useLatest } from '../ui/useLatest';
import { useSteps } from '../ui/useSteps';

const NO_ROWS = [];
// Past either of these, a slow phone cannot plan within the tap.
const LONG_TEXT = 3000;
const LARGE_ROSTER = 1000;

/**
 * The plan for { text, pasted } or { refusal }, under the options that come with them, and the organiser's ticks.
 * It changes nothing. While it is being worked out it has a `progress`.
 */
export function useImportPlan({ text = '', pasted, tonight, refusal, columns, names, roundRatings, replaceStored }) {
  const players = usePlayers();
  const session = useClub((club) => tonight === 'session' && activeSessionOf(club));
  const start = useCallback(
    () => (pasted ? pasteSteps : importSteps)(text, players, { columns, names, roundRatings, replaceStored, tonight }),
    [text, pasted, tonight, players, columns, names, roundRatings, replaceStored],
  );
  const { result: plan, progress } = useSteps(start, text.length > LONG_TEXT || players.length > LARGE_ROSTER);
  const planned = plan?.rows ?? NO_ROWS;
  const rows = useMemo(() => (session ? withAttendance(planned, session) : planned), [planned, session]);

  // A tick is about a person, so it lapses when the row comes to mean someone else.
  const [ticks, setTicks] = useState({});
  const subjectOf = (row) => `${row.player.name} ${Boolean(names?.[row.key])}`;
  const isTicked = (row) => row.status !== 'error' && (ticks[row.line]?.[subjectOf(row)] ?? !row.unsure);
  const toggle = useLatest((row) =>
    setTicks({ ...ticks, [row.line]: { ...ticks[row.line], [subjectOf(row)]: !isTicked(row) } }),
  );
  const isReversed = (row) => row.status !== 'error' && isTicked(row) === row.unsure;

  return {
    ...plan,
    refusal: refusal ?? plan?.refusal,
    progress,
    rows,
    isTicked,
    toggle,
    ticked: rows.filter(isTicked),
    corrected: rows.length > 0 && (Boolean(names || columns) || rows.some(isReversed)),
  };
}
