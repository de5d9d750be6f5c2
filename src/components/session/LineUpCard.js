import { themedStyles } from '../../context/ThemeContext';
import { RADIUS, SPACE } from '../../styles/theme';
import { Card } from '../ui/Card';
import { PlainView } from '../ui/Plain';
import { Txt } from '../ui/Txt';
import { useCardSize } from './cardSize';
import { CourtFrame } from './CourtFrame';
import { CourtName } from './CourtName';
import { Seat } from './Seat';
import { gameSentence } from './wording';

/** Two seats in one band, so that it is plain who plays with whom. */
function Team({ ids: [first, second], seating, kind }) {
  const styles = useStyles();
  return (
    <PlainView style={styles.team}>
      <Seat inTeam kind={kind} {...seating.seatOf(first, seating.isRepeat([first, second]) && 'Repeat partners')} />
      <Txt kind="smallLabel" tone="info" unspoken>
        &
      </Txt>
      <Seat inTeam kind={kind} {...seating.seatOf(second)} />
    </PlainView>
  );
}

const strengthsOf = ({ teamA, teamB }, { strengthOf }) => `${strengthOf(teamA)} v ${strengthOf(teamB)}`;

/** A game of the preview. */
export function LineUpCard({ game, court, seating }) {
  const styles = useStyles();
  return (
    <Card role="group" aria-label={court.name} gap="none" style={styles.card}>
      <PlainView style={styles.top}>
        <CourtName court={court} sentence={gameSentence(court.name, game, seating.nameOf)} />
        {seating.anyoneRated && (
          <Txt kind="small" tone="muted" style={styles.corner}>{`Team ratings ${strengthsOf(game, seating)}`}</Txt>
        )}
      </PlainView>
      <Team ids={game.teamA} seating={seating} />
      <Txt kind="tiny" tone="muted" unspoken style={styles.versus}>
        VS
      </Txt>
      <Team ids={game.teamB} seating={seating} />
    </Card>
  );
}

// Beside a Start button, a name has half the room that it has in a game in play.
const SMALLER = { figure: 'name', name: 'smallLabel', smallLabel: 'caption' };

/** The same among games in play, as in rolling play. Children go under the court's name, and `after` at the end. */
export function NextGameCard({ game, court, seating, after, children }) {
  const kind = SMALLER[useCardSize().nameKind];
  return (
    <CourtFrame
      highlighted
      court={court}
      sentence={gameSentence(court.name, game, seating.nameOf)}
      teamA={<Team ids={game.teamA} seating={seating} kind={kind} />}
      teamB={<Team ids={game.teamB} seating={seating} kind={kind} />}
      after={after}
    >
      <Txt kind="caption" tone="success">
        Next game
      </Txt>
      {seating.anyoneRated && (
        <Txt kind="caption" tone="muted" aria-label={`Team ratings ${strengthsOf(game, seating)}`} role="note">
          {strengthsOf(game, seating)}
        </Txt>
      )}
      {children}
    </CourtFrame>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  card: { flex: 1, padding: SPACE.sm },
  top: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: SPACE.sm,
    paddingBottom: SPACE.xs,
    paddingHorizontal: 2,
  },
  corner: { marginLeft: 'auto' },
  versus: { textAlign: 'center' },
  team: {
    flexGrow: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    justifyContent: 'center',
    borderRadius: RADIUS.control,
    backgroundColor: colors.input,
    // As a shadow, the border takes no height from a thumb's.
    boxShadow: `inset 0 0 0 1px ${colors.border}`,
  },
}));
