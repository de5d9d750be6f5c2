import { memo } from 'react';
import { RoundNotices } from '../../components/session/RoundNotices';
import { SelectionBar } from '../../components/session/SelectionBar';
import { Button } from '../../components/ui/Button';
import { Row } from '../../components/ui/Stack';
import { courtOf, gameCount, gamesInPlay, playersIn, whyNoRound, worthWaiting } from '../../engine';
import { useDrawTools } from '../../hooks/club/useLookups';
import { useCourtActions } from '../../hooks/session/useCourtActions';
import { useSeating } from '../../hooks/session/useSeating';
import { countOf, courtNames } from '../../utils/words';
import { FreeCourt, NextGame } from './FreeCourt';
import { liveGame } from './LiveGame';
import { LiveShell, PlaceButtons } from './LiveShell';
import { SwapWithWaiting, Waiting } from './Waiting';

/** One row of buttons or, in its place, what can be done with the selected player. */
function Actions({ session, seating, nextCourts }) {
  const { startAll } = useCourtActions();
  if (seating?.selectedId) {
    return (
      <>
        <SelectionBar session={session} seating={seating} restTitle="Rest this game" />
        <SwapWithWaiting session={session} seating={seating} />
      </>
    );
  }
  const names = nextCourts.map(({ name }) => name);
  return (
    <>
      {seating?.round && <RoundNotices withChanges session={session} round={seating.round} />}
      <Row wrap gap="xs">
        <PlaceButtons />
        {names.length > 1 && (
          <Button grow submits title="Start all" label={`Start ${courtNames(names)}`} onPress={() => startAll(names)} />
        )}
      </Row>
    </>
  );
}

/** The live screen while each court goes on as it comes free. The preview is in the free courts' own cards. */
export const RollingPlay = memo(function RollingPlay({ session }) {
  const tools = useDrawTools();
  const seating = useSeating(session);
  const { finish } = useCourtActions();

  // Each court keeps its place, whichever card it has.
  const cards = new Map();
  const reason = whyNoRound(session);
  const isHeldBack = !seating?.round && !reason && worthWaiting(session, tools);
  for (const court of session.courts) {
    cards.set(court.id, <FreeCourt key={court.id} {...{ session, court, reason, isHeldBack }} />);
  }
  for (const match of gamesInPlay(session)) cards.set(match.court.id, liveGame(session, match, finish));
  const lineUps = (seating?.round?.games ?? []).map((game) => ({ game, court: courtOf(session, seating.round, game) }));
  for (const { game, court } of lineUps) {
    cards.set(court.id, <NextGame key={court.id} {...{ session, game, court, seating }} />);
  }

  const games = gameCount(session);
  return (
    <LiveShell
      session={session}
      title={games ? countOf(games, 'game') : 'Session'}
      cards={[...cards.values()]}
      keptInView={lineUps.find(({ game }) => playersIn(game).includes(seating.selectedId))?.court.id}
      offCourt={<Waiting session={session} seating={seating} />}
      footer={<Actions session={session} seating={seating} nextCourts={lineUps.map(({ court }) => court)} />}
    />
  );
});
