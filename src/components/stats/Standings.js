import { wordsOf } from '../../club/formats';
import { rowName, topWinnersText } from '../../club/sharedText';
import { themedStyles } from '../../context/ThemeContext';
import { formatOf, standings } from '../../engine';
import { useLookups } from '../../hooks/club/useLookups';
import { useSharing } from '../../hooks/session/useSharing';
import { formatSigned } from '../../utils/words';
import { Page } from '../layout/Page';
import { Button } from '../ui/Button';
import { EmptyState } from '../ui/EmptyState';
import { Row } from '../ui/Stack';
import { Txt } from '../ui/Txt';
import { Table } from './Table';
import { useRows } from './useRows';
import { earnedText, standingSentence } from './wording';

const COLUMNS = [
  { field: 'results', title: 'Games' },
  { field: 'wins', title: 'Won' },
  { field: 'winShare', title: 'Won %', wide: true, format: (share) => `${Math.round(100 * share)}%` },
  { field: 'diffPerGame', title: '+/− a game', wide: true, format: formatSigned },
];

const describe = (row) => ({
  lead: row.tooFew ? '–' : `${row.rank}${row.tied ? '=' : ''}`,
  note: row.tooFew ? 'too few games' : row.earned,
  sentence: standingSentence(row),
});

export function Standings({ session, header }) {
  const styles = useStyles();
  const { shareStandings } = useSharing();
  const { nameOf } = useLookups();
  const rows = useRows(standings, session).map((row) => ({
    ...row,
    name: rowName(row, nameOf),
    earned: earnedText(formatOf(session).ranksCourts && session.courts[row.place]),
  }));
  if (!rows.length) {
    return (
      <Page>
        {header}
        <EmptyState icon="standings" title="No scores to rank" text="A game counts once both its scores are entered." />
      </Page>
    );
  }

  const top = (
    <>
      {header}
      <Row wrap>
        <Txt kind="small" tone="muted" style={styles.rule}>
          {[wordsOf(session).standingsOrder, topWinnersText(session, nameOf)].filter(Boolean).join(' ')}
        </Txt>
        <Button
          small
          variant="secondary"
          icon="share"
          title="Share"
          label="Share the standings"
          onPress={() => shareStandings(session)}
        />
      </Row>
    </>
  );
  return <Table ranked rows={rows} columns={COLUMNS} describe={describe} header={top} />;
}

const useStyles = themedStyles(({ textWidth }) => ({ rule: { flexGrow: 1, flexBasis: textWidth(160) } }));
