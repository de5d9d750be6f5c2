import { useMemo } from 'react';
import { Screen } from '../../components/layout/Screen';
import { CourtList } from '../../components/session/CourtList';
import { LineUpCard } from '../../components/session/LineUpCard';
import { RatingsButton, RegenerateButton } from '../../components/session/PreviewButtons';
import { PreviewChanges, PreviewNotices } from '../../components/session/RoundNotices';
import { Seats } from '../../components/session/Seats';
import { SelectionBar } from '../../components/session/SelectionBar';
import { withSession } from '../../components/session/withSession';
import { Button } from '../../components/ui/Button';
import { Card } from '../../components/ui/Card';
import { EmptyState } from '../../components/ui/EmptyState';
import { Row } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { confirmRound, courtOf, nextRoundNumber, statsById, whyNoRound } from '../../engine';
import { useSeating } from '../../hooks/session/useSeating';
import { useSessionChange } from '../../hooks/session/useSession';
import { useSharing } from '../../hooks/session/useSharing';

const CARD_HEIGHT = 148;
// In screens: enough to keep twelve courts and their bench drawn, for a swap between the first and the last.
const WHOLE_ROUND = 7;

function Bench({ session, seating }) {
  const stats = useMemo(() => statsById(session), [session]);
  const { sitOutIds, restIds } = seating.round;
  function noteOf(id) {
    if (restIds?.includes(id)) return 'asked to rest';
    const { gamesPlayed, sitOuts } = stats.get(id);
    return gamesPlayed + sitOuts ? `played ${gamesPlayed} of ${gamesPlayed + sitOuts}` : 'first round here';
  }
  if (!sitOutIds.length) return null;
  return (
    <Card title="Sitting out" role="group" aria-label="Sitting out" gap="sm">
      <Seats ids={sitOutIds} seating={seating} noteOf={noteOf} />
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
      <PreviewNotices session={session} round={round} />
      <Txt kind="small" tone="muted">
        Tap two players to swap them, or one to let them rest.
      </Txt>
    </>
  ) : (
    <EmptyState
      icon="players"
      title={whyNoRound(session) ?? 'No round is drawn'}
      text="Add or resume players, and the round is drawn again."
    />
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
        <Button small variant="danger" title="End session" onPress={() => navigate('EndSessionDialog')} />
      </Row>
    </>
  );
  const footer = (
    <>
      {round && <PreviewChanges session={session} />}
      {seating?.selectedId && (
        <SelectionBar session={session} playerId={seating.selectedId} restTitle="Rest this round" />
      )}
      <Row wrap gap="xs">
        <Button stacked variant="ghost" icon="addPlayer" title="Players" onPress={() => navigate('PlayersSheet')} />
        <RegenerateButton disabled={!round} />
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
      <CourtList rowHeight={CARD_HEIGHT} windowSize={WHOLE_ROUND} header={header} sections={[cards]} footer={below} />
    </Screen>
  );
});
