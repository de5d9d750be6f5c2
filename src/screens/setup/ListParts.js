// The parts of set-up's list of players. Each has a heading, whose button ticks or unticks the whole part.
import { hereIn, tick, untick } from '../../club/setupDraft';
import { ListHeading } from '../../components/players/ListHeading';
import { MAX_SESSION_PLAYERS } from '../../config/limits';
import { changeDraft, useSetupDraft } from '../../hooks/session/useSetupDraft';

// A group comes ticked, and people are then ticked as they arrive. So it offers to untick as soon as anyone is.
const INVITED = { id: 'invited', text: 'Tick who is here now', titles: ['Tick all', 'Untick all'], isOnWith: 'some' };
const EVERYONE = { id: 'others', text: 'Everyone', titles: ['Select all', 'Select none'], isOnWith: 'every' };
const OTHERS = { ...EVERYONE, text: 'Everyone else' };

const under = (heading, players) => (players.length ? [{ ...heading, players }].concat(players) : []);

/** The list's items: the headings, each followed by its players. */
export function invitedFirst(players, invited) {
  if (!invited.size) return under(EVERYONE, players);
  const those = (areInvited) => players.filter(({ id }) => invited.has(id) === areInvited);
  return under(INVITED, those(true)).concat(under(OTHERS, those(false)));
}

export function PartHeading({ part: { text, titles, isOnWith, players } }) {
  const isOn = useSetupDraft((draft) => players[isOnWith](({ id }) => hereIn(draft).has(id)));
  const onPress = () =>
    changeDraft(
      isOn ? untick : tick,
      players.map(({ id }) => id),
    );
  // More than a session can hold are never all wanted.
  const isOffered = isOn || players.length <= MAX_SESSION_PLAYERS;
  return <ListHeading text={text} action={isOffered && { title: titles[Number(isOn)], onPress }} />;
}
