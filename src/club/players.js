import { forgetPlayers } from '../engine/index.js';
import { forgetContestedAliases, readPlayerForm, rosterRefusal, textsOf, withAliases } from '../roster/index.js';
import { Refusal, refuseFields } from '../utils/refusal.js';
import { forgetApart, keepApart } from './apart.js';
import { playersById } from './lookups.js';
import { changeSession } from './sessions.js';
import { forgetOutdatedLearnt } from './typedRatings.js';

export function withRoster(club, players) {
  const refusal = rosterRefusal(players);
  if (refusal) throw new Refusal(refusal);
  const newcomers = players.filter(({ id, name }) => playersById(club.players).get(id)?.name !== name);
  return { ...club, players: forgetOutdatedLearnt(forgetContestedAliases(players, newcomers)) };
}

export function refuseMissingPlayers(club, ids) {
  if (![...ids].every((id) => playersById(club.players).has(id))) {
    throw new Refusal('That player is no longer on the roster.');
  }
}

/**
 * Adds the player with this id, or updates them. `texts` are as typed, `apartIds` are all those whom they are kept
 * apart from, and `aliases` the remembered names that they keep. A field left out stays as it is.
 */
export function savePlayer(club, id, { apartIds, aliases, ...texts }, now) {
  const stored = playersById(club.players).get(id);
  const { player: fields, errors } = readPlayerForm({ ...(stored && textsOf(stored)), ...texts }, club.players, id);
  refuseFields(errors);
  const player = withAliases(
    { id, createdAt: now, ...stored, ...fields, updatedAt: now },
    aliases ?? stored?.aliases ?? [],
  );
  const players = stored ? club.players.map((one) => (one === stored ? player : one)) : [...club.players, player];
  if (!apartIds) return withRoster(club, players);

  if ([...apartIds].includes(id)) throw new Refusal('A player cannot be kept apart from themselves.');
  refuseMissingPlayers(club, apartIds);
  return withRoster(club, keepApart(players, id, apartIds));
}

/**
 * Takes whoever is not on the roster out of the groups, out of Keep apart, and out of the active session's future rounds
 * and links. It also runs at start-up, which finishes a deletion that was cut off between two writes.
 */
export function forgetMissingPlayers(club) {
  const exists = (id) => playersById(club.players).has(id);
  const players = forgetApart(club.players, exists);
  const groups = club.groups.every(({ playerIds }) => playerIds.every(exists))
    ? club.groups
    : club.groups.map((group) => ({ ...group, playerIds: group.playerIds.filter(exists) }));
  const isSame = players === club.players && groups === club.groups;
  const withdraw = (session) => forgetPlayers(session, (id) => !exists(id));
  return changeSession(isSame ? club : { ...club, players, groups }, withdraw);
}

export function deletePlayers(club, ids) {
  refuseMissingPlayers(club, ids);
  const deleted = new Set(ids);
  return forgetMissingPlayers({ ...club, players: club.players.filter(({ id }) => !deleted.has(id)) });
}

export const deletePlayer = (club, id) => deletePlayers(club, [id]);
