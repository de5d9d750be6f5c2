// Results as they leave the app, in a chat or a spreadsheet. They hold names and figures, and nothing else about anyone.
import { countedRounds, courtOf, playersIn } from '../engine/index.js';
import { csvFile, csvLines, textCell } from '../roster/exportCsv.js';
import { onTheWall } from '../utils/dates.js';
import { tenths } from '../utils/numbers.js';
import { countOf, formatSigned } from '../utils/words.js';

const SEASON_HEADINGS = [
  'rank',
  'name',
  'evenings',
  'games',
  'fair share',
  'games over share',
  'scored games',
  'won',
  'won %',
];
const GAME_HEADINGS = ['date', 'round', 'court', 'team A 1', 'team A 2', 'team B 1', 'team B 2', 'score A', 'score B'];

export const percentOf = (share) => Math.round(100 * share);

const inTenths = (games) => tenths(games) / 10;

/** `rows` are a season's, with names. */
export function seasonText(title, rows) {
  function recordText({ name, evenings, games, lead, scored, wins, winShare }) {
    const won = scored ? `won ${wins} of ${scored} (${percentOf(winShare)}%), ` : '';
    return `${name}: ${won}${countOf(evenings, 'evening')}, ${countOf(games, 'game')} (${formatSigned(lead)})`;
  }
  const ranked = rows.filter(({ rank }) => rank).map((row) => `${row.rank}${row.tied ? '=' : '.'} ${recordText(row)}`);
  const others = rows.filter(({ rank }) => !rank).map(recordText);
  if (ranked.length && others.length) others.unshift('Too few scored games to rank');
  const paragraphs = [[title], ranked, others, ['After the games: how many over or under their fair share.']];
  return paragraphs.flatMap((lines) => (lines.length ? lines.join('\n') : [])).join('\n\n');
}

export function seasonCsv(rows) {
  const cellsOf = ({ rank, name, evenings, games, lead, scored, wins, winShare }) => [
    ...[rank, textCell(name), evenings, games, inTenths(games - lead), inTenths(lead)],
    ...[scored, wins, scored ? percentOf(winShare) : null],
  ];
  return csvFile([csvLines([SEASON_HEADINGS, ...rows.map(cellsOf)])]);
}

/** "2027-01-05", by the device's time zone. */
export const localDay = (time) => onTheWall(time).toISOString().slice(0, 10);

/** A session's part of `gamesCsv`, with a line for each game. */
export function gameLines(session, nameOf) {
  const day = localDay(session.startedAt);
  const cells = new Map(session.participants.map(({ playerId }) => [playerId, textCell(nameOf(playerId))]));
  const cellsOf = (round, game) => [
    ...[day, round.index, textCell(courtOf(session, round, game).name)],
    ...[...playersIn(game).map((id) => cells.get(id)), game.scoreA, game.scoreB],
  ];
  return csvLines(countedRounds(session).flatMap((round) => round.games.map((game) => cellsOf(round, game))));
}

export const gamesCsv = (parts) => csvFile([csvLines([GAME_HEADINGS]), ...parts]);
