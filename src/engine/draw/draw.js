// The next round as a preview: drawn, drawn again, or mended.
import { shuffle } from '../../utils/random.js';
import { Refusal } from '../../utils/refusal.js';
import { activeIn } from '../record/participants.js';
import { inCourtOrder, nextRoundNumber, playersIn, previewOf, withPreview } from '../record/rounds.js';
import { drawRulesOf } from './formats/index.js';
import { marksAfterMending } from './mending/changes.js';
import { capacityOf } from './queue/capacity.js';
import { poolOf } from './queue/pool.js';
import { queueUp } from './queue/queue.js';
import { idsOf } from './queue/units.js';

/** Why no round can be drawn, or null if one can. */
export const whyNoRound = (session) =>
  activeIn(session).length < 4 ? 'Need at least 4 active players' : drawRulesOf(session).whyNoRound(session);

/**
 * Draws the next round as a preview, or mends the one that a change has dropped. An open preview is replaced by a
 * different one; if no other is as fair, the same session comes back.
 */
export function previewRound(session, { ratingOf, random, genderOf, apart }) {
  const refusal = whyNoRound(session);
  if (refusal) throw new Refusal(refusal);

  const rules = drawRulesOf(session);
  const open = previewOf(session);
  const dropped = open ? undefined : session.droppedPreview;
  const { units, restIds, courts: free } = poolOf(session, ratingOf);
  const left = rules.gamesLeft(session);
  const courts = left < free.length ? capacityOf(units, free).filledCourts().slice(-left) : free;
  const byChance = shuffle(units, random);
  // Among ties, Regenerate benches first whoever the open preview did not.
  const wasBenched = new Set(open?.sitOutIds);
  if (open) byChance.sort((a, b) => wasBenched.has(a.ids[0]) - wasBenched.has(b.ids[0]));

  const queue = queueUp(byChance, rules.turnsIn(session));
  const draw = { session, rules, ratingOf, random, genderOf, apart };
  const games = dropped?.games.length
    ? rules.mendedGames(queue, courts, draw, dropped)
    : rules.freshGames(queue, courts, draw, open?.games);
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
