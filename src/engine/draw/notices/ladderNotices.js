// Why a preview's courts are not simply those that the last round earned.
import { movesIn } from '../../record/ladder.js';
import { hasResult } from '../../record/results.js';
import { countedRounds, courtOf, playersIn } from '../../record/rounds.js';

export function ladderNotices(session, round) {
  const last = countedRounds(session).at(-1);
  const unscored = (last?.games ?? []).filter((game) => !hasResult(game));
  const notices = unscored.map((game) => ({
    kind: 'noResult',
    playerIds: playersIn(game),
    court: courtOf(session, last, game),
    remedy: { score: { roundIndex: last.index, courtId: game.courtId } },
  }));

  const moves = [...movesIn(session)].filter(([id, { unearned }]) => unearned && !round.swappedIds?.includes(id));
  const idsWhere = (isSo) => moves.filter(([, { unearned }]) => isSo(unearned)).map(([id]) => id);
  const [higherIds, lowerIds] = [idsWhere((courts) => courts > 0), idsWhere((courts) => courts < 0)];
  const moved = { kind: 'notAsEarned', playerIds: [...higherIds, ...lowerIds], higherIds, lowerIds, remedy: null };
  return moves.length ? [...notices, moved] : notices;
}
