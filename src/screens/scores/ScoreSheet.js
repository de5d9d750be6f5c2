import { useState } from 'react';
import { Page } from '../../components/layout/Page';
import { Sheet } from '../../components/layout/Sheet';
import { withSession } from '../../components/session/withSession';
import { namesOf } from '../../components/session/wording';
import { Button } from '../../components/ui/Button';
import { Txt } from '../../components/ui/Txt';
import { awaitsFinish, canPutBack, giveResult, hasResult, matchAt, putBack } from '../../engine';
import { useLookups } from '../../hooks/club/useLookups';
import { useCourtActions } from '../../hooks/session/useCourtActions';
import { useSessionChange } from '../../hooks/session/useSession';
import { PointKeys } from './PointKeys';

const OTHER = { A: 'B', B: 'A' };

/** A court's game that has finished: who won it, or that it has not finished after all. */
function LastGame({ session, game, court, teamOf, onWinner, onPutBack }) {
  return (
    <>
      <Txt tone="muted">
        {hasResult(game)
          ? `${teamOf('A')} ${game.scoreA}, ${teamOf('B')} ${game.scoreB}`
          : `${teamOf('A')} against ${teamOf('B')}`}
      </Txt>
      {session.scoring &&
        Object.keys(OTHER).map((side) => (
          <Button key={side} variant="secondary" title={`${teamOf(side)} won`} onPress={() => onWinner(side)} />
        ))}
      {canPutBack(session, court.id) && (
        <Button submits variant="ghost" icon="undo" title="Not finished: put it back" onPress={onPutBack} />
      )}
    </>
  );
}

/** A quick score for the game at `roundIndex` and `courtId`. Without a `winner`, it first asks who that was. */
export const ScoreSheet = withSession(function Score({ session, navigation, route: { params } }) {
  const { nameOf } = useLookups();
  const change = useSessionChange();
  const { finish } = useCourtActions();
  const [winner, setWinner] = useState(params.winner);
  const { game, court } = matchAt(session, params);
  const teamOf = (side) => namesOf(game[`team${side}`], nameOf);
  const closeIf = (done) => done && navigation.goBack();

  if (!winner) {
    const onPutBack = () => closeIf(change((active) => putBack(active, court.id), `${court.name} is playing again`));
    return (
      <Sheet short title={`Last game on ${court.name}`}>
        <Page>
          <LastGame {...{ session, game, court, teamOf, onPutBack }} onWinner={setWinner} />
        </Page>
      </Sheet>
    );
  }

  function give(points) {
    const said = `${teamOf(winner)} won ${points.winnerPoints}–${points.loserPoints} on ${court.name}`;
    closeIf(change((active, tools) => giveResult(active, { ...params, winner, ...points }, tools), said));
  }
  return (
    <Sheet short title={`${teamOf(winner)} won`}>
      <Page>
        <PointKeys session={session} losers={teamOf(OTHER[winner])} onResult={give} />
        {awaitsFinish(session, params) && (
          <Button small submits variant="bare" title="Finish with no score" onPress={() => closeIf(finish(court))} />
        )}
      </Page>
    </Sheet>
  );
});
