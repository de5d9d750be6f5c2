// The waiting list of rolling play.
import { MINUTE_MS } from '../../utils/instants.js';
import { nextRoundPlayers, waitingIds } from '../record/matches.js';
import { activeIn, playerIdsOf } from '../record/participants.js';
import { countedRounds, gameOf, previewOf } from '../record/rounds.js';
import { latestTime, waitingSince } from '../record/waits.js';
import { qualifies } from './queue/capacity.js';
import { queueUp } from './queue/queue.js';
import { turnsIn } from './formats/index.js';
import { isResting, unitsOf } from './queue/units.js';

/**
 * Those waiting who are not in the preview's games, most due first: { playerId, minutes, status }. The status is
 * 'waiting', or why they cannot be drawn: 'resting', 'noCourt' that accepts them, or their 'partnerPlaying'.
 */
export function upNext(session, { ratingOf, now = latestTime(session) }) {
  const [since, preview] = [waitingSince(session), previewOf(session)];
  const listed = new Set(waitingIds(session).filter((id) => !gameOf(preview, id)));
  const free = new Set(playerIdsOf(nextRoundPlayers(session)));
  const hasBegun = countedRounds(session).length > 0;
  const minutesOf = (id) => (hasBegun ? Math.max(0, Math.floor((now - since(id)) / MINUTE_MS)) : 0);

  function statusOf(unit) {
    if (isResting(unit, session.restIds)) return 'resting';
    if (!session.courts.some((court) => qualifies(unit, court))) return 'noCourt';
    return free.has(unit.ids[0]) ? 'waiting' : 'partnerPlaying';
  }
  // Reversed twice, so that those who are tied stay in the order that they joined.
  const queue = queueUp(unitsOf(activeIn(session), ratingOf).reverse(), turnsIn(session)).reverse();
  const rows = queue.flatMap((unit) =>
    unit.ids
      .filter((id) => listed.has(id))
      .map((id) => ({ playerId: id, minutes: minutesOf(id), status: statusOf(unit) })),
  );
  return rows.sort((a, b) => (b.status === 'waiting') - (a.status === 'waiting'));
}
