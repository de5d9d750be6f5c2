import { useState } from 'react';
import { Dialog } from '../../components/layout/Dialog';
import { Field } from '../../components/ui/Field';
import { nameKey, readName } from '../../roster';

/** Hands a new name for one of two namesakes back to the Restore route. */
export function NamesakeDialog({ navigation, route: { params } }) {
  const { id, kind, name, names } = params;
  const [typed, setTyped] = useState(name);
  const { value, error } = readName(typed);
  const isNew = Boolean(value) && nameKey(value) !== nameKey(name);
  const rename = () => isNew && navigation.popTo('Restore', { names: { ...names, [id]: value } }, { merge: true });

  return (
    <Dialog
      icon="edit"
      title={`Two ${kind}s called ${name}`}
      text={`Give the backup’s ${kind} a name that tells them apart, such as one with an initial.`}
      confirm="Use this name"
      disabled={!isNew}
      onConfirm={rename}
    >
      <Field
        label="Name"
        autoFocus
        autoCapitalize="words"
        value={typed}
        error={error}
        onChangeText={setTyped}
        onSubmitEditing={rename}
      />
    </Dialog>
  );
}
