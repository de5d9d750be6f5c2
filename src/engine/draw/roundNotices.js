// What the organiser should know about a round, worked out from the session as it is now.
import { accepts, minRatingOf } from '../record/courts.js';
import { formatOf } from '../record/formats/index.js';
import { freeCourts, waitingIds } from '../record/matches.js';
import { activeIn } from '../record/participants.js';
import { courtsIn } from '../record/rounds.js';
import { drawRulesOf } from './formats/index.js';
import { unequalTime } from './notices/unequalTime.js';
import { mostGames } from './queue/capacity.js';
import { poolOf } from './queue/pool.js';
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
  return { kind: 'emptyCourt', playerIds, court, cause, qualified: playerIds.length, remedy: null };
}

function openingAddsGame(court, units, courts) {
  const opened = courts.map((other) => (other === court ? { ...court, minRating: null } : other));
  return mostGames(units, opened) > mostGames(units, courts);
}

/** A court that those waiting could fill is offered to them instead. */
function noticesInPlay(session, players) {
  const waiting = new Set(waitingIds(session));
  const free = players.willing.filter((unit) => unit.ids.every((id) => waiting.has(id)));
  const courts = freeCourts(session);
  return courts
    .filter((court) => minRatingOf(court) && !mostGames(free, [court]))
    .map((court) => ({
      ...emptyCourt(court, players),
      remedy: openingAddsGame(court, free, courts) ? { start: court } : null,
    }));
}

function previewNotices(session, round, players) {
  const rules = drawRulesOf(session);
  const { units, courts } = poolOf(session, players.ratingOf);
  const empty = courts.filter(
    (court) => minRatingOf(court) && !round.games.some(({ courtId }) => courtId === court.id),
  );
  const remedyFor = (court) => (openingAddsGame(court, units, courts) ? { open: court } : null);

  // A rest can bench those who otherwise never sit out, or empty the court that favours them.
  const restingIds = idsOf(players.everyone.filter((unit) => !players.willing.includes(unit)));
  const isOff = (id) => round.sitOutIds.includes(id) || restingIds.includes(id);
  const holdsNow = ({ kind, playerIds, court }) =>
    !rules.unsaidKinds.includes(kind) &&
    (kind === 'neverPlay' || !restingIds.length || !empty.some(({ id }) => id === court?.id)) &&
    !(['neverRest', 'pairNeverRests'].includes(kind) && playerIds.some(isOff));
  const unequal = unequalTime(players.everyone, courtsIn(session, round)).filter(holdsNow);
  const explainedIds = unequal.flatMap(({ playerIds }) => playerIds);

  return [
    ...empty.map((court) => ({ ...emptyCourt(court, players), remedy: remedyFor(court) })),
    ...unequal,
    ...rules.noticesOf(session, round, { ratingOf: players.ratingOf, explainedIds }),
  ];
}

/**
 * The notices for the preview or the round in play, as { kind, playerIds, remedy } and, where one is to blame, `court`.
 * A remedy is { open: court } for the next draw, { start: court } to open it for a game now, { unlink: [id, id] } or null.
 */
export function roundNotices(session, round, { ratingOf }) {
  if (!round) return [];
  const isPreview = round.status === 'preview';
  const restIds = isPreview ? session.restIds : formatOf(session).restIdsDuring(session, round);
  const everyone = unitsOf(activeIn(session), ratingOf);
  const players = { everyone, willing: everyone.filter((unit) => !isResting(unit, restIds)), ratingOf };
  return isPreview ? previewNotices(session, round, players) : noticesInPlay(session, players);
}
