import { StyleSheet, View } from 'react-native';
import { useTheme } from '../../context/ThemeContext';
import { SPACE } from '../../styles/theme';
import { chunksOf } from '../../utils/collections';
import { List } from '../layout/List';

const CARD_HEIGHT = 105;

const keyOf = ([first]) => first.key;

/**
 * Cards one under another on a phone, and two by two on a tablet. `sections` are lists of keyed elements, and each
 * starts a new row.
 */
export function CourtList({ sections, ...props }) {
  const { isTablet } = useTheme();
  return (
    <List
      data={sections.flatMap((cards) => chunksOf(cards, isTablet ? 2 : 1))}
      keyExtractor={keyOf}
      renderItem={({ item }) => <View style={styles.row}>{item}</View>}
      rowHeight={CARD_HEIGHT}
      dense
      {...props}
    />
  );
}

const styles = StyleSheet.create({ row: { flexDirection: 'row', gap: SPACE.sm, marginBottom: SPACE.dense } });
