import { useState } from 'react';
import { entryOf } from '../../club/history';
import { HeaderCard } from '../../components/layout/HeaderCard';
import { Page } from '../../components/layout/Page';
import { RoundList } from '../../components/session/RoundList';
import { PlayingTimeGrid } from '../../components/stats/PlayingTimeGrid';
import { Standings } from '../../components/stats/Standings';
import { StatsTable } from '../../components/stats/StatsTable';
import { Button } from '../../components/ui/Button';
import { EmptyState } from '../../components/ui/EmptyState';
import { Choice } from '../../components/ui/Pills';
import { useClub } from '../../context/ClubContext';
import { useScoreCorrection } from '../../hooks/data/useScoreCorrection';
import { formatDay } from '../../utils/dates';
import { ReopenButton } from './ReopenButton';
import { occasionOf } from './wording';

const VIEWS = { Rounds: RoundList, Stats: StatsTable, Standings, 'Playing time': PlayingTimeGrid };

const viewsOf = ({ scoring, rolling }) =>
  Object.keys(VIEWS)
    .filter((name) => scoring || name !== 'Standings')
    .map((name) => [name, name === 'Rounds' && rolling ? 'Games' : name]);

function SessionCard({ session }) {
  const groups = useClub((club) => club.groups);
  const entry = entryOf(session);
  const figures = [['Players', entry.players], !entry.rolling && ['Rounds', entry.rounds], ['Games', entry.games]];
  return (
    <HeaderCard
      eyebrow={occasionOf(entry, groups)}
      title={formatDay(entry.startedAt)}
      level={2}
      figures={figures.filter(Boolean)}
      action={<ReopenButton session={session} />}
    />
  );
}

export function SessionRecord({ session, firstView }) {
  const [view, setView] = useState(firstView in VIEWS ? firstView : 'Rounds');
  // Scores are only shown until asked for, so that scrolling through an old evening changes none.
  const [correcting, setCorrecting] = useState(false);
  const correct = useScoreCorrection(session);
  if (!session.rounds.length) {
    const turn = session.rolling ? 'game' : 'round';
    return (
      <Page>
        <SessionCard session={session} />
        <EmptyState
          icon="stats"
          title={`No ${turn}s were played`}
          text={`This session ended before its first ${turn}.`}
        />
      </Page>
    );
  }

  const View = VIEWS[view];
  const header = (
    <>
      <SessionCard session={session} />
      <Choice label="Show" options={viewsOf(session)} value={view} onChange={setView} />
      {view === 'Rounds' && session.scoring && (
        <Button
          small
          variant="ghost"
          icon={correcting ? 'done' : 'edit'}
          title={correcting ? 'Done' : 'Correct a score'}
          onPress={() => setCorrecting(!correcting)}
        />
      )}
    </>
  );
  return <View session={session} header={header} onScore={correcting ? correct : undefined} />;
}
