// Messages for a club's chat. They hold names, courts and scores, and nothing else about anyone.
import { hasResult, lastTopWinners, standings } from '../engine/index.js';
import { formatList, formatSigned } from '../utils/words.js';

const paragraphs = (...texts) => texts.filter(Boolean).join('\n\n');

export function lineUpText({ title, courts, benches }, nameOf) {
  const teamText = (team) => team.map(nameOf).join(' & ');
  function courtText({ name, game, isNext }) {
    const score = hasResult(game) ? ` (${game.scoreA}–${game.scoreB})` : '';
    return `${name}${isNext ? ', next' : ''}\n${teamText(game.teamA)} vs ${teamText(game.teamB)}${score}`;
  }
  const benchText = (bench) =>
    [bench.title, bench.playerIds.map(nameOf).join(', '), bench.note].filter(Boolean).join('\n');
  return paragraphs(
    title,
    ...courts.filter(({ game }) => game).map(courtText),
    ...benches.filter(({ isAway }) => !isAway).map(benchText),
  );
}

/** A row of the standings is a player or a fixed pair. */
export const rowName = ({ playerId, partnerId }, nameOf) =>
  partnerId ? [playerId, partnerId].map(nameOf).sort().join(' & ') : nameOf(playerId);

/** Who last won on a ladder's top court, or nothing. */
export function topWinnersText(session, nameOf) {
  const team = lastTopWinners(session);
  return team && `Last winners on the top court: ${formatList(team.map(nameOf))}.`;
}

export function standingsText(session, nameOf) {
  const rows = standings(session);
  const recordText = ({ wins, results, diffPerGame, ...row }) =>
    `${rowName(row, nameOf)}: won ${wins} of ${results} (${formatSigned(diffPerGame)})`;
  const ranked = rows.filter(({ tooFew }) => !tooFew);
  const unranked = rows.filter(({ tooFew }) => tooFew);
  return paragraphs(
    session.status === 'ended' ? 'Final standings' : 'Standings so far',
    topWinnersText(session, nameOf),
    ranked.map((row) => `${row.rank}${row.tied ? '=' : '.'} ${recordText(row)}`).join('\n'),
    unranked.length > 0 && ['Too few games to rank', ...unranked.map(recordText)].join('\n'),
    'In brackets: point difference a game.',
  );
}
