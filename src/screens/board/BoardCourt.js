import { View } from 'react-native';
import { Touch } from '../../components/ui/Touch';
import { themedStyles } from '../../context/ThemeContext';
import { hasResult, winnerOf } from '../../engine';
import { RADIUS } from '../../styles/theme';
import { sumOf } from '../../utils/numbers';
import { formatList } from '../../utils/words';
import { BORDER, BUTTON_EMS, EM, frameOf, INNER_GAP } from './fit';
import { ClockLine, Line, nameLine } from './Line';
import { NOTE_EMS } from './sections';

// A note with less than this part of its room would be too small to read.
const LEAST_NOTE = 0.6;

function Note({ court: { game, isNext }, gameMinutes, ...line }) {
  if (isNext) return <Line text="Next" tone="success" {...line} />;
  if (hasResult(game)) return <Line text={`${game.scoreA}–${game.scoreB}`} tone="success" {...line} />;
  return <ClockLine game={game} gameMinutes={gameMinutes} {...line} />;
}

/** The court's name and, where there is a note to make, "Next", the score or the court's own clock. */
export function CourtHeading({ court, size, width, gameMinutes, noteAlign = 'right' }) {
  const styles = useStyles();
  const { heading, game, isNext } = court;
  const title = { text: heading.text, ems: heading.ems, role: 'heading', 'aria-level': 2, tone: 'info', size };
  const hasNote = isNext
    ? width >= (heading.ems + LEAST_NOTE * NOTE_EMS) * size
    : game && (gameMinutes || hasResult(game));
  if (!hasNote) return <Line {...title} width={width} />;
  const titleWidth = Math.min(heading.ems * size, width - LEAST_NOTE * NOTE_EMS * size);
  const note = { size, width: width - titleWidth - EM.padding * size, align: noteAlign };
  return (
    <View style={[styles.spread, { width }]}>
      <Line {...title} width={titleWidth} />
      <Note court={court} gameMinutes={gameMinutes} {...note} />
    </View>
  );
}

// By the names in useCourtActions.
const BUTTONS = {
  finish: { lines: ['Finished'], label: (name) => `Finished on ${name}`, look: 'quiet' },
  openLastGame: { lines: ['Last', 'game'], label: (name) => `Last game on ${name}`, look: 'quiet' },
  start: { lines: ['Start'], label: (name) => `Start ${name}`, look: 'loud' },
  startAnyway: { lines: ['Start', 'anyway'], label: () => 'Start anyway', look: 'quiet' },
};

function CourtButton({ name, court, size, actions }) {
  const styles = useStyles();
  const { lines, label, look } = BUTTONS[name];
  const width = BUTTON_EMS[name] * size;
  const line = { size: lines.length > 1 ? 0.8 * size : size, width: width - 2 * INNER_GAP, align: 'centre' };
  return (
    <Touch
      submits
      label={label(court.name)}
      style={[styles.button, styles[look], { width }]}
      onPress={() => actions[name](court, court.roundIndex)}
    >
      {lines.map((text) => (
        <Line key={text} text={text} tone={look === 'loud' ? 'onPrimary' : 'info'} {...line} />
      ))}
    </Touch>
  );
}

/** With `onWin`, a tap says that the team won. */
function Team({ names, won, onWin, line }) {
  const styles = useStyles();
  const Frame = onWin ? Touch : View;
  const control = onWin && { label: `${formatList(names.map(({ whole }) => whole.text))} won`, onPress: onWin };
  return (
    <Frame style={[styles.team, won && styles.won]} {...control}>
      {names.map((name) => nameLine(name, line))}
    </Frame>
  );
}

/** A court's card. `court.buttons` name its buttons, and its teams can be tapped if it `takesScore`. */
export function BoardCourt({
  court,
  block: { cardWidth, abreast, headHeight, headSize, buttonSize },
  size,
  gameMinutes,
  actions,
}) {
  const styles = useStyles();
  const { game, buttons, takesScore, roundIndex } = court;
  const width = cardWidth - frameOf(size);
  const versusWidth = abreast ? EM.versusWidth * size : width;
  const line = { size, align: 'centre', width: abreast ? (width - versusWidth) / 2 : width };
  const buttonsWidth = sumOf(buttons, (name) => BUTTON_EMS[name] * buttonSize + INNER_GAP);
  const team = (side, names) => (
    <Team
      names={names}
      line={line}
      won={winnerOf(game) === side}
      onWin={takesScore && (() => actions.onWin({ roundIndex, courtId: court.id, winner: side }))}
    />
  );

  return (
    <View
      role="group"
      aria-label={court.name}
      style={[styles.card, court.isNext && styles.next, { width: cardWidth, padding: EM.padding * size }]}
    >
      <View style={[styles.head, { height: headHeight }]}>
        <CourtHeading
          court={court}
          size={headSize}
          width={width - buttonsWidth}
          gameMinutes={gameMinutes}
          noteAlign={buttons.length ? 'left' : 'right'}
        />
        {buttons.map((name) => (
          <CourtButton key={name} name={name} court={court} size={buttonSize} actions={actions} />
        ))}
      </View>
      <View style={[styles.teams, abreast && game && styles.across]}>
        {game ? (
          <>
            {team('A', court.teams[0])}
            <Line text="VS" tone="muted" align="centre" size={EM.versus * size} width={versusWidth} />
            {team('B', court.teams[1])}
          </>
        ) : (
          <Line text={court.state} tone="muted" align="centre" size={EM.small * size} width={width} />
        )}
      </View>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  card: {
    gap: INNER_GAP,
    borderRadius: RADIUS.tile,
    borderWidth: BORDER,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  next: { borderColor: colors.success, boxShadow: `inset 0 0 0 2px ${colors.success}` },
  head: { flexDirection: 'row', alignItems: 'center', gap: INNER_GAP },
  spread: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
  button: { alignSelf: 'stretch', alignItems: 'center', justifyContent: 'center', borderRadius: RADIUS.control },
  quiet: { backgroundColor: colors.infoFill },
  loud: { backgroundColor: colors.primary },
  across: { flexDirection: 'row' },
  teams: { flex: 1, alignItems: 'center', justifyContent: 'center' },
  team: {
    flexGrow: 1,
    alignSelf: 'stretch',
    justifyContent: 'center',
    borderRadius: RADIUS.control,
    backgroundColor: colors.input,
  },
  won: { backgroundColor: colors.successFill },
}));
