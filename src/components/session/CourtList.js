import { useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import { useTheme } from '../../context/ThemeContext';
import { SPACE } from '../../styles/theme';
import { chunksOf } from '../../utils/collections';
import { List } from '../layout/List';

const CARD_HEIGHT = 105;

const keyOf = ([first]) => first.key;
const bottomOf = (view) => new Promise((resolve) => view.measureInWindow((x, y, width, height) => resolve(y + height)));

/**
 * Cards one under another on a phone, and two by two on a tablet, unless told how many `columns`. `sections` are lists
 * of keyed elements, and each starts a new row. The card whose key is `keptInView` stays so when the list is shortened.
 */
export function CourtList({ sections, columns, keptInView, ...props }) {
  const { isTablet } = useTheme();
  const [frame, list, keptRow] = [useRef(null), useRef(null), useRef(null)];
  const rows = sections.flatMap((cards) => chunksOf(cards, columns ?? (isTablet ? 2 : 1)));
  const kept = rows.findIndex((row) => row.some(({ key }) => key === keptInView));

  async function keepInView() {
    if (!keptRow.current) return;
    const [rowEnd, listEnd] = await Promise.all([keptRow.current, frame.current].map(bottomOf));
    if (rowEnd > listEnd) list.current?.scrollToIndex({ index: kept, viewPosition: 1, animated: false });
  }
  const renderRow = ({ item, index }) => (
    <View ref={index === kept ? keptRow : undefined} collapsable={false} style={styles.row}>
      {item}
    </View>
  );

  return (
    <View ref={frame} collapsable={false} style={styles.frame}>
      <List
        ref={list}
        data={rows}
        keyExtractor={keyOf}
        renderItem={renderRow}
        rowHeight={CARD_HEIGHT}
        onLayout={keepInView}
        dense
        {...props}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { flex: 1 },
  row: { flexDirection: 'row', gap: SPACE.sm, marginBottom: SPACE.dense },
});
