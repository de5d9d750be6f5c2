import { Evidence } from '../../components/ratings/Evidence';
import { changeText } from '../../components/ratings/wording';
import { Button } from '../../components/ui/Button';
import { Card } from '../../components/ui/Card';
import { Row, Stack } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { useCourtsCrossed, useSuggestionAnswer, useSuggestions } from '../../hooks/roster/useRatings';

export function OwnSuggestion({ playerId }) {
  const [suggestion] = useSuggestions(playerId);
  const courtsCrossedBy = useCourtsCrossed();
  const answer = useSuggestionAnswer();
  if (!suggestion) return null;

  const answering = (ids) => ({ small: true, grow: true, submits: true, onPress: () => answer([suggestion], ids) });
  return (
    <Card>
      <Stack gap="xs">
        <Txt kind="label">{`Scores suggest: ${changeText(suggestion)}`}</Txt>
        <Evidence suggestion={suggestion} courts={courtsCrossedBy(suggestion)} />
      </Stack>
      <Row wrap>
        <Button variant="ghost" title="Keep the old one" {...answering([])} />
        <Button variant="secondary" title="Accept" {...answering([playerId])} />
      </Row>
    </Card>
  );
}
