import { StyleSheet } from 'react-native';
import { useTimeLeft } from '../../hooks/session/useTimeLeft';
import { formatClock } from '../../utils/dates';
import { Icon } from '../ui/Icon';
import { Touch } from '../ui/Touch';
import { Txt } from '../ui/Txt';

/** The time of courts that run on one clock, large, for the screen's heading. */
export function SharedClock({ game, gameMinutes, kind, tone }) {
  const seconds = useTimeLeft(game, gameMinutes, 1000);
  return (
    <Txt role="timer" kind={kind} tone={tone} style={styles.digits}>
      {formatClock(seconds)}
    </Txt>
  );
}

const STATES = {
  stopped: { verb: 'Start', icon: 'play', tone: 'muted', act: 'start' },
  running: { verb: 'Pause', icon: 'pause', tone: 'success', act: 'pause' },
  over: { verb: 'Reset', tone: 'danger', act: 'reset' },
};

/** A tap starts one court's timer, pauses it, or resets it once time is up. */
export function CourtClock({ game, court, gameMinutes, timers }) {
  const seconds = useTimeLeft(game, gameMinutes, 1000);
  const { verb, icon, tone, act } = STATES[seconds ? (game.timerStartedAt ? 'running' : 'stopped') : 'over'];
  return (
    <Touch label={`${verb} the clock on ${court.name}`} style={styles.clock} onPress={() => timers[act](court)}>
      {icon && <Icon name={icon} tone={tone} size={16} />}
      <Txt role="timer" kind={seconds ? 'smallLabel' : 'caption'} tone={seconds ? 'text' : tone} style={styles.digits}>
        {seconds ? formatClock(seconds) : 'Time is up'}
      </Txt>
    </Touch>
  );
}

// The target reaches up over the court's name, so that it is a thumb's size in half the room.
const REACH = 22;

const styles = StyleSheet.create({
  clock: { flexDirection: 'row', alignItems: 'center', gap: 1, marginTop: -REACH, paddingTop: REACH },
  digits: { fontVariant: ['tabular-nums'] },
});
