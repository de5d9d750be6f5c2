// Changing the courts during a session.
import { COURTS } from '../../config/limits.js';
import { without } from '../../utils/collections.js';
import { sameJson } from '../../utils/json.js';
import { sumOf } from '../../utils/numbers.js';
import { Refusal } from '../../utils/refusal.js';
import { gameCount, gamesInPlay } from '../record/matches.js';
import { dropPreview } from '../record/rounds.js';

/** A round keeps a court of its own only once the session's differs, and only if it has a game there. */
function keepingCourts(round, outgoing) {
  const { courts = [], games } = round;
  const isNeeded = ({ id }) => games.some(({ courtId }) => courtId === id) && !courts.some((kept) => kept.id === id);
  const needed = outgoing.filter(isNeeded);
  return needed.length ? { ...round, courts: [...courts, ...needed] } : round;
}

const sameName = (court, other) => court.name.toLowerCase() === other.name.toLowerCase();

/** A court that is added under the name of one that has gone, or is going, is that court: its game may still be on. */
function withKnownIds(session, courts) {
  const known = [...session.courts, ...gamesInPlay(session).map(({ court }) => court)];
  const gone = known.filter(({ id }) => !courts.some((court) => court.id === id));
  return courts.map((court) => {
    const same = !known.some(({ id }) => id === court.id) && gone.find((other) => sameName(court, other));
    return same ? { ...court, id: same.id } : court;
  });
}

/** A game in play keeps the minimum that it began under, but goes by its court's new name. */
function withNamesInPlay(session) {
  const inPlay = gamesInPlay(session);
  function renamed(round, kept) {
    const isInPlay = inPlay.some((match) => match.round === round && match.game.courtId === kept.id);
    const name = isInPlay && session.courts.find(({ id }) => id === kept.id)?.name;
    return name ? { ...kept, name } : kept;
  }
  const rounds = session.rounds.map((round) =>
    round.courts && inPlay.some((match) => match.round === round)
      ? { ...round, courts: round.courts.map((kept) => renamed(round, kept)) }
      : round,
  );
  return { ...session, rounds };
}

/** Notes the courts that are being replaced, and how many games had begun by then, if any began on them. */
function notingCourts(session) {
  const { courts, earlierCourts = [] } = session;
  const games = gameCount(session);
  return games > (earlierCourts.at(-1)?.games ?? 0) && { earlierCourts: [...earlierCourts, { courts, games }] };
}

/** Adds, removes or changes courts for games yet to begin. An opened court stays so, unless its minimum changes. */
export function setCourts(session, wanted) {
  if (wanted.length < COURTS.min || wanted.length > COURTS.max) {
    throw new Refusal(`A session has ${COURTS.min} to ${COURTS.max} courts.`);
  }
  const courts = withKnownIds(session, wanted);
  if (sameJson(courts, session.courts)) return session;
  const successorOf = ({ id }) => courts.find((court) => court.id === id);
  const outgoing = session.courts.filter((court) => !sameJson(court, successorOf(court)));
  const closing = outgoing.filter((court) => court.minRating !== successorOf(court)?.minRating).map(({ id }) => id);
  const changed = dropPreview({
    ...session,
    ...notingCourts(session),
    courts,
    rounds: session.rounds.map((round) => keepingCourts(round, outgoing)),
    openCourtIds: without(session.openCourtIds, closing),
    ...(session.droppedPreview && { droppedPreview: keepingCourts(session.droppedPreview, outgoing) }),
  });
  return withNamesInPlay(changed);
}

/** The courts that the session had for most of its games, under the last names that they had. */
export function usualCourtsOf(session) {
  const total = gameCount(session);
  const spells = [...(session.earlierCourts ?? []), { courts: session.courts, games: total }];
  const gamesBy = (place) => Math.min(spells[place]?.games ?? 0, total);
  const layoutOf = ({ courts }) => String(courts.map(({ minRating, shared }) => [minRating, shared]));
  const gamesOn = (layout) =>
    sumOf(spells, (spell, i) => (layoutOf(spell) === layout ? gamesBy(i) - gamesBy(i - 1) : 0));
  const counts = spells.map((spell) => gamesOn(layoutOf(spell)));
  return spells[counts.lastIndexOf(Math.max(...counts))].courts;
}

const isOpened = (session, courtId) => Boolean(session.openCourtIds?.includes(courtId));

/** Lifts a court's minimum for the next round only. */
export function openCourt(session, courtId) {
  const court = session.courts.find(({ id }) => id === courtId);
  if (!court?.minRating || isOpened(session, courtId)) return session;
  return dropPreview({ ...session, openCourtIds: [...(session.openCourtIds ?? []), courtId] });
}

export const closeCourt = (session, courtId) =>
  isOpened(session, courtId)
    ? dropPreview({ ...session, openCourtIds: without(session.openCourtIds, [courtId]) })
    : session;
