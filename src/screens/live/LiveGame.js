import { useNavigation } from '@react-navigation/native';
import { memo, useCallback } from 'react';
import { StyleSheet } from 'react-native';
import { CourtClock } from '../../components/session/Clocks';
import { CardButton } from '../../components/session/CourtFrame';
import { GameCard } from '../../components/session/GameCard';
import { Button } from '../../components/ui/Button';
import { isTimed, partnerInForce } from '../../engine';
import { useScoring } from '../../hooks/session/useScoring';
import { useTimers } from '../../hooks/session/useTimers';

const LiveGame = memo(function LiveGame({ scoring, gameMinutes, onFinish, ...card }) {
  const { navigate } = useNavigation();
  const timers = useTimers();
  const scores = useScoring();
  const { game, court } = card;
  const substitute = useCallback(() => navigate('SubstituteSheet', { courtId: court.id }), [navigate, court.id]);
  const finish = onFinish && (
    <CardButton
      variant="secondary"
      icon="finished"
      title="Finished"
      label={`Finished on ${court.name}`}
      onPress={() => onFinish(court)}
    />
  );

  return (
    <GameCard {...card} {...(scoring && scores)} after={finish}>
      {gameMinutes && <CourtClock game={game} court={court} gameMinutes={gameMinutes} timers={timers} />}
      <Button
        small
        variant="bare"
        icon="substitute"
        title="Sub"
        label={`Substitute on ${court.name}`}
        style={styles.substitute}
        onPress={substitute}
      />
    </GameCard>
  );
});

/** The card of a game in play. It is given no session, so that a change to one game draws no other. */
export function liveGame(session, { round, game, court }, onFinish) {
  const isLinked = ([a, b]) => partnerInForce(session, a) === b;
  return (
    <LiveGame
      key={court.id}
      game={game}
      court={court}
      roundIndex={round.index}
      linkedA={isLinked(game.teamA)}
      linkedB={isLinked(game.teamB)}
      scoring={session.scoring}
      gameMinutes={isTimed(session) ? session.gameMinutes : null}
      onFinish={onFinish}
    />
  );
}

const styles = StyleSheet.create({
  substitute: { justifyContent: 'flex-start', gap: 1, paddingHorizontal: 0, marginLeft: -3 },
});
