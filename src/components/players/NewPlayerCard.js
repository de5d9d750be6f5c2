import { useImperativeHandle, useState } from 'react';
import { savePlayer } from '../../club/players';
import { useForm } from '../../hooks/ui/useForm';
import { useLatest } from '../../hooks/ui/useLatest';
import { GENDER_LABELS } from '../../roster';
import { newId } from '../../services/platform/ids';
import { toIso } from '../../utils/instants';
import { Banner } from '../ui/Banner';
import { Button } from '../ui/Button';
import { Card } from '../ui/Card';
import { Choice } from '../ui/Pills';
import { RatingField } from './RatingField';

const addToRoster = (club, { id, texts }, now) => savePlayer(club, id, texts, toIso(now));

/**
 * Adds a stranger by name alone, with `command(club, { id, texts }, now)`; `said(club, id)` reports it. The button
 * comes first, to stay above the keyboard, and stands alone if `compact`. The card comes and goes as the name is typed,
 * so it hands its other `details` to the list to keep.
 */
export function NewPlayerCard({
  name,
  details,
  onDetails,
  compact,
  asksGender,
  command = addToRoster,
  said,
  onCreated,
  ref,
}) {
  const [id] = useState(newId);
  const form = useForm({ rating: '', gender: '', ...details, name }, (club, texts) =>
    command(club, { id, texts }, Date.now()),
  );
  const { rating, gender } = form.draft;
  function change(changes) {
    form.set(changes);
    onDetails?.({ rating, gender, ...changes });
  }
  const submit = useLatest(
    () => form.submit({ said: said && ((club) => said(club, id)) }) && onCreated(id, form.draft),
  );
  const add = {
    submits: true,
    icon: 'addPlayer',
    title: `Add “${name}” as a new player`,
    onPress: submit,
  };
  useImperativeHandle(ref, () => ({ add: submit }), [submit]);

  if (compact && !rating && !gender && !form.errors.name) return <Button small variant="ghost" {...add} />;
  return (
    <Card>
      <Button {...add} />
      {form.errors.name && <Banner tone="danger" role="alert" text={form.errors.name} />}
      <RatingField
        label="Rating (optional)"
        {...form.field('rating')}
        onChangeText={(text) => change({ rating: text })}
      />
      {asksGender && (
        <Choice
          label="Gender (optional)"
          options={Object.entries(GENDER_LABELS)}
          value={gender}
          onChange={(choice) => change({ gender: choice })}
        />
      )}
    </Card>
  );
}
