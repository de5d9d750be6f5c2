// What the organiser should know about a round, worked out from the session as it is now.
import { accepts, comingCourts, minRatingOf, nextRoundCourts } from '../record/courts.js';
import { formatOf } from '../record/formats/index.js';
import { freeCourts, waitingIds } from '../record/matches.js';
import { activeIn } from '../record/participants.js';
import { drawRulesOf } from './formats/index.js';
import { unequalTime } from './notices/unequalTime.js';
import { mostGames } from './queue/capacity.js';
import { idsOf, isResting, unitsOf } from './queue/units.js';

/**
 * The cause is 'tooFew' players at its minimum, too many of them 'linked' to partners below it or 'resting', or
 * 'elsewhere' when they are on other courts or it is their turn to sit out.
 */
function emptyCourt(court, { everyone, willing, ratingOf }) {
  const playerIds = idsOf(everyone).filter((id) => accepts(court, ratingOf(id)));
  let cause = 'elsewhere';
  if (playerIds.length < 4) cause = 'tooFew';
  else if (!mostGames(everyone, [court])) cause = 'linked';
  else if (!mostGames(willing, [court])) cause = 'resting';
  return { kind: 'emptyCourt', playerIds, court, cause, qualified: playerIds.length };
}

/** A court that those waiting could fill is offered to them instead. */
function noticesInPlay(session, players) {
  const waiting = new Set(waitingIds(session));
  const free = players.willing.filter((unit) => unit.ids.every((id) => waiting.has(id)));
  return freeCourts(session)
    .filter((court) => minRatingOf(court) && !mostGames(free, [court]))
    .map((court) => ({ ...emptyCourt(court, players), remedy: { start: court } }));
}

function previewNotices(session, round, players) {
  const rules = drawRulesOf(session);
  const empty = nextRoundCourts(session).filter(
    (court) => minRatingOf(court) && !round.games.some(({ courtId }) => courtId === court.id),
  );

  // A rest can bench those who otherwise never sit out, or empty the court that favours them.
  const restingIds = idsOf(players.everyone.filter((unit) => !players.willing.includes(unit)));
  const isOff = (id) => round.sitOutIds.includes(id) || restingIds.includes(id);
  const holdsNow = ({ kind, playerIds, court }) =>
    !rules.unsaidKinds.includes(kind) &&
    (kind === 'neverPlay' || !restingIds.length || !empty.some(({ id }) => id === court?.id)) &&
    !(['neverRest', 'pairNeverRests'].includes(kind) && playerIds.some(isOff));
  const unequal = unequalTime(players.everyone, comingCourts(session)).filter(holdsNow);
  const explainedIds = unequal.flatMap(({ playerIds }) => playerIds);

  return [
    ...empty.map((court) => ({ ...emptyCourt(court, players), remedy: { open: court } })),
    ...unequal,
    ...rules.noticesOf(session, round, { ratingOf: players.ratingOf, explainedIds }),
  ];
}

/**
 * The notices for the preview or the round in play, as { kind, playerIds, remedy } and, where one is to blame, `court`.
 * A remedy is something to try: play/offers.js says which, and keeps those that work.
 */
export function findNotices(session, round, { ratingOf }) {
  if (!round) return [];
  const isPreview = round.status === 'preview';
  const restIds = isPreview ? session.restIds : formatOf(session).restIdsDuring(session, round);
  const everyone = unitsOf(activeIn(session), ratingOf);
  const players = { everyone, willing: everyone.filter((unit) => !isResting(unit, restIds)), ratingOf };
  return isPreview ? previewNotices(session, round, players) : noticesInPlay(session, players);
}
