// What the Board offers for the whole session. A court's own buttons are on its card.
import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { useFreeCourtOffer } from '../../components/session/FreeCourtOffer';
import { Button } from '../../components/ui/Button';
import { Icon } from '../../components/ui/Icon';
import { Touch } from '../../components/ui/Touch';
import { confirmRound, courtOf, formatOf, previewOf, whyNoRound } from '../../engine';
import { useCourtActions } from '../../hooks/session/useCourtActions';
import { useNextRound } from '../../hooks/session/useNextRound';
import { useSessionChange } from '../../hooks/session/useSession';
import { useTimeLeft } from '../../hooks/session/useTimeLeft';
import { useTimers } from '../../hooks/session/useTimers';
import { MINUTE_MS } from '../../utils/instants';
import { courtNames } from '../../utils/words';
import { awaited } from './ArrivalSheet';
import { ClockLine } from './Line';

/** The time of courts that run on one clock. A tap starts or pauses it. */
export function BoardClock({ game, gameMinutes, ...line }) {
  const timers = useTimers();
  const isOver = !useTimeLeft(game, gameMinutes, gameMinutes * MINUTE_MS);
  const clock = <ClockLine game={game} gameMinutes={gameMinutes} align="right" {...line} />;
  if (isOver) return clock;
  const [icon, label, act] = game.timerStartedAt
    ? ['pause', 'Pause', timers.pause]
    : ['play', 'Start timer', timers.start];
  return (
    <Touch label={label} style={styles.clock} onPress={() => act()}>
      {clock}
      <Icon name={icon} tone="info" size={28} />
    </Touch>
  );
}

function RoundButtons({ session, showsPreview, onShowPreview, size }) {
  const change = useSessionChange();
  const openPreview = useNextRound(session);
  const freeCourt = useFreeCourtOffer(session);

  if (showsPreview) {
    const confirm = () => change(confirmRound) && onShowPreview(false);
    return <Button {...size} submits title="Confirm" disabled={!previewOf(session).games.length} onPress={confirm} />;
  }
  const next = () => openPreview() && onShowPreview(true);
  return (
    <>
      {freeCourt && <Button {...size} submits {...freeCourt.action} variant="secondary" />}
      <Button {...size} submits title="Next round" disabled={Boolean(whyNoRound(session))} onPress={next} />
    </>
  );
}

function StartAllButton({ session, size }) {
  const { startAll } = useCourtActions();
  const round = previewOf(session);
  const names = round?.games.map((game) => courtOf(session, round, game).name) ?? [];
  if (names.length < 2) return null;
  return (
    <Button {...size} submits title="Start all" label={`Start ${courtNames(names)}`} onPress={() => startAll(names)} />
  );
}

export function BoardButtons({ small, ...props }) {
  const { navigate } = useNavigation();
  const Main = formatOf(props.session).courtByCourt ? StartAllButton : RoundButtons;
  const size = { small, style: !small && styles.large };
  return (
    <>
      {awaited(props.session).length > 0 && (
        <Button {...size} variant="secondary" title="I’m here" onPress={() => navigate('ArrivalSheet')} />
      )}
      <Main size={size} {...props} />
    </>
  );
}

const styles = StyleSheet.create({
  clock: { flexDirection: 'row', alignItems: 'center' },
  large: { minWidth: 140 },
});
