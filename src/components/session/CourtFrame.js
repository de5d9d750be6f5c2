import { themedStyles } from '../../context/ThemeContext';
import { SPACE, TOUCH } from '../../styles/theme';
import { Button } from '../ui/Button';
import { Card } from '../ui/Card';
import { PlainView } from '../ui/Plain';
import { useCardSize } from './cardSize';
import { CourtName } from './CourtName';

const NET = { height: 1, marginVertical: 3 };

/**
 * A court's card, low enough for four to fit a phone. It is as tall with a game, a line-up or neither, so that no other
 * court's button moves under the finger. Children go under the court's name, and `after` at the end.
 */
export function CourtFrame({ court, sentence, teamA, teamB, after, highlighted, children }) {
  const styles = useStyles();
  const { nameKind, teamsHeight } = useCardSize();
  return (
    <Card role="group" aria-label={court.name} gap="xs" style={[styles.card, highlighted && styles.highlighted]}>
      <PlainView style={[styles.court, teamsHeight && styles.ownLine]}>
        <CourtName court={court} sentence={sentence} />
        {children}
      </PlainView>
      <PlainView
        style={[
          styles.teams,
          nameKind === 'smallLabel' && styles.forSmallNames,
          teamsHeight && { minHeight: teamsHeight },
        ]}
      >
        {teamA}
        {teamB && <PlainView style={styles.net} />}
        {teamB}
      </PlainView>
      {after}
    </Card>
  );
}

/** For a card's `after`: Finished, or Start in its place. */
export function CardButton(props) {
  return <Button stacked submits style={useStyles().button} {...props} />;
}

const useStyles = themedStyles(({ colors, textWidth }) => ({
  card: { flex: 1, flexDirection: 'row', flexWrap: 'wrap', paddingVertical: 3, paddingLeft: 10, paddingRight: 6 },
  highlighted: { borderColor: colors.success },
  court: { flexGrow: 1, flexBasis: textWidth(68), justifyContent: 'center', paddingTop: SPACE.xs },
  ownLine: {
    flexBasis: '100%',
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-start',
    columnGap: SPACE.lg,
    minHeight: TOUCH,
    paddingTop: 0,
  },
  teams: {
    // It takes all the spare width, unless large text has put it on a line of its own.
    flexGrow: 1000,
    flexShrink: 1,
    flexBasis: textWidth(150),
    minHeight: 2 * (TOUCH + NET.marginVertical) + NET.height,
    justifyContent: 'center',
  },
  forSmallNames: { flexBasis: textWidth(120) },
  button: { marginVertical: 2 },
  net: { ...NET, backgroundColor: colors.outline },
}));
