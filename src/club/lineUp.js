// Where everyone is, as the live screen, the Board and a shared message tell it.
// A line-up is { title, courts, benches }. A court is { id, name, game, isNext }, with no game while it is free, and
// `isNext` when its four are drawn and have yet to start. A bench is { kind, title, place, tone, playerIds }.
import {
  attendanceOf,
  courtOf,
  currentOf,
  formatOf,
  gamesInPlay,
  joiningNext,
  playersIn,
  previewOf,
  spareCourt,
  upNext,
  waitingIds,
} from '../engine/index.js';
import { without } from '../utils/collections.js';

// A bench's `title` heads its list, and its `place` stands beside one name. The order of a queue matters, and
// those who are away are left out of messages.
const BENCHES = {
  sittingOut: { title: 'Sitting out', place: 'Sits out', tone: 'warning' },
  joining: { title: 'In the next draw', place: 'Waiting', tone: 'success' },
  upNext: { title: 'Up next', place: 'Up next', tone: 'success' },
  waiting: { title: 'Waiting', place: 'Waiting', tone: 'warning', isQueue: true },
  resting: { title: 'Resting', place: 'Resting', tone: 'muted' },
  paused: { title: 'Paused', place: 'Paused', tone: 'muted', isAway: true },
};

const benchesOf = (lists) =>
  Object.entries(lists).flatMap(([kind, playerIds]) => (playerIds.length ? { kind, ...BENCHES[kind], playerIds } : []));

export const spareGameText = ({ playerIds }) => (playerIds.length === 2 ? 'singles' : 'two against one');

/** "Court 3 is theirs for singles". */
const spareCourtText = (spare) => `${spare.court.name} is theirs for ${spareGameText(spare)}`;

/** A whole round's benches. Those who have a spare court are on one of their own, with its `courtId` and a `note`. */
function benchesOfRound(session, round, lookups, { sittingOut, joining = [], paused }) {
  const spare = spareCourt(session, round, lookups);
  if (!spare) return benchesOf({ sittingOut, joining, paused });
  const [bench, ...others] = benchesOf({ sittingOut: spare.playerIds, paused });
  return [{ ...bench, courtId: spare.court.id, place: spare.court.name, note: spareCourtText(spare) }, ...others];
}

/** Every court in order. One that was removed during its game comes last. */
function courtsWith(session, matches) {
  const courts = new Map(session.courts.map(({ id, name }) => [id, { id, name }]));
  for (const { court, game, isNext } of matches) {
    courts.set(court.id, { id: court.id, name: court.top ? `${court.name} (top)` : court.name, game, isNext });
  }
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

function courtByCourtLineUp(session, lookups) {
  const next = matchesIn(session, previewOf(session)).map((match) => ({ ...match, isNext: true }));
  const queue = upNext(session, lookups);
  const those = (...statuses) => queue.filter(({ status }) => statuses.includes(status)).map((row) => row.playerId);
  return {
    title: 'On court',
    courts: courtsWith(session, [...gamesInPlay(session), ...next]),
    benches: benchesOf({
      upNext: those('named'),
      waiting: those('waiting', 'partnerPlaying', 'noCourt'),
      resting: those('resting'),
      paused: pausedOffCourt(session),
    }),
  };
}

/** The open preview of a whole round. */
export function previewLineUp(session, lookups) {
  const round = previewOf(session);
  const lists = { sittingOut: round.sitOutIds, paused: attendanceOf(session).pausedIds };
  return {
    title: `Round ${round.index} preview`,
    courts: courtsWith(session, matchesIn(session, round)),
    benches: benchesOfRound(session, round, lookups, lists),
  };
}

/** The games in play or, before the first of them, the preview. */
export function lineUpOf(session, lookups) {
  if (formatOf(session).courtByCourt) return courtByCourtLineUp(session, lookups);
  const round = currentOf(session);
  if (!round && previewOf(session)) return previewLineUp(session, lookups);
  const joining = joiningNext(session);
  const lists = { sittingOut: without(waitingIds(session), joining), joining, paused: pausedOffCourt(session) };
  return {
    title: round ? `Round ${round.index}` : 'No round yet',
    courts: courtsWith(session, gamesInPlay(session)),
    benches: benchesOfRound(session, round, lookups, lists),
  };
}
