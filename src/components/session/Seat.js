import { memo } from 'react';
import { themedStyles } from '../../context/ThemeContext';
import { RADIUS, SPACE } from '../../styles/theme';
import { Icon } from '../ui/Icon';
import { Flip } from '../ui/Motion';
import { Touch } from '../ui/Touch';
import { Txt } from '../ui/Txt';

// A longer name would break in the middle of its words in half a row.
const HALF_ROW_NAME = 22;

const MOVES = { up: { tone: 'success', spoken: 'moves up' }, down: { tone: 'warning', spoken: 'moves down' } };

/**
 * A player in a preview, `inTeam` or on a bench. One who is `changed` was put there after the round was drawn, and
 * `move` is 'up' or 'down' a court from their last game.
 */
export const Seat = memo(function Seat(props) {
  const { playerId, name, rating, note, move, changed, selected, swapped, inTeam, kind = 'name', onTap } = props;
  const styles = useStyles();
  const tone = (usual) => (selected ? 'onPrimary' : usual);
  const aligned = inTeam && styles.centred;
  const words = (
    <>
      <Txt kind={kind} tone={tone('text')} style={aligned}>
        {name}
        {move && <Icon name={move} tone={tone(MOVES[move].tone)} size={16} />}
        {rating && <Txt kind="smallLabel" tone={tone('info')}>{`  ${rating}`}</Txt>}
      </Txt>
      {note && (
        <Txt kind={kind === 'name' ? 'small' : 'tiny'} tone={tone(changed ? 'info' : 'muted')} style={aligned}>
          {note}
        </Txt>
      )}
    </>
  );
  const look = [name.length > HALF_ROW_NAME && styles.wholeRow, changed && styles.changed, selected && styles.selected];
  return (
    <Touch
      label={[name, rating, MOVES[move]?.spoken, note, selected && 'selected'].filter(Boolean).join(', ')}
      meaning={playerId}
      style={[styles.seat, inTeam ? styles.inTeam : styles.alone, kind !== 'name' && styles.narrow, look]}
      onPress={() => onTap(playerId)}
    >
      {/* Only the two swapped seats mount it, so a draw pays for no animation. */}
      {swapped ? <Flip key={playerId}>{words}</Flip> : words}
    </Touch>
  );
});

const useStyles = themedStyles(({ colors, textWidth }) => ({
  seat: { flexGrow: 1, flexShrink: 1, justifyContent: 'center', borderRadius: RADIUS.control, borderWidth: 1 },
  alone: {
    flexBasis: textWidth(120),
    paddingHorizontal: SPACE.sm,
    borderColor: colors.border,
    backgroundColor: colors.input,
  },
  inTeam: { flexBasis: textWidth(64), alignSelf: 'stretch', paddingHorizontal: 2, borderColor: 'transparent' },
  narrow: { flexBasis: textWidth(64), paddingHorizontal: SPACE.xs },
  centred: { textAlign: 'center' },
  wholeRow: { flexBasis: '100%' },
  changed: { borderColor: colors.info, backgroundColor: colors.infoFill },
  selected: { borderColor: colors.primary, backgroundColor: colors.primary },
}));
