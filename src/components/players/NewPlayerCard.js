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
 * comes first, to stay above the keyboard, and stands alone if `compact`.
 */
export function NewPlayerCard({ name, compact, asksGender, command = addToRoster, said, onCreated, ref }) {
  const [id] = useState(newId);
  const form = useForm({ name, rating: '', gender: '' }, (club, texts) => command(club, { id, texts }, Date.now()));
  const submit = useLatest(() => form.submit({ said: said && ((club) => said(club, id)) }) && onCreated(id));
  const add = {
    submits: true,
    icon: 'addPlayer',
    title: `Add “${name}” as a new player`,
    onPress: submit,
  };
  useImperativeHandle(ref, () => ({ add: submit }), [submit]);

  if (compact && !form.dirty && !form.errors.name) return <Button small variant="ghost" {...add} />;
  return (
    <Card>
      <Button {...add} />
      {form.errors.name && <Banner tone="danger" role="alert" text={form.errors.name} />}
      <RatingField label="Rating (optional)" {...form.field('rating')} />
      {asksGender && (
        <Choice
          label="Gender (optional)"
          options={Object.entries(GENDER_LABELS)}
          value={form.draft.gender}
          onChange={(gender) => form.set({ gender })}
        />
      )}
    </Card>
  );
}
