// Reading the club: { players, groups, settings, sessions }.
import { DELETED_PLAYER_NAME } from '../config/defaults.js';
import { memoize } from '../utils/memoize.js';

export const playersById = memoize((players) => new Map(players.map((player) => [player.id, player])));

export const activeSessionOf = (club) => club.sessions.find(({ status }) => status === 'active');

/** Each pair that is kept apart, once. Both players hold the other's id. */
const pairsApart = memoize((players) =>
  players.flatMap(({ id, apartIds = [] }) => apartIds.filter((other) => id < other).map((other) => [id, other])),
);

/** The look-ups that the engine and the screens take. `ratingOf` is the effective rating. */
export function lookupsFor(players, defaultRating) {
  const byId = playersById(players);
  return {
    playerOf: (id) => byId.get(id),
    nameOf: (id) => byId.get(id)?.name ?? DELETED_PLAYER_NAME,
    ratingOf: (id) => byId.get(id)?.rating ?? defaultRating,
    genderOf: (id) => byId.get(id)?.gender ?? null,
    apart: pairsApart(players),
  };
}

export const lookupsOf = (club) => lookupsFor(club.players, club.settings.defaultRating);

export const participantIdsOf = (session) => session.participants.map(({ playerId }) => playerId);

/** Who is most likely to turn up late, likeliest first: the groups used in set-up, then the last session's players. */
export function likelyArrivals(session, groups, lastSession) {
  const invited = groups.filter(({ id }) => session.groupIds?.includes(id)).flatMap(({ playerIds }) => playerIds);
  return [new Set(invited), new Set(lastSession ? participantIdsOf(lastSession) : [])];
}
