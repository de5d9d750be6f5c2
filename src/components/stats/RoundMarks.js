// Playing time in whole rounds. Each state has a shape of its own, so none depends on colour.
import { Fragment, useState } from 'react';
import { Text, View } from 'react-native';
import { themedStyles } from '../../context/ThemeContext';
import { SPACE } from '../../styles/theme';
import { countOf } from '../../utils/words';
import { List } from '../layout/List';
import { IconButton } from '../ui/Button';
import { glyphOf, ICON_FONT } from '../ui/Icon';
import { PlainText } from '../ui/Plain';
import { Row } from '../ui/Stack';
import { Txt } from '../ui/Txt';
import { roundsInView } from './roundsInView';
import { rowKey } from './rows';
import { ROW_HEIGHT, TableRow, useRowStyles } from './TableRow';
import { useTableRoom } from './useTableRoom';
import { MARK_NAMES, playingTimeSentence } from './wording';

/** One Text in the icon font, whose glyphs are all as wide as its size. */
function Marks({ cells, size }) {
  const styles = useStyles();
  return (
    <Text allowFontScaling={false} style={[styles.marks, { fontSize: size }]}>
      {cells.map((state, place) =>
        state === 'played' ? (
          glyphOf(state)
        ) : (
          <Text key={place} style={styles[state]}>
            {glyphOf(state)}
          </Text>
        ),
      )}
    </Text>
  );
}

function Legend() {
  const styles = useStyles();
  return (
    <Txt unspoken kind="caption" tone="muted">
      {Object.entries(MARK_NAMES).map(([state, name]) => (
        <Fragment key={state}>
          <PlainText style={[styles.marks, styles[state]]}>{glyphOf(state)}</PlainText>
          {` ${name}`.replaceAll(' ', '\u00a0')}
          {'    '}
        </Fragment>
      ))}
    </Txt>
  );
}

function Titles({ count, from, to, size, stacked, onTurn }) {
  const [styles, rowStyles] = [useStyles(), useRowStyles()];
  return (
    <View style={styles.titles}>
      {to - from < count && (
        <Row style={styles.turning}>
          <IconButton filled icon="previous" label="Earlier rounds" disabled={from === 0} onPress={() => onTurn(1)} />
          <Txt kind="smallLabel">{`Rounds ${from + 1}–${to} of ${count}`}</Txt>
          <IconButton filled icon="next" label="Later rounds" disabled={to === count} onPress={() => onTurn(-1)} />
        </Row>
      )}
      <Row gap="none" wrap={stacked} aria-hidden>
        <Txt kind="tiny" tone="muted" style={stacked ? rowStyles.fullWidth : rowStyles.nameColumn}>
          Round
        </Txt>
        {Array.from({ length: to - from }, (_, place) => (
          <Text key={place} style={[styles.number, { width: size }]}>
            {from + place + 1}
          </Text>
        ))}
      </Row>
    </View>
  );
}

export function RoundMarks({ rows, header }) {
  const { room, scale } = useTableRoom();
  const [pagesBack, setPagesBack] = useState(0);
  const count = rows[0]?.cells.length ?? 0;
  const { pitch, ...view } = roundsInView(count, room, pagesBack);
  const size = Math.floor(pitch * scale);

  const renderItem = ({ item }) => (
    <TableRow
      name={item.name}
      note={`${countOf(item.games, 'game')} · share ${item.shownShare.toFixed(1)}`}
      flagged={Boolean(item.off)}
      sentence={playingTimeSentence(item)}
      stacked={view.stacked}
    >
      <Marks cells={item.cells.slice(view.from, view.to)} size={size} />
    </TableRow>
  );
  return (
    <List
      rowHeight={ROW_HEIGHT}
      header={
        <>
          {header}
          <Legend />
        </>
      }
      titles={<Titles count={count} size={size} {...view} onTurn={(by) => setPagesBack(pagesBack + by)} />}
      data={rows}
      keyExtractor={rowKey}
      renderItem={renderItem}
    />
  );
}

const useStyles = themedStyles(({ colors, type }) => ({
  marks: { flexShrink: 0, fontFamily: ICON_FONT, fontWeight: '400', color: colors.info },
  satOut: { color: colors.warning },
  away: { color: colors.muted },
  notArrived: { color: colors.muted },
  titles: {
    gap: SPACE.sm,
    paddingVertical: SPACE.sm,
    borderBottomWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.page,
  },
  turning: { justifyContent: 'space-between' },
  number: { ...type.tiny, flexShrink: 0, color: colors.muted, textAlign: 'center' },
}));
