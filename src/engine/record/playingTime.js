// Each player's evening, round by round, against their fair share.
import { clamp, tenths } from '../../utils/numbers.js';
import { formatOf } from './formats/index.js';
import { countedRounds, playingIn } from './rounds.js';
import { leadOf, listedIn, tallyOf } from './tally.js';
import { waitsIn } from './waits.js';

function offShareBy(record) {
  if (Math.abs(leadOf(record)) < 1) return null;
  return leadOf(record) < 0 ? 'behind' : 'ahead';
}

/** The share to one decimal, never rounded so far that it looks a whole game off when it is not. */
function shownShareOf(record) {
  const games = tenths(record.games);
  const share = tenths(record.share);
  return (offShareBy(record) ? share : clamp(share, { min: games - 9, max: games + 9 })) / 10;
}

/**
 * A row for each player: { playerId, games, share, shownShare, off, left, cells }. A cell is a round that was 'played',
 * 'satOut', 'away' or 'notArrived'. Rolling play has no cells, and the minutes waited instead.
 */
export function playingTime(session, { now } = {}) {
  const recordOf = tallyOf(session);
  const waitsOf = waitsIn(session, now);
  const rounds = formatOf(session).courtByCourt ? [] : countedRounds(session);
  const lineUps = rounds.map((round) => ({ playing: new Set(playingIn(round)), bench: new Set(round.sitOutIds) }));

  return listedIn(session).map((participant) => {
    const { playerId, joinedRound } = participant;
    const cells = lineUps.map(({ playing, bench }, index) => {
      if (playing.has(playerId)) return 'played';
      if (bench.has(playerId)) return 'satOut';
      return index + 1 < joinedRound ? 'notArrived' : 'away';
    });
    const record = recordOf(playerId);
    const against = { share: record.share, shownShare: shownShareOf(record), off: offShareBy(record) };
    return {
      playerId,
      games: record.games,
      ...against,
      left: Boolean(participant.left),
      cells,
      ...waitsOf(participant),
    };
  });
}
