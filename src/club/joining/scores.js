// A game's two scores are one fact, which dates from its `scoredAt`.
import { hasScore } from '../../engine/index.js';
import { sameItems } from '../../utils/collections.js';
import { toIso, toMs } from '../../utils/instants.js';
import { NEVER, timeAfter } from './facts.js';

export const hasSameScores = (game, other) => game.scoreA === other.scoreA && game.scoreB === other.scoreB;

/** A score with no `scoredAt` is older than any that has one, and a blank with none is older still. */
export function scoreTimeOf(game) {
  if (game.scoredAt) return toMs(game.scoredAt);
  return hasScore(game) ? 0 : NEVER;
}

/** The session, with a time on each score that differs from what it `was`. */
export function stampScores(was, session, now) {
  if (was.rounds === session.rounds) return session;
  function stampRound(round, place) {
    if (round === was.rounds[place] || round.status === 'preview') return round;
    const games = round.games.map((game) => {
      const earlier = was.rounds[place]?.games.find(({ courtId }) => courtId === game.courtId);
      const isChanged = earlier && !hasSameScores(game, earlier);
      return isChanged ? { ...game, scoredAt: toIso(timeAfter(scoreTimeOf(earlier), now)) } : game;
    });
    return sameItems(games, round.games) ? round : { ...round, games };
  }
  const rounds = session.rounds.map(stampRound);
  return sameItems(rounds, session.rounds) ? session : { ...session, rounds };
}
