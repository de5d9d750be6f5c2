// Courts differ in light, floor and net, so those that are alike to the draw are given out to make people move round.
import { minRatingOf } from '../../record/courts.js';
import { countedRounds, playersIn } from '../../record/rounds.js';

/** A map from a player's id to the `courtId` of their last game, and how many `games` running they have had there. */
function runsIn(session) {
  const runs = new Map();
  for (const game of countedRounds(session).flatMap(({ games }) => games)) {
    for (const id of playersIn(game)) {
      const run = runs.get(id);
      if (run?.courtId === game.courtId) run.games += 1;
      else runs.set(id, { courtId: game.courtId, games: 1 });
    }
  }
  return runs;
}

/** The same games, exchanged among like courts wherever that ends the longer runs. */
export function movedRound(games, courts, session) {
  const runs = runsIn(session);
  const kindOf = new Map(courts.map((court) => [court.id, `${minRatingOf(court)} ${Boolean(court.shared)}`]));
  const stayingCost = (game, courtId) =>
    playersIn(game).reduce((sum, id) => sum + (runs.get(id)?.courtId === courtId ? 4 ** runs.get(id).games : 0), 0);

  const moved = [...games];
  for (let i = 0; i < moved.length; i += 1) {
    for (let j = 0; j < moved.length; j += 1) {
      const [a, b] = [moved[i], moved[j]];
      const now = stayingCost(a, a.courtId) + stayingCost(b, b.courtId);
      const isAlike = kindOf.get(a.courtId) === kindOf.get(b.courtId);
      if (!now || !isAlike || stayingCost(a, b.courtId) + stayingCost(b, a.courtId) >= now) continue;
      [moved[i], moved[j]] = [
        { ...a, courtId: b.courtId },
        { ...b, courtId: a.courtId },
      ];
    }
  }
  return moved;
}
