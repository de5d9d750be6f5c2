import { useState } from 'react';
import { Dialog } from '../../components/layout/Dialog';
import { Field } from '../../components/ui/Field';
import { usePlayers } from '../../hooks/club/useLookups';
import { namesToOffer, readName } from '../../roster';
import { Suggestions } from './Suggestions';

/** Hands the organiser's own name for one row back to the Import route. */
export function RowNameDialog({ navigation, route: { params } }) {
  const players = usePlayers();
  const [typed, setTyped] = useState(params.name);
  const { value, error } = readName(typed);
  const choose = (name) =>
    navigation.popTo('Import', { names: { ...params.names, [params.rowKey]: name } }, { merge: true });

  return (
    <Dialog
      icon="edit"
      title="Who is this?"
      text={params.source ? `The list says “${params.source}”.` : 'This row has no name.'}
      confirm="Use this name"
      disabled={!value}
      onConfirm={() => choose(value)}
    >
      <Field
        label="Name"
        autoFocus
        autoCapitalize="words"
        value={typed}
        error={typed ? error : undefined}
        onChangeText={setTyped}
        onSubmitEditing={() => value && choose(value)}
      />
      {value && <Suggestions names={namesToOffer(value, players)} onChoose={choose} />}
    </Dialog>
  );
}
