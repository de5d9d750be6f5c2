import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { useSuggestions } from '../../hooks/roster/useRatings';
import { SPACE } from '../../styles/theme';
import { countOf } from '../../utils/words';
import { Icon } from '../ui/Icon';
import { Touch } from '../ui/Touch';
import { Txt } from '../ui/Txt';

/** It names nobody, since players may be looking on. */
export function SuggestionsLine() {
  const { navigate } = useNavigation();
  const { length } = useSuggestions();
  if (!length) return null;
  return (
    <Touch style={styles.line} onPress={() => navigate('Ratings')}>
      <Icon name="rating" tone="info" />
      <Txt kind="smallLabel" tone="info" style={styles.words}>
        {`Scores suggest ${countOf(length, 'new rating')}`}
      </Txt>
      <Icon name="next" tone="muted" />
    </Touch>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'center', gap: SPACE.sm },
  words: { flexGrow: 1 },
});
