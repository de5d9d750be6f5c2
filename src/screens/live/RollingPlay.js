import { memo, useCallback } from 'react';
import { CourtFrame } from '../../components/session/CourtFrame';
import { NextGameCard } from '../../components/session/LineUpCard';
import { RatingsButton, RegenerateButton } from '../../components/session/PreviewButtons';
import { PreviewChanges, PreviewNotices } from '../../components/session/RoundNotices';
import { SelectionBar } from '../../components/session/SelectionBar';
import { Banner } from '../../components/ui/Banner';
import { Button } from '../../components/ui/Button';
import { Row } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import {
  confirmRound,
  courtOf,
  finishGame,
  gameCount,
  gamesInPlay,
  previewRound,
  startAnyway,
  whyNoRound,
  worthWaiting,
} from '../../engine';
import { useLookups } from '../../hooks/club/useLookups';
import { useSeating } from '../../hooks/session/useSeating';
import { useSessionChange } from '../../hooks/session/useSession';
import { countOf, courtNames } from '../../utils/words';
import { liveGame } from './LiveGame';
import { LiveShell, PlaceButtons } from './LiveShell';
import { OnBreak } from './OffCourt';
import { SwapWithWaiting, UpNext } from './UpNext';

/** Four who could play have no line-up only when it is better to wait, since one that has been shown stays. */
function FreeCourt({ court, reason, isHeldBack }) {
  const change = useSessionChange();
  const state = isHeldBack ? (
    <Button
      small
      variant="ghost"
      title="Show the next four"
      onPress={() => change(previewRound, 'The next four are shown')}
    />
  ) : (
    <Txt tone="muted">{reason ? `Free. ${reason}` : 'Free'}</Txt>
  );
  return <CourtFrame court={court} teamA={state} />;
}

function StartRow({ session, seating }) {
  const change = useSessionChange();
  const courts = courtNames(seating.round.games.map((game) => courtOf(session, seating.round, game).name));
  return (
    <Row wrap gap="xs">
      <RegenerateButton />
      {seating.anyoneRated && <RatingsButton stacked variant="ghost" />}
      <Button fill submits title={`Start ${courts}`} onPress={() => change(confirmRound, `${courts} started`)} />
    </Row>
  );
}

function WaitingAdvice() {
  const change = useSessionChange();
  return (
    <Banner
      role="status"
      text="Few are waiting. If you wait for another court to finish, the players will mix."
      action={{ title: 'Start anyway', onPress: () => change(startAnyway, 'A game has started') }}
    />
  );
}

/** The live screen while each court goes on as it comes free. The preview is in the free courts' own cards. */
export const RollingPlay = memo(function RollingPlay({ session }) {
  const change = useSessionChange();
  const lookups = useLookups();
  const seating = useSeating(session);
  const finish = useCallback(
    (court) => change((active, tools) => finishGame(active, court.id, tools), `${court.name} has finished`),
    [change],
  );

  // Each court keeps its place, whichever card it has.
  const cards = new Map();
  const reason = whyNoRound(session);
  const isHeldBack = !seating && !reason && worthWaiting(session, lookups);
  for (const court of session.courts) {
    cards.set(court.id, <FreeCourt key={court.id} court={court} reason={reason} isHeldBack={isHeldBack} />);
  }
  for (const match of gamesInPlay(session)) cards.set(match.court.id, liveGame(session, match, finish));
  const lineUps = seating?.round.games ?? [];
  for (const game of lineUps) {
    const court = courtOf(session, seating.round, game);
    cards.set(court.id, <NextGameCard key={court.id} game={game} court={court} seating={seating} />);
  }

  const offCourt = (
    <>
      {seating && <PreviewNotices session={session} round={seating.round} />}
      <UpNext session={session} seating={seating} />
      <OnBreak session={session} />
    </>
  );
  const footer = (
    <>
      {seating && <PreviewChanges session={session} />}
      {seating?.selectedId && (
        <SelectionBar session={session} playerId={seating.selectedId} restTitle="Rest this game" />
      )}
      {seating?.selectedId && <SwapWithWaiting session={session} seating={seating} />}
      {lineUps.length > 0 && <StartRow session={session} seating={seating} />}
      {isHeldBack && <WaitingAdvice />}
      <Row wrap gap="xs">
        <PlaceButtons />
      </Row>
    </>
  );
  const games = gameCount(session);
  return (
    <LiveShell
      session={session}
      title={games ? countOf(games, 'game') : 'Session'}
      cards={[...cards.values()]}
      offCourt={offCourt}
      footer={footer}
    />
  );
});
