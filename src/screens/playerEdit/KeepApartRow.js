import { useNavigation, useRoute } from '@react-navigation/native';
import { useEffect } from 'react';
import { Button, IconButton } from '../../components/ui/Button';
import { FoldedRow } from '../../components/ui/FoldedRow';
import { Row, Stack } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { useLookups } from '../../hooks/club/useLookups';
import { useLatest } from '../../hooks/ui/useLatest';
import { toggled } from '../../utils/collections';

/** Players look over the organiser's shoulder, so the closed row gives no sign of whether it holds anyone. */
export function KeepApartRow({ playerId, value, onChange }) {
  const { navigate } = useNavigation();
  const { nameOf } = useLookups();
  const choose = () => navigate('KeepApartSheet', { exceptIds: [playerId, ...value].filter(Boolean) });

  // The sheet's answer is a new object each time, so someone who was removed can be chosen again.
  const answer = useRoute().params?.apartFrom;
  const add = useLatest((id) => onChange(new Set(value).add(id)));
  useEffect(() => {
    if (answer) add(answer.id);
  }, [answer, add]);

  return (
    <FoldedRow
      title="Keep apart"
      hint="Anyone named here is not drawn on this player’s court, wherever the round allows. It shows only in this row, for the two of them."
    >
      {[...value].map((id) => (
        <Row key={id}>
          <Stack fill>
            <Txt>{nameOf(id)}</Txt>
          </Stack>
          <IconButton icon="close" label={`Remove ${nameOf(id)}`} onPress={() => onChange(toggled(value, id))} />
        </Row>
      ))}
      <Button small variant="ghost" icon="add" title="Choose a player" onPress={choose} />
    </FoldedRow>
  );
}
