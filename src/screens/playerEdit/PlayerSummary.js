import { memo } from 'react';
import { HeaderCard } from '../../components/layout/HeaderCard';
import { PlayerContacts } from '../../components/players/PlayerContacts';
import { UnreadSessionsNotice } from '../../components/players/UnreadSessionsNotice';
import { lastPlayedText } from '../../components/players/wording';
import { Badge } from '../../components/ui/Pills';
import { Row } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { usePlayerRecords } from '../../hooks/club/useHistory';
import { useGroups } from '../../hooks/club/useLookups';
import { sortByName } from '../../roster';
import { formatNumber } from '../../utils/words';

/** A saved player's record, the ways to reach them, and their groups. */
export const PlayerSummary = memo(function PlayerSummary({ player }) {
  const { ready, recordOf } = usePlayerRecords();
  const groups = sortByName(useGroups()).filter(({ playerIds }) => playerIds.includes(player.id));
  const record = recordOf(player.id);
  // The tiles are there from the start, so that the form does not move when the figures come.
  const tile = (label, ...counts) => [label, ready ? counts.map(formatNumber).join('–') : '…'];
  const figures = [
    tile('Sessions', record.sessions),
    tile('Games', record.games),
    tile('Won–lost', record.wins, record.losses),
  ];

  return (
    <>
      <HeaderCard level={2} eyebrow={ready ? lastPlayedText(record) : 'Loading…'} title={player.name} figures={figures}>
        <PlayerContacts player={player} />
      </HeaderCard>
      <UnreadSessionsNotice />
      {groups.length > 0 && (
        <Row wrap>
          <Txt kind="smallLabel" tone="muted">
            Groups
          </Txt>
          {groups.map(({ id, name }) => (
            <Badge key={id} text={name} />
          ))}
        </Row>
      )}
    </>
  );
});
