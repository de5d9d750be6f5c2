import { useMemo } from 'react';
import { List } from '../../components/layout/List';
import { Sheet } from '../../components/layout/Sheet';
import { PlayerSearchList } from '../../components/players/PlayerSearchList';
import { withSession } from '../../components/session/withSession';
import { Icon } from '../../components/ui/Icon';
import { ListCard } from '../../components/ui/ListCard';
import { Txt } from '../../components/ui/Txt';
import { canLink } from '../../engine';
import { useLookups } from '../../hooks/club/useLookups';
import { useAttendanceActions } from '../../hooks/session/useAttendanceActions';
import { sortByName } from '../../roster';

const noMatch = ({ nothingFound }) => nothingFound && <Txt tone="muted">No active, unlinked player has that name.</Txt>;

/** Chooses a fixed partner for `playerId`. */
export const LinkSheet = withSession(function Link({ session, navigation, route }) {
  const { playerId } = route.params;
  const { playerOf, nameOf } = useLookups();
  const { link } = useAttendanceActions();
  const candidates = useMemo(() => {
    const free = session.participants.filter((one) => canLink(one) && one.playerId !== playerId);
    return sortByName(free.map((one) => playerOf(one.playerId)));
  }, [session.participants, playerId, playerOf]);

  const renderItem = ({ item: { id, name } }) => (
    <ListCard title={name} label={`Link with ${name}`} onPress={() => link(playerId, id) && navigation.goBack()}>
      <Icon name="link" tone="info" />
    </ListCard>
  );
  return (
    <Sheet title="Fixed partner">
      <PlayerSearchList
        as={List}
        players={candidates}
        top={<Txt>{`Choose a fixed partner for ${nameOf(playerId)}.`}</Txt>}
        renderItem={renderItem}
        renderNewName={noMatch}
        footer={!candidates.length && <Txt tone="muted">Nobody is free. Resume or unlink someone first.</Txt>}
      />
    </Sheet>
  );
});
