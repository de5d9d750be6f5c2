// The cards of rolling play's free courts.
import { StyleSheet } from 'react-native';
import { CardButton, CourtFrame } from '../../components/session/CourtFrame';
import { NextGameCard } from '../../components/session/LineUpCard';
import { Button } from '../../components/ui/Button';
import { Touch } from '../../components/ui/Touch';
import { Txt } from '../../components/ui/Txt';
import { hasResult, lastGameOn } from '../../engine';
import { useCourtActions } from '../../hooks/session/useCourtActions';

/** The way to the score of the game that has just finished, or to put it back. */
function LastGameButton({ session, court }) {
  const { openLastGame } = useCourtActions();
  const last = lastGameOn(session, court.id);
  if (!last) return null;
  const { round, game } = last;
  return (
    <Touch label={`Last game on ${court.name}`} style={styles.last} onPress={() => openLastGame(court, round.index)}>
      <Txt kind="caption" tone="info">
        Last game
      </Txt>
      {session.scoring && (
        <Txt kind="caption" tone="muted">
          {hasResult(game) ? `${game.scoreA}–${game.scoreB}` : 'No score'}
        </Txt>
      )}
    </Touch>
  );
}

export function NextGame({ session, court, ...card }) {
  const { start } = useCourtActions();
  const button = <CardButton icon="play" title="Start" label={`Start ${court.name}`} onPress={() => start(court)} />;
  return (
    <NextGameCard court={court} after={button} {...card}>
      <LastGameButton session={session} court={court} />
    </NextGameCard>
  );
}

/** Four who could play have no line-up only when it is better to wait, since one that has been shown stays. */
export function FreeCourt({ session, court, reason, isHeldBack }) {
  const { showNext, startAnyway } = useCourtActions();
  const state = isHeldBack ? (
    <>
      <Txt kind="small" tone="muted" role="status">
        If you wait for another court, the players will mix.
      </Txt>
      <Button small variant="bare" title="Show the next four" style={styles.show} onPress={showNext} />
    </>
  ) : (
    <Txt tone="muted">{reason ? `Free. ${reason}` : 'Free'}</Txt>
  );
  const button = isHeldBack && (
    <CardButton variant="secondary" icon="play" title={'Start\nanyway'} label="Start anyway" onPress={startAnyway} />
  );
  return (
    <CourtFrame court={court} teamA={state} after={button}>
      <LastGameButton session={session} court={court} />
    </CourtFrame>
  );
}

const styles = StyleSheet.create({
  last: { justifyContent: 'center' },
  show: { alignSelf: 'flex-start', paddingHorizontal: 0 },
});
