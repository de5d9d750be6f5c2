// The places that results have earned, where winners move up. A place is a game's position in its round, from 0 at the top.
import { memoize } from '../../utils/memoize.js';
import { formatOf } from './formats/index.js';
import { winnerOf } from './results.js';
import { countedRounds, playersIn, previewOf } from './rounds.js';

// Among those who have earned one place, the lowest goes on the higher court if they do not all fit.
const ORDER = { wonAtTop: 0, cameDown: 1, stayed: 2, cameUp: 3, lostAtBottom: 4 };

function earnedBy(side, game, played, bottom) {
  const winner = winnerOf(game);
  if (!winner) return { place: played, order: ORDER.stayed };
  if (winner === side) return played ? { place: played - 1, order: ORDER.cameUp } : { place: 0, order: ORDER.wonAtTop };
  return played < bottom ? { place: played + 1, order: ORDER.cameDown } : { place: played, order: ORDER.lostAtBottom };
}

/** A map from a player's id to what their last game earned: { played, place, order, team }. Other formats earn nothing. */
export const earnedIn = memoize((session) => {
  const earned = new Map();
  for (const { games } of formatOf(session).ranksCourts ? countedRounds(session) : []) {
    games.forEach((game, played) => {
      for (const side of ['A', 'B']) {
        const team = game[`team${side}`];
        for (const id of team) earned.set(id, { played, team, ...earnedBy(side, game, played, games.length - 1) });
      }
    });
  }
  return earned;
});

/** A map from each player who has had a game to how the preview places them: courts above their last, and above what it earned. */
export function movesIn(session) {
  const earned = earnedIn(session);
  const moves = (previewOf(session)?.games ?? []).flatMap((game, place) =>
    playersIn(game)
      .filter((id) => earned.has(id))
      .map((id) => [id, { rise: earned.get(id).played - place, unearned: earned.get(id).place - place }]),
  );
  return new Map(moves);
}

/** The team that last won on the top court, if there is one. */
export function lastTopWinners(session) {
  const rounds = formatOf(session).ranksCourts ? countedRounds(session) : [];
  const game = rounds.map(({ games }) => games[0]).findLast(winnerOf);
  return game?.[`team${winnerOf(game)}`];
}
