// The names that lists use for a member, such as "Dave". They are in `aliases`, which is absent when it would be empty.
import { MAX_NAME_LENGTH } from '../config/limits.js';
import { groupedBy } from '../utils/collections.js';
import { memoize } from '../utils/memoize.js';
import { byNameKey, nameKey } from './names.js';
import { membersLike } from './suggestions.js';

const MAX_ALIASES = 10;

/** A map from a name's key to the members who are remembered by it. */
export const byAlias = memoize((players) => groupedBy(players, ({ aliases = [] }) => aliases.map(nameKey)));

export function withAliases(player, aliases) {
  const { aliases: _, ...rest } = player;
  return aliases.length ? { ...rest, aliases } : rest;
}

/** Whether there is anything to remember: the name is nobody's own, and not yet this member's alias. */
export const isNewAlias = (name, member, players) =>
  name.length <= MAX_NAME_LENGTH &&
  !byNameKey(players).has(nameKey(name)) &&
  !byAlias(players).get(nameKey(name))?.includes(member);

export const withAlias = (player, alias) => withAliases(player, [...(player.aliases ?? []), alias].slice(-MAX_ALIASES));

/** The roster without the aliases that one of the `newcomers` could go by too. It is the same array if none goes. */
export function forgetContestedAliases(players, newcomers) {
  const isContested = (alias, { id }) => {
    const { members, closeness } = membersLike(alias, newcomers);
    return closeness > 0 && members.some((newcomer) => newcomer.id !== id);
  };
  const changed = players.map((player) => {
    const kept = player.aliases?.filter((alias) => !isContested(alias, player));
    return kept?.length === player.aliases?.length ? player : withAliases(player, kept);
  });
  return changed.some((player, i) => player !== players[i]) ? changed : players;
}
