import { useState } from 'react';
import { List } from '../../components/layout/List';
import { Sheet } from '../../components/layout/Sheet';
import { Button } from '../../components/ui/Button';
import { Card } from '../../components/ui/Card';
import { Choice } from '../../components/ui/Pills';
import { SwitchRow } from '../../components/ui/SwitchRow';
import { Txt } from '../../components/ui/Txt';
import { useDiscardGuard } from '../../hooks/ui/useDiscardGuard';
import { COLUMN_LABELS, withFieldChosen } from '../../roster';
import { SPACE } from '../../styles/theme';

const OPTIONS = [...Object.entries(COLUMN_LABELS), [null, 'Ignore']];
const SPACED = { marginBottom: SPACE.sm };

/** Hands the organiser's choice back to the Import route. An empty column is not offered: an address book has dozens. */
export function ColumnsSheet({ navigation, route: { params } }) {
  const [chosen, onChoose] = useState(null);
  const leave = useDiscardGuard(Boolean(chosen));
  const { hasHeader, headings, samples, fields } = { ...params.columns, ...chosen };
  // Names that were corrected under other columns no longer fit their rows.
  const choice = chosen ? { columns: chosen, names: undefined } : {};
  const done = () => leave(() => navigation.popTo('Import', choice, { merge: true }));
  const choose = (column, field) => onChoose({ hasHeader, fields: withFieldChosen(fields, column, field) });

  const renderItem = ({ item: column }) => (
    <Card gap="sm" style={SPACED}>
      <Txt kind="label">{headings[column]}</Txt>
      <Txt kind="small" tone="muted" numberOfLines={2}>{`For example: ${samples[column]}`}</Txt>
      <Choice
        label={`Read ${headings[column]} as`}
        options={OPTIONS}
        value={fields[column]}
        onChange={(field) => choose(column, field)}
      />
    </Card>
  );

  return (
    <Sheet title="Columns" footer={<Button submits title="Done" onPress={done} />}>
      <List
        header={
          <SwitchRow
            label="The first row is a header"
            value={hasHeader}
            onChange={(value) => onChoose({ hasHeader: value, fields })}
          />
        }
        data={[...fields.keys()].filter((column) => samples[column])}
        keyExtractor={String}
        renderItem={renderItem}
      />
    </Sheet>
  );
}
