import { useMemo } from 'react';
import { ActivityIndicator } from 'react-native';
import { previewLineUp } from '../../club/lineUp';
import { Screen } from '../../components/layout/Screen';
import { CourtList } from '../../components/session/CourtList';
import { LineUpCard } from '../../components/session/LineUpCard';
import { RatingsButton, RegenerateButton } from '../../components/session/PreviewButtons';
import { PreviewChanges, RoundNotices } from '../../components/session/RoundNotices';
import { Seats } from '../../components/session/Seats';
import { SelectionBar } from '../../components/session/SelectionBar';
import { withSession } from '../../components/session/withSession';
import { Button } from '../../components/ui/Button';
import { Card } from '../../components/ui/Card';
import { EmptyState } from '../../components/ui/EmptyState';
import { Row } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { confirmRound, courtOf, nextRoundNumber, playersIn, statsById, whyNoRound } from '../../engine';
import { useLookups } from '../../hooks/club/useLookups';
import { useSeating } from '../../hooks/session/useSeating';
import { useSessionChange } from '../../hooks/session/useSession';
import { useSharing } from '../../hooks/session/useSharing';

const CARD_HEIGHT = 148;
// In screens: enough to keep twelve courts and their bench drawn, for a swap between the first and the last.
const WHOLE_ROUND = 7;

function Bench({ session, seating }) {
  const tools = useLookups();
  const stats = useMemo(() => statsById(session), [session]);
  const { sitOutIds, restIds } = seating.round;
  function noteOf(id) {
    if (restIds?.includes(id)) return 'asked to rest';
    const { gamesPlayed, sitOuts } = stats.get(id);
    return gamesPlayed + sitOuts ? `played ${gamesPlayed} of ${gamesPlayed + sitOuts}` : undefined;
  }
  if (!sitOutIds.length) return null;
  const note = previewLineUp(session, tools).benches.find((bench) => bench.note)?.note;
  return (
    <Card title="Sitting out" role="group" aria-label="Sitting out" gap="sm">
      <Seats ids={sitOutIds} seating={seating} noteOf={noteOf} />
      {note && (
        <Txt kind="small" tone="muted">
          {note}
        </Txt>
      )}
    </Card>
  );
}

/** With no `reason` against it, the round is on its way: a draw waits for past evenings to be read. */
function NoRound({ reason }) {
  if (reason) return <EmptyState icon="players" title={reason} text="Tap Players to add or resume someone." />;
  return (
    <Card>
      <Row>
        <ActivityIndicator aria-label="Drawing the round" />
        <Txt tone="muted">Drawing the round…</Txt>
      </Row>
    </Card>
  );
}

export const PreviewScreen = withSession(function Preview({ session, navigation }) {
  const change = useSessionChange();
  const seating = useSeating(session);
  const round = seating?.round;
  const { sharePreview } = useSharing();
  const { navigate } = navigation;

  const header = round ? (
    <>
      <RoundNotices session={session} round={round} />
      <Txt kind="small" tone="muted">
        Tap two players to swap them, or one to let them rest.
      </Txt>
    </>
  ) : (
    <NoRound reason={whyNoRound(session)} />
  );
  const cards = (round?.games ?? []).map((game) => (
    <LineUpCard key={game.courtId} game={game} court={courtOf(session, round, game)} seating={seating} />
  ));
  const below = (
    <>
      {round && <Bench session={session} seating={seating} />}
      <Row wrap>
        <Button small grow variant="ghost" icon="courts" title="Courts" onPress={() => navigate('CourtsSheet')} />
        {round && (
          <Button small grow submits variant="ghost" icon="share" title="Share" onPress={() => sharePreview(session)} />
        )}
        <Button small grow variant="ghost" title="End session" onPress={() => navigate('EndSessionDialog')} />
      </Row>
    </>
  );
  const footer = (
    <>
      {seating?.selectedId ? (
        <SelectionBar session={session} seating={seating} restTitle="Rest this round" />
      ) : (
        round && <PreviewChanges session={session} />
      )}
      <Row wrap gap="xs">
        <Button stacked variant="ghost" icon="addPlayer" title="Players" onPress={() => navigate('PlayersSheet')} />
        <RegenerateButton stacked variant="ghost" disabled={!round} />
        <Button
          grow
          submits
          icon="done"
          title="Confirm"
          disabled={!cards.length}
          onPress={() => change(confirmRound) && navigation.popTo('Tabs')}
        />
      </Row>
    </>
  );

  return (
    <Screen
      offersUndo
      title={`Round ${nextRoundNumber(session)} preview`}
      onBack={navigation.goBack}
      action={seating?.anyoneRated && <RatingsButton small variant="bare" />}
      footer={footer}
    >
      <CourtList
        rowHeight={CARD_HEIGHT}
        windowSize={WHOLE_ROUND}
        keptInView={round?.games.find((game) => playersIn(game).includes(seating.selectedId))?.courtId}
        header={header}
        sections={[cards]}
        footer={below}
      />
    </Screen>
  );
});
