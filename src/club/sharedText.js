// Messages for a club's chat. They hold names, courts and scores, and nothing else about anyone.
import { hasResult, standings } from '../engine/index.js';
import { formatSigned } from '../utils/words.js';

const paragraphs = (...texts) => texts.filter(Boolean).join('\n\n');

export function lineUpText({ title, courts, benches }, nameOf) {
  const teamText = (team) => team.map(nameOf).join(' & ');
  function courtText({ name, game, isNext }) {
    const score = hasResult(game) ? ` (${game.scoreA}–${game.scoreB})` : '';
    return `${name}${isNext ? ', next' : ''}\n${teamText(game.teamA)} vs ${teamText(game.teamB)}${score}`;
  }
  const benchText = (bench) => `${bench.title}\n${bench.playerIds.map(nameOf).join(', ')}`;
  return paragraphs(
    title,
    ...courts.filter(({ game }) => game).map(courtText),
    ...benches.filter(({ isAway }) => !isAway).map(benchText),
  );
}

export function standingsText(session, nameOf) {
  const rows = standings(session);
  const recordText = ({ playerId, wins, results, diffPerGame }) =>
    `${nameOf(playerId)}: won ${wins} of ${results} (${formatSigned(diffPerGame)})`;
  const ranked = rows.filter(({ tooFew }) => !tooFew);
  const unranked = rows.filter(({ tooFew }) => tooFew);
  return paragraphs(
    session.status === 'ended' ? 'Final standings' : 'Standings so far',
    ranked.map((row) => `${row.rank}${row.tied ? '=' : '.'} ${recordText(row)}`).join('\n'),
    unranked.length > 0 && ['Too few games to rank', ...unranked.map(recordText)].join('\n'),
    'In brackets: point difference a game.',
  );
}
