import { wordsOf } from '../../club/formats';
import { formatOf, sessionStats } from '../../engine';
import { Table } from './Table';
import { useRows } from './useRows';

const PLAYED = { field: 'gamesPlayed', title: 'Played', spoken: 'played' };
const SAT_OUT = { field: 'sitOuts', title: 'Sat out', spoken: 'sat out' };
const WAITED = { field: 'minutesWaited', title: 'Minutes waited', spoken: 'minutes waited', wide: true };
const SCORES = [
  { field: 'wins', title: 'Wins', spoken: 'wins' },
  { field: 'pointsFor', title: 'For', spoken: 'points for' },
  { field: 'pointsAgainst', title: 'Against', spoken: 'points against' },
];
const PARTNERS = { field: 'distinctPartners', title: 'Partners', spoken: 'partners', wide: true };

export function StatsTable({ session, header }) {
  const rows = useRows(sessionStats, session);
  const columns = [
    PLAYED,
    formatOf(session).courtByCourt ? WAITED : SAT_OUT,
    ...(session.scoring ? SCORES : []),
    PARTNERS,
  ];

  function describe(row) {
    const note = row.joinedRound > 1 && wordsOf(session).joined(row.joinedRound);
    const facts = [...columns.map(({ field, spoken }) => `${spoken} ${row[field]}`), ...(note ? [note] : [])];
    return { note, sentence: `${row.name}: ${facts.join(', ')}` };
  }
  return <Table rows={rows} columns={columns} describe={describe} header={header} />;
}
