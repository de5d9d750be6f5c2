import { useState } from 'react';
import { wordsOf } from '../../club/formats';
import { entryOf } from '../../club/history';
import { localDay } from '../../club/results';
import { HeaderCard } from '../../components/layout/HeaderCard';
import { Page } from '../../components/layout/Page';
import { SuggestionsLine } from '../../components/ratings/SuggestionsLine';
import { RoundList } from '../../components/session/RoundList';
import { PlayingTimeGrid } from '../../components/stats/PlayingTimeGrid';
import { Standings } from '../../components/stats/Standings';
import { StatsTable } from '../../components/stats/StatsTable';
import { Button } from '../../components/ui/Button';
import { EmptyState } from '../../components/ui/EmptyState';
import { Choice } from '../../components/ui/Pills';
import { Row } from '../../components/ui/Stack';
import { useClub, useClubState } from '../../context/ClubContext';
import { formatOf } from '../../engine';
import { useGamesExport } from '../../hooks/data/useGamesExport';
import { formatDay } from '../../utils/dates';
import { ReopenButton } from './ReopenButton';
import { useCorrections } from './useCorrections';
import { occasionOf } from './wording';

const VIEWS = { Rounds: RoundList, Stats: StatsTable, Standings, 'Playing time': PlayingTimeGrid };

const viewsOf = (session) =>
  Object.keys(VIEWS)
    .filter((name) => session.scoring || name !== 'Standings')
    .map((name) => [name, name === 'Rounds' && formatOf(session).courtByCourt ? 'Games' : name]);

function SessionCard({ session }) {
  const groups = useClub((club) => club.groups);
  const entry = entryOf(session);
  const rounds = formatOf(entry).courtByCourt ? [] : [['Rounds', entry.rounds]];
  return (
    <HeaderCard
      eyebrow={occasionOf(entry, groups)}
      title={formatDay(entry.startedAt)}
      level={2}
      figures={[['Players', entry.players], ...rounds, ['Games', entry.games]]}
      action={<ReopenButton session={session} />}
    />
  );
}

function GamesActions({ session, correcting, onCorrecting }) {
  const [, exportGames] = useGamesExport();
  const button = { small: true, grow: true, variant: 'ghost' };
  const fileName = `pickleball-games-${localDay(session.startedAt)}.csv`;
  return (
    <Row wrap>
      {session.scoring && (
        <Button
          icon={correcting ? 'done' : 'edit'}
          title={correcting ? 'Done' : 'Correct a score'}
          onPress={() => onCorrecting(!correcting)}
          {...button}
        />
      )}
      <Button
        submits
        icon="export"
        title="Export games"
        onPress={() => exportGames(fileName, [session.id])}
        {...button}
      />
    </Row>
  );
}

export function SessionRecord({ session, firstView }) {
  const [view, setView] = useState(firstView in VIEWS ? firstView : 'Rounds');
  // Scores are only shown until asked for, so that scrolling through an old evening changes none.
  const [correcting, setCorrecting] = useState(false);
  const isLatest = useClubState(({ history }) => history.sessions[0]?.id === session.id);
  const correct = useCorrections(session);
  if (!session.rounds.length) {
    const { unit } = wordsOf(session);
    return (
      <Page>
        <SessionCard session={session} />
        <EmptyState
          icon="stats"
          title={`No ${unit}s were played`}
          text={`This session ended before its first ${unit}.`}
        />
      </Page>
    );
  }

  const View = VIEWS[view];
  const header = (
    <>
      <SessionCard session={session} />
      {isLatest && <SuggestionsLine />}
      <Choice label="Show" options={viewsOf(session)} value={view} onChange={setView} />
      {view === 'Rounds' && <GamesActions session={session} correcting={correcting} onCorrecting={setCorrecting} />}
    </>
  );
  return <View session={session} header={header} onScore={correcting ? correct : undefined} />;
}
