import { memo } from 'react';
import { View } from 'react-native';
import { themedStyles } from '../../context/ThemeContext';
import { RADIUS } from '../../styles/theme';
import { chunksOf } from '../../utils/collections';
import { BORDER, EM, frameOf, GAP } from './fit';
import { ClockLine, Line } from './Line';
import { NOTE_EMS } from './sections';

/** A name that was shortened for the layout's sake is whole after all where its line has room. */
function nameLine({ id, whole, ...short }, line) {
  const { text, ems } = whole.ems * line.size <= line.width ? whole : short;
  return <Line key={id} text={text} ems={ems} {...line} />;
}

/** The court's name and, where there is a note to make, "Next" or the court's own clock. */
function CourtHeading({ court: { heading, game, isNext }, size, width, gameMinutes, noteAlign = 'right' }) {
  const styles = useStyles();
  const title = { text: heading.text, ems: heading.ems, role: 'heading', 'aria-level': 2, tone: 'info', size };
  if (!isNext && !(game && gameMinutes)) return <Line {...title} align="centre" width={width} />;
  const titleWidth = Math.min(heading.ems * size, width - NOTE_EMS * size);
  const note = { size, width: width - titleWidth - EM.padding * size, align: noteAlign };
  return (
    <View style={[styles.entry, { width }]}>
      <Line {...title} width={titleWidth} />
      {isNext ? (
        <Line text="Next" tone="success" {...note} />
      ) : (
        <ClockLine game={game} gameMinutes={gameMinutes} {...note} />
      )}
    </View>
  );
}

function Court({ court, block: { cardWidth, abreast }, size, gameMinutes }) {
  const styles = useStyles();
  const width = cardWidth - frameOf(size);
  const versusWidth = abreast ? EM.versusWidth * size : width;
  const line = { size, align: 'centre', width: abreast ? (width - versusWidth) / 2 : width };
  const [teamA, teamB] = court.teams.map((team) => team.map((name) => nameLine(name, line)));
  return (
    <View
      role="group"
      aria-label={court.name}
      style={[styles.card, court.isNext && styles.next, { width: cardWidth, padding: EM.padding * size }]}
    >
      <CourtHeading court={court} size={EM.small * size} width={width} gameMinutes={gameMinutes} />
      <View style={[styles.teams, abreast && styles.across]}>
        {court.game ? (
          <>
            <View>{teamA}</View>
            <Line text="VS" tone="muted" align="centre" size={EM.versus * size} width={versusWidth} />
            <View>{teamB}</View>
          </>
        ) : (
          <Line text="No game" tone="muted" align="centre" size={EM.small * size} width={width} />
        )}
      </View>
    </View>
  );
}

function Courts({ block, ...shared }) {
  const styles = useStyles();
  return (
    <View style={[styles.spaced, { height: block.height }]}>
      {block.rows.map((row) => (
        <View key={row[0].id} style={styles.courtRow}>
          {row.map((court) => (
            <Court key={court.id} court={court} block={block} {...shared} />
          ))}
        </View>
      ))}
    </View>
  );
}

/** A bench's names, or the courts' clocks. */
function Run({ block: { title, headed, rows, cardWidth, height }, size, gameMinutes }) {
  const styles = useStyles();
  const [small, room] = [EM.small * size, cardWidth - frameOf(size)];
  function piece(item) {
    const width = Math.min(item.ems * size, room);
    if (!item.game) return nameLine(item, { size, width });
    return (
      <CourtHeading key={item.id} court={item} size={small} width={width} gameMinutes={gameMinutes} noteAlign="left" />
    );
  }
  return (
    <View role="group" aria-label={title} style={[styles.card, styles.spread, { height, padding: EM.padding * size }]}>
      {headed && <Line text={title} role="heading" aria-level={2} tone="warning" size={small} width={room} />}
      {rows.map((row) => (
        <View key={row[0].id} style={[styles.across, { columnGap: EM.between * size }]}>
          {row.map(piece)}
        </View>
      ))}
    </View>
  );
}

/** Each name with its place. A column is a card, so that no place is read with the name to its right. */
function Index({ block: { rows, cardWidth, height, placeEms }, size }) {
  const styles = useStyles();
  const [small, padding, room] = [EM.small * size, EM.padding * size, cardWidth - frameOf(size)];
  const box = { height: (height - frameOf(size)) / rows.length };
  function entry({ place, ...name }, line) {
    const width = Math.min(place.ems * small, placeEms * size, room / 2);
    return (
      <View
        key={name.id}
        accessible
        role="group"
        aria-label={`${name.text}: ${place.text}`}
        style={[styles.entry, line > 0 && styles.ruled, box]}
      >
        {nameLine(name, { size, width: room - width - padding })}
        <Line {...place} align="right" size={small} width={width} />
      </View>
    );
  }
  return (
    <View style={[styles.across, styles.spaced, { height }]}>
      {chunksOf(rows.flat(), rows.length).map((column) => (
        <View key={column[0].id} style={[styles.card, { width: cardWidth, padding }]}>
          {column.map(entry)}
        </View>
      ))}
    </View>
  );
}

const BLOCKS = { courts: Courts, run: Run, index: Index };

/** One page from fit.js. With `gameMinutes`, each court in play shows its own clock. */
export const BoardPage = memo(function BoardPage({ page, size, gameMinutes }) {
  return page.map((block, place) => {
    const Block = BLOCKS[block.kind];
    return <Block key={place} block={block} size={size} gameMinutes={gameMinutes} />;
  });
});

const useStyles = themedStyles(({ colors }) => ({
  card: { borderRadius: RADIUS.tile, borderWidth: BORDER, borderColor: colors.border, backgroundColor: colors.card },
  next: { borderColor: colors.success },
  across: { flexDirection: 'row' },
  spaced: { gap: GAP },
  courtRow: { flex: 1, flexDirection: 'row', gap: GAP },
  teams: { flex: 1, alignItems: 'center', justifyContent: 'space-evenly' },
  spread: { justifyContent: 'space-evenly' },
  entry: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
  // As a shadow, the rule between two entries takes no height.
  ruled: { boxShadow: `0 -1px 0 ${colors.border}` },
}));
