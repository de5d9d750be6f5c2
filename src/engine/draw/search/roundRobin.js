// The round robin of fixed pairs, by the circle method: one pair stays put, and the others turn round it.
import { newGame, presentIn, sameMatchups } from '../../record/rounds.js';

/** Every round of the schedule that begins with this one, as { games, sitOutIds }. */
function scheduleFrom(first) {
  const [teamsA, teamsB] = [first.games.map(({ teamA }) => teamA), first.games.map(({ teamB }) => teamB)];
  // With an odd number of pairs, whoever would meet the one that stays put sits out.
  const [opener, fixed] = first.sitOutIds.length ? [first.sitOutIds] : [teamsA.shift(), teamsB.shift()];
  const circle = [opener, ...teamsA, ...teamsB.reverse()];
  return circle.map((team, turn) => {
    const at = (step) => circle[(turn + step + circle.length) % circle.length];
    const games = teamsA.map((_, i) => newGame(null, [...at(i + 1), ...at(-i - 1)]));
    return fixed
      ? { games: [newGame(null, [...team, ...fixed]), ...games], sitOutIds: [] }
      : { games, sitOutIds: team };
  });
}

/** The rounds that could come next for these `pairs` of ids; none unless every round so far fits the schedule. */
export function nextInRoundRobin(rounds, pairs) {
  const [first] = rounds;
  const isPair = (team) => pairs.some((pair) => pair.every((id) => team.includes(id)));
  const teams = first.games.flatMap(({ teamA, teamB }) => [teamA, teamB]);
  const isOfPairs = teams.every(isPair) && (!first.sitOutIds.length || isPair(first.sitOutIds));
  if (presentIn(first).length !== 2 * pairs.length || first.sitOutIds.length > 2 || !isOfPairs) return [];

  const schedule = scheduleFrom(first);
  const played = rounds.map((round) => schedule.find(({ games }) => sameMatchups(games, round.games)));
  if (played.includes(undefined)) return [];
  const timesPlayed = (one) => played.filter((other) => other === one).length;
  const fewest = Math.min(...schedule.map(timesPlayed));
  return schedule.filter((one) => timesPlayed(one) === fewest && one !== played.at(-1));
}
