import { useNavigation } from '@react-navigation/native';
import { activeSessionOf, participantIdsOf } from '../../club/lookups';
import { AFTER_DELETING } from '../../components/players/wording';
import { Button } from '../../components/ui/Button';
import { DeleteButton } from '../../components/ui/DeleteButton';
import { Row } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { useClub } from '../../context/ClubContext';
import { useToast } from '../../context/ToastContext';
import { useRosterActions } from '../../hooks/roster/useRosterActions';
import { countOf, formatNumber, formatList } from '../../utils/words';
import { useRateDialog } from '../ratings/RateDialog';

const namesOf = (players) => formatList(players.map(({ name }) => name));

/** Ticks may be out of sight, so the question names who goes, and above all anyone who is playing now. */
function consequenceOf(players, session) {
  const memberIds = new Set(session && participantIdsOf(session));
  const members = players.filter(({ id }) => memberIds.has(id));
  return [
    players.length > 1 && `This deletes ${namesOf(players)}.`,
    members.length > 0 && `${namesOf(members)} ${members.length > 1 ? 'are' : 'is'} in the running session.`,
    AFTER_DELETING,
  ]
    .filter(Boolean)
    .join(' ');
}

/** What can be done with the ticked players. */
export function SelectedActions({ players, onRated, onDeleted }) {
  const { navigate } = useNavigation();
  const session = useClub(activeSessionOf);
  const { deletePlayers } = useRosterActions();
  const toast = useToast();
  const rate = useRateDialog();
  const playerIds = players.map(({ id }) => id);
  const subject = players.length === 1 ? players[0].name : countOf(players.length, 'player');
  const button = { stacked: true, disabled: !players.length };
  const opening = (route) => ({ ...button, variant: 'secondary', onPress: () => navigate(route, { playerIds }) });

  function remove() {
    if (!deletePlayers(playerIds)) return;
    toast(`${subject} deleted`);
    onDeleted();
  }

  return (
    <>
      <Txt kind="smallLabel" role="status">{`${formatNumber(players.length)} selected`}</Txt>
      <Row wrap>
        <Button icon="groups" title="Add to group" {...opening('AddToGroupSheet')} />
        <Button icon="rating" title="Rate" variant="secondary" onPress={() => rate(playerIds, onRated)} {...button} />
        <Button icon="text" title="Contact" {...opening('ContactSheet')} />
        <DeleteButton
          icon="delete"
          subject={subject}
          consequence={consequenceOf(players, session)}
          onConfirm={remove}
          {...button}
        />
      </Row>
    </>
  );
}
