import { memo, useCallback, useMemo } from 'react';
import { savePlayer } from '../../club/players';
import { List } from '../../components/layout/List';
import { Sheet } from '../../components/layout/Sheet';
import { Button } from '../../components/ui/Button';
import { ListCard } from '../../components/ui/ListCard';
import { Choice } from '../../components/ui/Pills';
import { Txt } from '../../components/ui/Txt';
import { useClubChange } from '../../hooks/club/useClubChange';
import { useLookups } from '../../hooks/club/useLookups';
import { GENDER_LABELS, sortByName } from '../../roster';
import { toIso } from '../../utils/instants';

const GenderRow = memo(function GenderRow({ player, onChange }) {
  return (
    <ListCard title={player.name}>
      <Choice
        label={`Gender of ${player.name}`}
        options={Object.entries(GENDER_LABELS)}
        value={player.gender}
        onChange={(gender) => onChange(player.id, gender)}
      />
    </ListCard>
  );
});

/** Sets the genders of `playerIds`, a tap each. A row stays in the list once it is set. */
export function GendersSheet({ navigation, route: { params } }) {
  const { playerOf } = useLookups();
  const changeClub = useClubChange();
  const players = useMemo(() => sortByName(params.playerIds.map(playerOf)), [params.playerIds, playerOf]);
  const setGender = useCallback(
    (id, gender) => changeClub((club) => savePlayer(club, id, { gender }, toIso(Date.now()))),
    [changeClub],
  );

  return (
    <Sheet title="Genders" footer={<Button title="Done" onPress={navigation.goBack} />}>
      <List
        header={<Txt tone="muted">Each is saved to the roster, and used only for mixed teams.</Txt>}
        data={players}
        keyExtractor={({ id }) => id}
        renderItem={({ item }) => <GenderRow player={item} onChange={setGender} />}
      />
    </Sheet>
  );
}
