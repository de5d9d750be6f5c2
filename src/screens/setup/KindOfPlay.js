import { chooseFormat } from '../../club/courtsForm';
import { WORDS } from '../../club/formats';
import { Card } from '../../components/ui/Card';
import { Choice } from '../../components/ui/Pills';
import { Txt } from '../../components/ui/Txt';

const KINDS = Object.entries(WORDS).map(([name, { title }]) => [name, title]);

export function KindOfPlay({ form: { draft, set } }) {
  return (
    <Card gap="sm">
      <Txt kind="smallLabel">Kind of play</Txt>
      <Choice
        label="Kind of play"
        options={KINDS}
        value={draft.format}
        onChange={(format) => set(chooseFormat(draft, format))}
      />
      <Txt kind="small" tone="muted">
        {WORDS[draft.format].hint}
      </Txt>
    </Card>
  );
}
