// Where everyone is, as the Board and a shared message tell it, for both kinds of session.
// A line-up is { title, courts, benches }. A court is { id, name, game, isNext }, with no game while it is free, and
// `isNext` when its four are drawn and have yet to start. A bench is { title, place, playerIds }.
import {
  attendanceOf,
  courtOf,
  currentOf,
  formatOf,
  gamesInPlay,
  joiningNext,
  playersIn,
  previewOf,
  upNext,
  waitingIds,
} from '../engine/index.js';
import { without } from '../utils/collections.js';

// A bench's `title` heads its list, and its `place` stands beside one name. The order of a queue matters, and
// those who are away are left out of messages.
const BENCHES = {
  sittingOut: { title: 'Sitting out', place: 'Sits out' },
  joining: { title: 'In the next draw', place: 'Waiting' },
  upNext: { title: 'Up next, most due first', place: 'Waiting', isQueue: true },
  heldBack: { title: 'Also waiting', place: 'Waiting' },
  resting: { title: 'Resting', place: 'Resting' },
  paused: { title: 'Paused', place: 'Paused', isAway: true },
};

const benchesOf = (lists) =>
  Object.entries(lists).flatMap(([kind, playerIds]) => (playerIds.length ? [{ ...BENCHES[kind], playerIds }] : []));

/** Every court in order. One that was removed during its game comes last. */
function courtsWith(session, matches) {
  const courts = new Map(session.courts.map(({ id, name }) => [id, { id, name }]));
  for (const { court, game, isNext } of matches) courts.set(court.id, { id: court.id, name: court.name, game, isNext });
  return [...courts.values()];
}

const matchesIn = (session, round) =>
  round?.games.map((game) => ({ game, court: courtOf(session, round, game) })) ?? [];

/** A pause starts after the game, so someone paused may still be on court. */
const pausedOffCourt = (session) =>
  without(
    attendanceOf(session).pausedIds,
    gamesInPlay(session).flatMap(({ game }) => playersIn(game)),
  );

function rollingLineUp(session, { ratingOf }) {
  const next = matchesIn(session, previewOf(session)).map((match) => ({ ...match, isNext: true }));
  const queue = upNext(session, { ratingOf });
  const those = (...statuses) => queue.filter(({ status }) => statuses.includes(status)).map((row) => row.playerId);
  return {
    title: 'On court',
    courts: courtsWith(session, [...gamesInPlay(session), ...next]),
    benches: benchesOf({
      upNext: those('waiting'),
      heldBack: those('partnerPlaying', 'noCourt'),
      resting: those('resting'),
      paused: pausedOffCourt(session),
    }),
  };
}

/** The open preview of a whole round. */
export function previewLineUp(session) {
  const round = previewOf(session);
  return {
    title: `Round ${round.index} preview`,
    courts: courtsWith(session, matchesIn(session, round)),
    benches: benchesOf({ sittingOut: round.sitOutIds, paused: attendanceOf(session).pausedIds }),
  };
}

/** The games in play or, before the first of them, the preview. */
export function lineUpOf(session, lookups) {
  if (formatOf(session).courtByCourt) return rollingLineUp(session, lookups);
  const round = currentOf(session);
  if (!round && previewOf(session)) return previewLineUp(session);
  const waiting = waitingIds(session);
  const joining = joiningNext(session);
  return {
    title: round ? `Round ${round.index}` : 'No round yet',
    courts: courtsWith(session, gamesInPlay(session)),
    benches: benchesOf({ sittingOut: without(waiting, joining), joining, paused: pausedOffCourt(session) }),
  };
}
