import { useCallback, useMemo, useState } from 'react';
import { joinSession } from '../../club/arrivals';
import { ATTENDANCE_SENTENCES, statusOf } from '../../club/attendanceWording';
import { checkInOrder } from '../../club/checkInList';
import { activeSessionOf, lookupsOf } from '../../club/lookups';
import { List } from '../../components/layout/List';
import { ListHeading } from '../../components/players/ListHeading';
import { NewPlayerCard } from '../../components/players/NewPlayerCard';
import { PlayerSearchList } from '../../components/players/PlayerSearchList';
import { canLink, canRemove, participantOf, statsById } from '../../engine';
import { useLastSession } from '../../hooks/club/useHistory';
import { useGroups, useLookups, usePlayers } from '../../hooks/club/useLookups';
import { sortByName } from '../../roster';
import { formatRating } from '../../utils/words';
import { AbsentRow, ParticipantRow } from './Rows';

const HEADINGS = {
  new: 'Just added',
  expected: 'Not here yet',
  suggested: 'Add a player',
  paused: 'Paused',
  active: 'In this session',
  left: 'Left',
  others: 'More players to add',
};
// Less than a row's, since headings are among them.
const ROW_HEIGHT = 62;

const ratingLine = ({ rating }) => (rating === null ? 'No rating' : `Rated ${formatRating(rating)}`);
const joinAsStranger = (club, stranger, now) => joinSession(club, { strangers: [stranger] }, now);
const sayArrived = (club, id) => ATTENDANCE_SENTENCES.arrive(activeSessionOf(club), lookupsOf(club), id);

/** One list and one search for everyone: those who could join, and those who are here. */
export function CheckInList({ session, actions, ...props }) {
  const [roster, groups, lastSession] = [usePlayers(), useGroups(), useLastSession()];
  const { nameOf } = useLookups();
  const [sectionsOf] = useState(() => checkInOrder(session, { roster, groups, lastSession }));
  const [atOpening] = useState(session);
  // Many may never come, and they stand between the organiser and Pause.
  const [folded, setFolded] = useState(false);
  const stats = useMemo(() => statsById(session), [session]);
  const arrange = useCallback(
    (matches, query) =>
      sectionsOf(matches, Boolean(query)).flatMap(({ section, players }) => {
        const folds = section === 'expected' && !query;
        return [{ id: section, section, folds }].concat(folds && folded ? [] : players);
      }),
    [sectionsOf, folded],
  );

  function renderItem({ item }) {
    if (item.section) {
      const title = folded ? 'Show' : 'Hide';
      const fold = { title, label: `${title} those not here yet`, onPress: () => setFolded(!folded) };
      return <ListHeading text={HEADINGS[item.section]} action={item.folds && fold} />;
    }
    const participant = participantOf(session, item.id);
    const remark = session.remarks?.[item.id];
    if (!participant) {
      const expected = session.expectedIds?.includes(item.id);
      const crossedOff = !expected && atOpening.expectedIds?.includes(item.id);
      const detail = crossedOff ? 'Not coming' : ratingLine(item);
      return <AbsentRow player={item} detail={detail} remark={remark} expected={expected} actions={actions} />;
    }
    return (
      <ParticipantRow
        player={item}
        detail={statusOf(session, participant, { games: stats.get(item.id).gamesPlayed, nameOf })}
        remark={remark}
        justCame={!participantOf(atOpening, item.id)}
        paused={participant.state === 'paused'}
        left={participant.left}
        partnerId={participant.partnerId}
        linkable={canLink(participant)}
        removable={canRemove(session, item.id)}
        actions={actions}
      />
    );
  }
  const renderNewName = ({ clear, ...offer }) => (
    <NewPlayerCard
      {...offer}
      asksGender={session.mixedTeams}
      command={joinAsStranger}
      said={sayArrived}
      onCreated={clear}
    />
  );

  return (
    <PlayerSearchList
      as={List}
      rowHeight={ROW_HEIGHT}
      players={sortByName(roster)}
      placeholder="Search or add"
      arrange={arrange}
      renderItem={renderItem}
      renderNewName={renderNewName}
      {...props}
    />
  );
}
