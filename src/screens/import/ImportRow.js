import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '../../components/ui/Button';
import { ListCard } from '../../components/ui/ListCard';
import { Badge } from '../../components/ui/Pills';
import { Row } from '../../components/ui/Stack';
import { usePlayers } from '../../hooks/club/useLookups';
import { suggestionsFor } from '../../roster';
import { SPACE } from '../../styles/theme';
import { lineOf } from '../../utils/words';
import { Suggestions } from './Suggestions';
import { detailOf, titleOf } from './wording';

const BADGES = { new: ['New', 'success'], matched: ['Matched', 'info'], error: ['Error', 'danger'] };

export const ImportRow = memo(function ImportRow({ row, ticked, onToggle, onAnswer, onCorrect }) {
  const [text, tone] = BADGES[row.status];
  const suggestions = suggestionsFor(row, usePlayers());
  // A tick takes the likely member, so a newcomer with that name needs an answer of their own.
  const newNames = [
    row.status === 'new' && row.answer && suggestions.length > 0 && row.player.name,
    row.longerName,
  ].filter(Boolean);
  const isUndecided = !ticked && (row.aside || (row.unsure && suggestions.length > 0));
  const choice = row.status !== 'error' && { checked: ticked, onPress: () => onToggle(row) };
  return (
    <>
      <Row gap="none" style={styles.row}>
        <View style={styles.card}>
          <ListCard title={lineOf([titleOf(row), row.remark])} detail={detailOf(row)} {...choice}>
            {!isUndecided && <Badge text={text} tone={tone} />}
          </ListCard>
        </View>
        <IconButton icon="edit" label={`Correct ${titleOf(row)}`} onPress={() => onCorrect(row)} />
      </Row>
      {suggestions.length + newNames.length > 0 && (
        <Suggestions
          names={suggestions}
          newNames={newNames}
          style={styles.suggestions}
          onChoose={(name) => onAnswer(row, name)}
        />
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
