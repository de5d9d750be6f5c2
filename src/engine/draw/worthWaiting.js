// In rolling play with few waiting, the four who came off would go straight back on together.
import { toIso, toMs } from '../../utils/instants.js';
import { minRatingOf } from '../record/courts.js';
import { finishedGames, gamesHeldOver } from '../record/matches.js';
import { changeGames, countedRounds, playersIn, previewOf, withoutPreview } from '../record/rounds.js';
import { leadOf, tallyOf } from '../record/tally.js';
import { latestTime } from '../record/waits.js';
import { previewRound, steadyRandom } from './draw.js';
import { capacityOf, qualifies } from './queue/capacity.js';
import { poolOf } from './queue/pool.js';
import { idsOf } from './queue/units.js';
import { tallyMeetings } from './search/meetings.js';

// With this many more players than places, half of a game can be new.
const ENOUGH_TO_MIX = 2;
// Players from several courts need new faces too, once they have used this part of their partnerships.
const WELL_USED = 0.5;
// Of four players, the first one's partner and then their opponents.
const SPLITS = [
  [1, 2, 3],
  [2, 1, 3],
  [3, 1, 2],
];

/** The games in play that are half over, going by the length of the latest finished one. */
function endingSoon(session) {
  const [{ round, game }] = finishedGames(session);
  const halfAGameAgo = latestTime(session) - (toMs(game.finishedAt) - toMs(round.startedAt)) / 2;
  return gamesHeldOver(session).filter((match) => toMs(match.round.startedAt) <= halfAGameAgo);
}

/** Tries it: whether some of `ids` would share a court with others, once this game has finished. */
function wouldMix(session, match, ids, tools) {
  const finish = (game) => ({ ...game, finishedAt: toIso(latestTime(session)) });
  const later = changeGames(withoutPreview(session), [match], finish);
  const { games } = previewOf(previewRound(later, { ...tools, past: undefined, random: steadyRandom(session) }));
  const freeOn = (game) => playersIn(game).filter((id) => ids.includes(id)).length;
  return games.some((game) => freeOn(game) % 4 > 0);
}

/** Whether those who came off would go straight back on together, and a court will soon free others to mix with them. */
export function worthWaiting(session, tools) {
  if (!gamesHeldOver(session).length) return false;
  const { units, courts } = poolOf(session, tools.ratingOf);
  const filled = capacityOf(units, courts).filledCourts();
  const ids = idsOf(units.filter((unit) => filled.some((court) => qualifies(unit, court))));
  if (!filled.length || ids.length - 4 * filled.length >= ENOUGH_TO_MIX) return false;
  const { lastGame, partnered } = tallyMeetings(countedRounds(session), ids);
  if (!lastGame.some((game) => lastGame.filter((other) => other === game).length >= 3)) return false;
  const used = partnered.filter(Boolean).length / (ids.length * (ids.length - 1));
  if (filled.length > 1 && used < WELL_USED) return false;

  // Four who have no new teams left are better off with a longer wait, unless one is already a game short.
  // On a restricted court the few who qualify run out of new teams whatever is done.
  const mustRepeat = ids.length === 4 && SPLITS.every(([b, c, d]) => partnered[b] || partnered[4 * c + d]);
  const canWaitLonger = mustRepeat && !filled.some(minRatingOf) && ids.every((id) => leadOf(tallyOf(session)(id)) > -1);
  const awaited = canWaitLonger ? gamesHeldOver(session) : endingSoon(session);
  const [first] = [...awaited].sort((a, b) => a.round.index - b.round.index);
  return Boolean(first) && wouldMix(session, first, ids, tools);
}
