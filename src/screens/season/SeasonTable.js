import { useNavigation } from '@react-navigation/native';
import { percentOf } from '../../club/results';
import { Table } from '../../components/stats/Table';
import { useLookups } from '../../hooks/club/useLookups';
import { formatSigned } from '../../utils/words';
import { seasonSentence } from './wording';

const COLUMNS = [
  { field: 'evenings', title: 'Evenings', wide: true },
  { field: 'games', title: 'Games' },
  { field: 'lead', title: '+/− fair share', wide: true, format: formatSigned },
  {
    field: 'winShare',
    title: 'Won %',
    format: (share) => (share === null ? '–' : `${percentOf(share)}%`),
    // One lucky game must not top the table, so everyone with a rank comes first.
    sortValue: ({ rank, winShare }) => (winShare ?? -1) + (rank ? 2 : 0),
  },
];

export function SeasonTable({ rows, header }) {
  const { navigate } = useNavigation();
  const { playerOf } = useLookups();
  const ranked = rows.some(({ rank }) => rank);
  const describe = (row) => ({
    lead: ranked && (row.rank ? `${row.rank}${row.tied ? '=' : ''}` : '–'),
    note: ranked && !row.rank && 'too few games',
    sentence: seasonSentence(row),
    onPress: playerOf(row.playerId) && (() => navigate('PlayerEdit', { playerId: row.playerId })),
  });
  const firstOrder = { field: ranked ? 'winShare' : 'evenings', descending: true };
  return (
    <Table ranked={ranked} firstOrder={firstOrder} rows={rows} columns={COLUMNS} describe={describe} header={header} />
  );
}
