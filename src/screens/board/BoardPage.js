import { memo } from 'react';
import { View } from 'react-native';
import { themedStyles } from '../../context/ThemeContext';
import { RADIUS } from '../../styles/theme';
import { chunksOf } from '../../utils/collections';
import { BoardCourt, CourtHeading } from './BoardCourt';
import { BORDER, EM, frameOf, GAP } from './fit';
import { Line, nameLine } from './Line';

function Courts({ block, ...shared }) {
  const styles = useStyles();
  return (
    <View style={[styles.spaced, { height: block.height }]}>
      {block.rows.map((row) => (
        <View key={row[0].id} style={styles.courtRow}>
          {row.map((court) => (
            <BoardCourt key={court.id} court={court} block={block} {...shared} />
          ))}
        </View>
      ))}
    </View>
  );
}

/** A bench's names, or the courts' clocks. */
function Run({ block: { title, heading, tone, rows, cardWidth, height }, size, gameMinutes }) {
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
      {heading && <Line text={heading} role="heading" aria-level={2} tone={tone} size={small} width={room} />}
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
export const BoardPage = memo(function BoardPage({ page, ...shared }) {
  return page.map((block, place) => {
    const Block = BLOCKS[block.kind];
    return <Block key={place} block={block} {...shared} />;
  });
});

const useStyles = themedStyles(({ colors }) => ({
  card: { borderRadius: RADIUS.tile, borderWidth: BORDER, borderColor: colors.border, backgroundColor: colors.card },
  across: { flexDirection: 'row' },
  spaced: { gap: GAP },
  courtRow: { flex: 1, flexDirection: 'row', gap: GAP },
  spread: { justifyContent: 'space-evenly' },
  entry: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
  // As a shadow, the rule between two entries takes no height.
  ruled: { boxShadow: `0 -1px 0 ${colors.border}` },
}));
