// The next round as a preview: drawn, drawn again, or mended.
import { toMs } from '../../utils/instants.js';
import { randomFromSeed, shuffle } from '../../utils/random.js';
import { Refusal } from '../../utils/refusal.js';
import { activeIn } from '../record/participants.js';
import { inCourtOrder, nextRoundNumber, playersIn, previewOf, requestPreview, withPreview } from '../record/rounds.js';
import { drawRulesOf } from './formats/index.js';
import { marksAfterMending } from './mending/changes.js';
import { capacityOf } from './queue/capacity.js';
import { poolOf } from './queue/pool.js';
import { queueUp } from './queue/queue.js';
import { idsOf } from './queue/units.js';

/** Why no round can be drawn, or null if one can. */
export const whyNoRound = (session) =>
  activeIn(session).length < 4 ? 'Need at least 4 active players' : drawRulesOf(session).whyNoRound(session);

/** The same numbers until the next round starts, so that an offer's result is the one that was tried. */
export const steadyRandom = (session) => randomFromSeed(toMs(session.startedAt) + nextRoundNumber(session));

/** What the search is given: the caller's tools, the session and its format's rules. */
export const drawFor = (session, tools) => ({ ...tools, session, rules: drawRulesOf(session) });

/**
 * Draws the next round as a preview, or mends the one that a change has dropped. An open preview is replaced by a
 * different one; if no other is as fair, the same session comes back.
 * A `past` of null is still being read. No draw may differ for that, so the preview is left owed.
 */
export function previewRound(session, tools) {
  const { ratingOf, random, past } = tools;
  const refusal = whyNoRound(session) ?? (past === null && previewOf(session) && 'Past evenings are still being read');
  if (refusal) throw new Refusal(refusal);
  if (past === null) return requestPreview(session);

  const draw = drawFor(session, tools);
  const { rules } = draw;
  const open = previewOf(session);
  const dropped = open ? undefined : session.droppedPreview;
  const { units, restIds, courts: free } = poolOf(session, ratingOf);
  const left = rules.gamesLeft(session);
  const courts = left < free.length ? capacityOf(units, free).filledCourts().slice(-left) : free;
  const byChance = shuffle(units, random);
  // Among ties, Regenerate benches first whoever the open preview did not.
  const wasBenched = new Set(open?.sitOutIds);
  if (open) byChance.sort((a, b) => wasBenched.has(a.ids[0]) - wasBenched.has(b.ids[0]));

  const queue = queueUp(byChance, rules.turnsIn(session, past));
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
  const openCourtIds = free.filter(({ opened }) => opened).map(({ id }) => id);
  if (openCourtIds.length) round.openCourtIds = openCourtIds;
  return withPreview(session, dropped ? { ...round, ...marksAfterMending(session, dropped, round) } : round);
}
