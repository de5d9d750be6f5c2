import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '../../components/ui/Button';
import { ListCard } from '../../components/ui/ListCard';
import { Badge } from '../../components/ui/Pills';
import { Row } from '../../components/ui/Stack';
import { usePlayers } from '../../hooks/club/useLookups';
import { suggestionsFor } from '../../roster';
import { SPACE } from '../../styles/theme';
import { Suggestions } from './Suggestions';
import { detailOf, titleOf } from './wording';

const BADGES = { new: ['New', 'success'], matched: ['Matched', 'info'], error: ['Error', 'danger'] };

export const ImportRow = memo(function ImportRow({ row, ticked, onToggle, onRename, onCorrect }) {
  const [text, tone] = BADGES[row.status];
  const suggestions = suggestionsFor(row, usePlayers());
  const choice = row.status !== 'error' && { checked: ticked, onPress: () => onToggle(row) };
  return (
    <>
      <Row gap="none" style={styles.row}>
        <View style={styles.card}>
          <ListCard title={titleOf(row)} detail={detailOf(row)} {...choice}>
            {(ticked || !row.aside) && <Badge text={text} tone={tone} />}
          </ListCard>
        </View>
        <IconButton icon="edit" label={`Correct ${titleOf(row)}`} onPress={() => onCorrect(row)} />
      </Row>
      {suggestions.length > 0 && (
        <Suggestions names={suggestions} style={styles.suggestions} onChoose={(name) => onRename(row, name)} />
      )}
    </>
  );
});

const styles = StyleSheet.create({
  // The row takes over the card's margin, so that the pencil is centred on the card.
  row: { marginBottom: SPACE.sm },
  card: { flex: 1, marginBottom: -SPACE.sm },
  suggestions: { marginBottom: SPACE.md, marginLeft: SPACE.lg },
});
