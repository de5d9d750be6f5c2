import { Page } from '../../components/layout/Page';
import { Screen } from '../../components/layout/Screen';
import { RatingField } from '../../components/players/RatingField';
import { AFTER_DELETING } from '../../components/players/wording';
import { AfterTap } from '../../components/ui/AfterTap';
import { Button } from '../../components/ui/Button';
import { Card } from '../../components/ui/Card';
import { DeleteButton } from '../../components/ui/DeleteButton';
import { Field } from '../../components/ui/Field';
import { Row, Stack } from '../../components/ui/Stack';
import { useToast } from '../../context/ToastContext';
import { useLookups } from '../../hooks/club/useLookups';
import { usePlayerForm } from '../../hooks/roster/usePlayerForm';
import { useRosterActions } from '../../hooks/roster/useRosterActions';
import { useDiscardGuard } from '../../hooks/ui/useDiscardGuard';
import { Aliases } from './Aliases';
import { GenderRow } from './GenderRow';
import { KeepApartRow } from './KeepApartRow';
import { LatestSessions } from './LatestSessions';
import { PlayerSummary } from './PlayerSummary';

export function PlayerEditScreen({ navigation, route: { params } }) {
  const player = useLookups().playerOf(params?.playerId);
  const form = usePlayerForm(player, params?.name);
  const { deletePlayer } = useRosterActions();
  const toast = useToast();
  const leave = useDiscardGuard(form.dirty);
  const { draft, field, set } = form;

  function saveAndStartAnother() {
    if (!form.submit()) return;
    toast(`${draft.name.trim()} added`, { tone: 'success' });
    navigation.setParams({ name: undefined });
    form.focus('name');
  }
  function remove() {
    leave();
    deletePlayer(player.id);
  }

  const cancel = <Button small variant="bare" title="Cancel" onPress={leave} />;
  const footer = (
    <Row wrap>
      {!player && (
        <Button grow submits variant="secondary" title="Save and add another" onPress={saveAndStartAnother} />
      )}
      <Button grow submits title="Save" onPress={() => form.submit() && leave()} />
    </Row>
  );

  return (
    <Screen title={player ? 'Edit player' : 'New player'} onBack={navigation.goBack} action={cancel} footer={footer}>
      <Page>
        {player && <PlayerSummary player={player} />}
        <Card>
          <Field
            label="Name"
            autoFocus={!player}
            autoCapitalize="words"
            hint="The rest is optional."
            {...field('name')}
          />
          <Aliases value={draft.aliases} onChange={(aliases) => set({ aliases })} />
          <RatingField {...field('rating')} />
          <Field label="E-mail" inputMode="email" autoCapitalize="none" {...field('email')} />
          <Field label="Phone" inputMode="tel" {...field('phone')} />
          <Field label="Notes" multiline autoCorrect {...field('notes')} />
          <AfterTap>
            <Stack gap="none">
              <GenderRow value={draft.gender} onChange={(gender) => set({ gender })} />
              <KeepApartRow playerId={player?.id} value={draft.apartIds} onChange={(apartIds) => set({ apartIds })} />
            </Stack>
          </AfterTap>
        </Card>
        {player && (
          <AfterTap>
            <LatestSessions playerId={player.id} />
            <DeleteButton icon="delete" subject={player.name} consequence={AFTER_DELETING} onConfirm={remove} />
          </AfterTap>
        )}
      </Page>
    </Screen>
  );
}
