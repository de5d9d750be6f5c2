import { memo } from 'react';
import { rememberedTotals } from '../../club/history';
import { HeaderCard } from '../../components/layout/HeaderCard';
import { PlayerContacts } from '../../components/players/PlayerContacts';
import { UnreadSessionsNotice } from '../../components/players/UnreadSessionsNotice';
import { lastPlayedText } from '../../components/players/wording';
import { Badge } from '../../components/ui/Pills';
import { Row } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { useHistory, usePlayerRecords } from '../../hooks/club/useHistory';
import { useGroups } from '../../hooks/club/useLookups';
import { sortByName } from '../../roster';
import { countOf, formatNumber } from '../../utils/words';
import { OwnSuggestion } from './OwnSuggestion';

/** The answer to "I always sit out". It covers the evenings that the draw makes up for. */
function FairShare({ playerId }) {
  const { sessions, ready } = useHistory();
  const { games, lead, evenings } = (ready && rememberedTotals(sessions).get(playerId)) || {};
  if (!evenings) return null;
  const span = evenings === 1 ? 'their last evening' : `their last ${evenings} evenings`;
  return (
    <Txt kind="small" tone="onHeaderMuted">
      {`${countOf(games, 'game')} against a fair share of ${(games - lead).toFixed(1)}, over ${span}`}
    </Txt>
  );
}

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
        <FairShare playerId={player.id} />
        <PlayerContacts player={player} />
      </HeaderCard>
      <UnreadSessionsNotice />
      <OwnSuggestion playerId={player.id} />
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
