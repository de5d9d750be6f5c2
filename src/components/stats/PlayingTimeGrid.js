import { wordsOf } from '../../club/formats';
import { formatOf, playingTime, whyUnequal } from '../../engine';
import { useLookups } from '../../hooks/club/useLookups';
import { sortByName } from '../../roster';
import { Banner } from '../ui/Banner';
import { Txt } from '../ui/Txt';
import { RoundMarks } from './RoundMarks';
import { Table } from './Table';
import { useRows } from './useRows';
import { fairnessSentence, OFF_SHARE, playingTimeSentence, reasonsFor } from './wording';

const WAIT_COLUMNS = [
  { field: 'games', title: 'Games' },
  { field: 'shownShare', title: 'Fair share', format: (share) => share.toFixed(1) },
  { field: 'minutesWaited', title: 'Minutes waited', wide: true },
  { field: 'longestWait', title: 'Longest wait', wide: true },
];

const describe = (row) => ({ note: OFF_SHARE[row.off], flagged: true, sentence: playingTimeSentence(row) });

/** Each player's games against their fair share: round by round or, in rolling play, with the minutes waited. */
export function PlayingTimeGrid({ session, header }) {
  const rows = sortByName(useRows(playingTime, session));
  const lookups = useLookups();
  const isEqual = !rows.some(({ off }) => off);
  const verdict = [
    fairnessSentence(rows),
    ...(isEqual ? [] : reasonsFor(whyUnequal(session, lookups), wordsOf(session).unit)),
  ].join('. ');
  const top = (
    <>
      {header}
      <Banner tone={isEqual ? 'success' : 'warning'} text={verdict} />
      <Txt kind="small" tone="muted">
        A fair share is an equal part of the games played while that person was here.
      </Txt>
    </>
  );
  if (formatOf(session).courtByCourt)
    return <Table rows={rows} columns={WAIT_COLUMNS} describe={describe} header={top} />;
  return <RoundMarks rows={rows} header={top} />;
}
