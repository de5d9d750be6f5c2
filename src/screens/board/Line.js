import { memo } from 'react';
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
export const Line = memo(function Line({
  text,
  ems = emsOf(text),
  size,
  width,
  tone = 'text',
  align = 'left',
  digits,
  ...props
}) {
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
});

/** A name that was shortened for the layout's sake is whole after all where its line has room. */
export function nameLine({ id, whole, ...short }, line) {
  const { text, ems } = whole.ems * line.size <= line.width ? whole : short;
  return <Line key={id} text={text} ems={ems} {...line} />;
}

export function ClockLine({ game, gameMinutes, ...line }) {
  const seconds = useTimeLeft(game, gameMinutes, 1000);
  if (!seconds) return <Line role="timer" text="Time is up" tone="danger" {...line} />;
  const text = formatClock(seconds);
  const tone = game.timerStartedAt ? 'text' : 'muted';
  return <Line role="timer" text={text} ems={emsOf(text.replace(/\d/g, '0'))} tone={tone} digits {...line} />;
}

const TONES = ['text', 'muted', 'info', 'success', 'warning', 'danger', 'onPrimary'];

const useStyles = themedStyles(({ colors }) => ({
  ...Object.fromEntries(TONES.map((tone) => [tone, { color: colors[tone], fontWeight: '700' }])),
  left: { textAlign: 'left' },
  centre: { textAlign: 'center' },
  right: { textAlign: 'right' },
  digits: { fontVariant: ['tabular-nums'] },
}));
