import { useState } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { IconButton } from '../../components/ui/Button';
import { Row } from '../../components/ui/Stack';
import { Touch } from '../../components/ui/Touch';
import { Txt } from '../../components/ui/Txt';
import { MAX_SCORE } from '../../config/limits';
import { themedStyles } from '../../context/ThemeContext';
import { playsTo, winningScore } from '../../engine';
import { RADIUS, SPACE } from '../../styles/theme';
import { clamp } from '../../utils/numbers';
import { countOf } from '../../utils/words';

const USUAL_TARGETS = [7, 9, 11, 15, 21];
// With the key for more, each fills whole rows of five.
const USUAL_KEYS = 14;
const ALL_KEYS = 30;

function WinnerPoints({ points, onChange }) {
  const styles = useStyles();
  const step = (by) => () => onChange(clamp(points + by, { min: 1, max: MAX_SCORE }));
  // Points that are not among the usual ones take the place of the nearest.
  const [nearest] = [...USUAL_TARGETS].sort((a, b) => Math.abs(a - points) - Math.abs(b - points));
  return (
    <View style={styles.winners}>
      <Row gap="none">
        <Txt tone="muted" style={styles.fill}>{`With ${countOf(points, 'point')}`}</Txt>
        <IconButton icon="minus" tone="text" label="One point fewer for the winners" onPress={step(-1)} />
        <IconButton icon="add" tone="text" label="One point more for the winners" onPress={step(1)} />
      </Row>
      <View role="radiogroup" aria-label="The winners’ points" style={styles.row}>
        {USUAL_TARGETS.map((target) => {
          const isChosen = target === nearest;
          const shown = isChosen ? points : target;
          return (
            <Touch
              key={target}
              role="radio"
              aria-checked={isChosen}
              style={[styles.target, isChosen && styles.chosen]}
              onPress={() => onChange(shown)}
            >
              <Txt kind="label" tone={isChosen ? 'success' : 'muted'}>
                {shown}
              </Txt>
            </Touch>
          );
        })}
      </View>
    </View>
  );
}

/**
 * The winners' points, and a key for each of the losers'. Until the winners' are chosen, a close game is taken to have
 * gone on to two clear points, and its key shows the score.
 */
export function PointKeys({ session, losers, onResult }) {
  const styles = useStyles();
  const { width, height } = useWindowDimensions();
  const keyStyle = [styles.key, width > height && styles.eightAcross];
  const [chosen, setChosen] = useState(null);
  const points = chosen ?? playsTo(session);
  const [limit, setLimit] = useState(points < USUAL_KEYS ? USUAL_KEYS : ALL_KEYS);

  function key(_, loserPoints) {
    const winnerPoints = chosen ?? winningScore(session, loserPoints);
    // A key that cannot be right keeps its place, so that the sheet keeps its height.
    return (
      <Touch
        key={loserPoints}
        submits
        label={String(loserPoints)}
        disabled={loserPoints >= winnerPoints}
        style={keyStyle}
        onPress={() => onResult({ winnerPoints, loserPoints })}
      >
        <Txt kind="heading">{loserPoints}</Txt>
        {winnerPoints !== points && <Txt kind="caption" tone="muted">{`${winnerPoints}–${loserPoints}`}</Txt>}
      </Touch>
    );
  }

  return (
    <>
      <WinnerPoints points={points} onChange={setChosen} />
      <Txt tone="muted">{`How many points did ${losers} get?`}</Txt>
      <View style={styles.row}>
        {Array.from({ length: limit }, key)}
        {limit < ALL_KEYS && (
          <Touch style={[keyStyle, styles.more]} onPress={() => setLimit(ALL_KEYS)}>
            <Txt kind="label" tone="info">{`${limit}+`}</Txt>
          </Touch>
        )}
      </View>
    </>
  );
}

const CENTRED = { flexGrow: 1, alignItems: 'center', justifyContent: 'center', borderWidth: 1 };

const useStyles = themedStyles(({ colors }) => ({
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.xs },
  // The steppers' own room stands in for the gap under the sheet's title.
  winners: { marginTop: -SPACE.md },
  fill: { flex: 1 },
  target: { ...CENTRED, borderRadius: RADIUS.pill, borderColor: colors.border },
  chosen: { borderWidth: 2, borderColor: colors.success, backgroundColor: colors.successFill },
  key: {
    ...CENTRED,
    flexBasis: '17%',
    minHeight: 56,
    borderRadius: RADIUS.control,
    borderColor: colors.border,
    backgroundColor: colors.input,
  },
  eightAcross: { flexBasis: '11.5%' },
  more: { borderColor: colors.infoFill, backgroundColor: colors.infoFill },
}));
