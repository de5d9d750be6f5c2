import { Button } from '../../components/ui/Button';
import { Row, Stack } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { without } from '../../utils/collections';

/** The names that pasted lists use for this player. They are learnt from answers, so here they can only be removed. */
export function Aliases({ value, onChange }) {
  if (!value.length) return null;
  return (
    <Stack gap="xs">
      <Txt kind="small" tone="muted">
        In a pasted list, also known as
      </Txt>
      <Row wrap>
        {value.map((alias) => (
          <Button
            key={alias}
            small
            variant="ghost"
            icon="close"
            title={alias}
            label={`Forget “${alias}”`}
            onPress={() => onChange(without(value, [alias]))}
          />
        ))}
      </Row>
    </Stack>
  );
}
