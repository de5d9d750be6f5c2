import { Text } from 'react-native';
import { themedStyles } from '../../context/ThemeContext';
import { useTimeLeft } from '../../hooks/session/useTimeLeft';
import { emsOf } from '../../services/platform/textMeasure';
import { formatClock } from '../../utils/dates';
import { EM } from './fit';

/**
 * One line of the Board, set smaller than `size` if it would be wider than `width`. A phone's widths are estimates, so
 * it may shrink the line further. The user's text size is already in `size`.
 */
export function Line({ text, ems = emsOf(text), size, width, tone = 'text', align = 'left', digits, ...props }) {
  const styles = useStyles();
  const fitted = { width, fontSize: Math.min(size, width / ems), lineHeight: Math.floor(EM.line * size) };
  return (
    <Text
      numberOfLines={1}
      adjustsFontSizeToFit
      allowFontScaling={false}
      style={[styles[tone], styles[align], digits && styles.digits, fitted]}
      {...props}
    >
      {text}
    </Text>
  );
}

export function ClockLine({ game, gameMinutes, ...line }) {
  const seconds = useTimeLeft(game, gameMinutes, 1000);
  if (!seconds) return <Line role="timer" text="Time is up" tone="danger" {...line} />;
  const text = formatClock(seconds);
  const tone = game.timerStartedAt ? 'text' : 'muted';
  return <Line role="timer" text={text} ems={emsOf(text.replace(/\d/g, '0'))} tone={tone} digits {...line} />;
}

const TONES = ['text', 'muted', 'info', 'success', 'warning', 'danger'];

const useStyles = themedStyles(({ colors }) => ({
  ...Object.fromEntries(TONES.map((tone) => [tone, { color: colors[tone], fontWeight: '700' }])),
  left: { textAlign: 'left' },
  centre: { textAlign: 'center' },
  right: { textAlign: 'right' },
  digits: { fontVariant: ['tabular-nums'] },
}));
