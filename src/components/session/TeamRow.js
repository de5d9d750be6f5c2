import { memo } from 'react';
import { MAX_SCORE } from '../../config/limits';
import { themedStyles } from '../../context/ThemeContext';
import { SPACE, TOUCH } from '../../styles/theme';
import { wholeNumberIn } from '../../utils/numbers';
import { formatList } from '../../utils/words';
import { Input } from '../ui/Field';
import { Icon } from '../ui/Icon';
import { Badge } from '../ui/Pills';
import { PlainView } from '../ui/Plain';
import { Touch } from '../ui/Touch';
import { Txt } from '../ui/Txt';
import { useCardSize } from './cardSize';

// Text that is not a score goes on as NaN, which the engine refuses with the reason.
const readScore = (text) => (text === '' ? null : (wholeNumberIn(text, { min: 0, max: MAX_SCORE }) ?? NaN));

/** Two names. With `onScore` they have a score to type, and with `onWin` a tap on them says that they won. */
export const TeamRow = memo(function TeamRow({ side, first, second, linked, score, won, onScore, onWin }) {
  const styles = useStyles();
  const { nameKind } = useCardSize();
  const team = formatList([first, second]);
  const Names = onWin ? Touch : PlainView;
  const control = onWin && { label: `${team} won`, onPress: () => onWin(side) };
  return (
    <PlainView style={styles.row}>
      <Names style={styles.names} {...control}>
        <Txt kind={nameKind} unspoken>
          {linked ? first : `${first}\u00a0&`}
        </Txt>
        {linked && (
          <PlainView accessible role="img" aria-label={`${team} are fixed partners`}>
            <Icon name="link" tone="info" size={16} />
          </PlainView>
        )}
        <Txt kind={nameKind} unspoken>
          {second}
        </Txt>
      </Names>
      {onScore && (
        <Input
          aria-label={`Score for ${team}`}
          inputMode="numeric"
          placeholder="–"
          selectOnFocus
          style={[styles.score, won && styles.won]}
          value={String(score ?? '')}
          onChangeText={(text) => onScore(side, readScore(text))}
        />
      )}
      {!onScore && score !== null && <Badge kind="heading" tone={won ? 'success' : 'muted'} text={String(score)} />}
    </PlainView>
  );
});

const useStyles = themedStyles(({ colors, type, textWidth }) => ({
  row: { flexGrow: 1, flexDirection: 'row', alignItems: 'center', gap: SPACE.xs },
  names: {
    flex: 1,
    alignSelf: 'stretch',
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    columnGap: SPACE.dense,
    minHeight: TOUCH,
  },
  score: {
    ...type.figure,
    width: textWidth(TOUCH),
    minHeight: TOUCH,
    paddingHorizontal: 0,
    paddingVertical: 0,
    textAlign: 'center',
  },
  won: { borderColor: colors.success, backgroundColor: colors.successFill, color: colors.success },
}));
