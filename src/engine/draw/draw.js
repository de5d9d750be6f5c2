// The next round as a preview: drawn, drawn again, or mended.
import { MAX_ROLLING_GAMES, MAX_ROUNDS } from '../../config/limits.js';
import { shuffle } from '../../utils/random.js';
import { Refusal } from '../../utils/refusal.js';
import { nextRoundCourts } from '../record/courts.js';
import { gameCount, waitingIn } from '../record/matches.js';
import { activeIn } from '../record/participants.js';
import { countedRounds, inCourtOrder, nextRoundNumber, playersIn, previewOf, withPreview } from '../record/rounds.js';
import { freshGames } from './fresh.js';
import { marksAfterMending } from './mending/changes.js';
import { mendedGames } from './mending/mending.js';
import { capacityOf } from './queue/capacity.js';
import { poolOf } from './queue/pool.js';
import { queueUp } from './queue/queue.js';
import { turnsIn } from './queue/turns.js';
import { idsOf } from './queue/units.js';

const gamesLeft = (session) => (session.rolling ? MAX_ROLLING_GAMES - gameCount(session) : Infinity);

/** Why no round can be drawn, or null if one can. */
export function whyNoRound(session) {
  if (activeIn(session).length < 4) return 'Need at least 4 active players';
  if (!session.rolling)
    return countedRounds(session).length < MAX_ROUNDS ? null : `A session holds at most ${MAX_ROUNDS} rounds`;
  if (gamesLeft(session) < 1) return `A session holds at most ${MAX_ROLLING_GAMES} games`;
  if (!nextRoundCourts(session).length) return 'Every court is in play';
  return waitingIn(session).length < 4 ? 'Need at least 4 waiting players' : null;
}

/**
 * Draws the next round as a preview, or mends the one that a change has dropped. An open preview is replaced by a
 * different one; if no other is as fair, the same session comes back.
 */
export function previewRound(session, { ratingOf, random, genderOf, apart }) {
  const refusal = whyNoRound(session);
  if (refusal) throw new Refusal(refusal);

  const open = previewOf(session);
  const dropped = open ? undefined : session.droppedPreview;
  const { units, restIds, courts: free } = poolOf(session, ratingOf);
  const left = gamesLeft(session);
  const courts = left < free.length ? capacityOf(units, free).filledCourts().slice(-left) : free;
  const byChance = shuffle(units, random);
  // Among ties, Regenerate benches first whoever the open preview did not.
  const wasBenched = new Set(open?.sitOutIds);
  if (open) byChance.sort((a, b) => wasBenched.has(a.ids[0]) - wasBenched.has(b.ids[0]));

  const queue = queueUp(byChance, turnsIn(session));
  const draw = { session, ratingOf, random, genderOf, apart };
  const games = dropped?.games.length
    ? mendedGames(queue, courts, draw, dropped)
    : freshGames(queue, courts, draw, open?.games);
  if (games === open?.games) return session;

  const seated = new Set(games.flatMap(playersIn));
  const round = {
    index: nextRoundNumber(session),
    status: 'preview',
    games: inCourtOrder(games, free),
    sitOutIds: [...restIds, ...idsOf(queue).filter((id) => !seated.has(id))],
  };
  if (restIds.length) round.restIds = restIds;
  if (session.openCourtIds?.length) round.openCourtIds = session.openCourtIds;
  return withPreview(session, dropped ? { ...round, ...marksAfterMending(session, dropped, round) } : round);
}
