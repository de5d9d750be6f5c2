// Statistics show what really happened: the tally alone, never the queue's credit.
import { hasResult } from './results.js';
import { countedRounds } from './rounds.js';
import { listedIn, tallyOf } from './tally.js';
import { waitsIn } from './waits.js';

/** A map from each participant's id to their partners and scores. `results` counts their games with both scores. */
export function scoresIn(session) {
  const totals = new Map(
    session.participants.map(({ playerId }) => [
      playerId,
      { results: 0, wins: 0, losses: 0, pointsFor: 0, pointsAgainst: 0, partners: new Set() },
    ]),
  );

  function countTeam(game, team, scored, conceded) {
    team.forEach((id, seat) => {
      const total = totals.get(id);
      total.partners.add(team[1 - seat]);
      if (!hasResult(game)) return;
      total.results += 1;
      total.wins += scored > conceded ? 1 : 0;
      total.losses += scored < conceded ? 1 : 0;
      total.pointsFor += scored;
      total.pointsAgainst += conceded;
    });
  }
  for (const game of countedRounds(session).flatMap((round) => round.games)) {
    countTeam(game, game.teamA, game.scoreA, game.scoreB);
    countTeam(game, game.teamB, game.scoreB, game.scoreA);
  }
  return totals;
}

export function sessionStats(session, { now } = {}) {
  const recordOf = tallyOf(session);
  const waitsOf = waitsIn(session, now);
  const totals = scoresIn(session);

  return listedIn(session).map((participant) => {
    const { playerId, joinedRound } = participant;
    const { games, sitOuts } = recordOf(playerId);
    const { partners, ...scores } = totals.get(playerId);
    const turns = { gamesPlayed: games, sitOuts, ...waitsOf(participant) };
    return { playerId, joinedRound, ...turns, ...scores, distinctPartners: partners.size };
  });
}

export const statsById = (session) => new Map(sessionStats(session).map((row) => [row.playerId, row]));
