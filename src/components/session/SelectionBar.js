import { ATTENDANCE_SENTENCES } from '../../club/attendanceWording';
import { cancelRest, requestRest, restCost, restingIds } from '../../engine';
import { useLookups } from '../../hooks/club/useLookups';
import { useSessionChange } from '../../hooks/session/useSession';
import { useAsk } from '../../hooks/ui/useAsk';
import { countOf } from '../../utils/words';
import { Button, IconButton } from '../ui/Button';
import { Row } from '../ui/Stack';
import { Txt } from '../ui/Txt';
import { namesOf } from './wording';

const SHRINKS = { flexShrink: 1 };
const WORDS = { flexGrow: 1, flexBasis: 120 };

/** What can be done with the selected player, besides tapping another. */
export function SelectionBar({ session, seating: { selectedId: playerId, seatOf }, restTitle }) {
  const lookups = useLookups();
  const change = useSessionChange();
  const ask = useAsk();
  const name = lookups.nameOf(playerId);

  function rest() {
    const cost = restCost(session, playerId, lookups);
    const question = cost && {
      icon: 'rest',
      title: 'This costs a game',
      text: `Without ${namesOf(cost.playerIds, lookups.nameOf)}, ${cost.gamesLeft ? `only ${countOf(cost.gamesLeft, 'game')}` : 'no game'} can start, so others wait too.`,
      confirm: 'Rest anyway',
    };
    ask(question, () =>
      change((active, tools) => requestRest(active, playerId, { ...tools, anyway: true }), `${name} rests`),
    );
  }
  const button = restingIds(session).includes(playerId)
    ? {
        title: 'Cancel rest',
        onPress: () =>
          change(
            (active) => cancelRest(active, playerId),
            (active, tools) => ATTENDANCE_SENTENCES.cancelRest(active, tools, playerId),
          ),
      }
    : { title: restTitle, onPress: rest };

  return (
    <Row wrap gap="xs">
      <Txt kind="small" role="status" style={WORDS}>{`Tap a player to swap with ${name}`}</Txt>
      <Row gap="none" style={SHRINKS}>
        <Button small variant="secondary" icon="rest" style={SHRINKS} {...button} />
        <IconButton icon="close" label="Cancel the selection" onPress={() => seatOf(playerId).onTap(playerId)} />
      </Row>
    </Row>
  );
}
