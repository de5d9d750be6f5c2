import { lineUpOf, previewLineUp } from '../../../src/club/lineUp.js';
import { lineUpText, standingsText } from '../../../src/club/sharedText.js';
import { playersIn, upNext } from '../../../src/engine/index.js';
import { after, Evening, idsUpTo } from '../../support/evening.js';

const NAMES = ['Ada', 'Bo', 'Cy', 'Dev', 'Elif', 'Finn', 'Gus', 'Hana', 'Ivo', 'Jade', 'Kofi', 'Lena', 'Milo', 'Nia'];
const nameOf = (id) => NAMES[id.slice(1) - 1];
const textOf = ({ session, tools }, read = lineUpOf) => lineUpText(read(session, tools), nameOf);
const teamsText = ({ teamA, teamB }) => [teamA, teamB].map((team) => team.map(nameOf).join(' & ')).join(' vs ');
const benchesOf = ({ session, tools }) =>
  Object.fromEntries(lineUpOf(session, tools).benches.map(({ title, playerIds }) => [title, playerIds]));

function gameOf(court, [a, b, c, d], scoreA = null, scoreB = null) {
  return { courtId: `court-${court}`, teamA: [`p${a}`, `p${b}`], teamB: [`p${c}`, `p${d}`], scoreA, scoreB };
}

describe('a round as text', () => {
  test('has names, courts and whole results, and no rating, minimum or empty court', () => {
    const { session, tools } = new Evening({ players: 10, courts: [3.5, 5, null], ratings: { p1: 4.5 } });
    const games = [gameOf(1, [1, 2, 3, 4], 11, 7), gameOf(3, [5, 6, 7, 8], 4)];
    const rounds = [{ index: 1, status: 'current', games, sitOutIds: ['p9', 'p10'] }];
    expect(textOf({ session: { ...session, rounds }, tools })).toBe(`Round 1

Court 1
Ada & Bo vs Cy & Dev (11–7)

Court 3
Elif & Finn vs Gus & Hana

Sitting out
Ivo, Jade`);
  });

  test('is the round in play, unless the preview is asked for or is all there is', () => {
    const evening = new Evening({ players: 5, courts: 1 });
    evening.preview();
    expect(textOf(evening)).toMatch(/^Round 1 preview\n/);
    const { games, sitOutIds } = evening.do('confirmRound').preview();
    expect(textOf(evening)).toMatch(/^Round 1\n/);
    expect(textOf(evening, previewLineUp)).toBe(
      `Round 2 preview\n\nCourt 1\n${teamsText(games[0])}\n\nSitting out\n${nameOf(sitOutIds[0])}`,
    );
  });

  test('in rolling play has the games going on, the next four, and those waiting in their order', () => {
    const evening = after(1, { players: 14, courts: 2, rolling: true });
    const [, goingOn] = evening.round.games;
    const [next] = evening.wait(9).finish('court-1').preview().games;
    const waiting = upNext(evening.session, evening.tools).map(({ playerId }) => nameOf(playerId));
    expect(textOf(evening).split('\n\n')).toEqual([
      'On court',
      `Court 1, next\n${teamsText(next)}`,
      `Court 2\n${teamsText(goingOn)}`,
      `Waiting\n${waiting.join(', ')}`,
    ]);
  });
});

describe('a line-up', () => {
  test('has everyone who is here once, and a message leaves out those who are paused', () => {
    const evening = after(1, { players: 7, courts: 1 });
    const [stays, paused, left] = evening.round.sitOutIds;
    const [pausedOnCourt] = playersIn(evening.round.games[0]);
    evening.do('pausePlayer', paused).do('pausePlayer', pausedOnCourt).do('markLeft', left).do('addPlayer', 'p8');
    expect(benchesOf(evening)).toEqual({ 'Sitting out': [stays], 'In the next draw': ['p8'], Paused: [paused] });
    expect(textOf(evening)).not.toContain(nameOf(paused));
  });

  test('lists everyone before the first round', () => {
    expect(benchesOf(new Evening({ players: 5, courts: 1 }))).toEqual({ 'In the next draw': idsUpTo(5) });
  });
});

test('the standings as text show ties as ties, and too few games apart', () => {
  const games = [
    gameOf(1, [1, 2, 3, 4], 11, 9),
    gameOf(1, [1, 2, 3, 4], 11, 5),
    gameOf(1, [1, 2, 3, 4], 8, 11),
    gameOf(1, [1, 2, 3, 5], 11, 10),
  ];
  const rounds = games.map((game, place) => ({ index: place + 1, status: 'done', games: [game], sitOutIds: [] }));
  const session = { ...new Evening({ players: 6, courts: 1 }).session, rounds };
  expect(standingsText(session, nameOf)).toMatch(/^Standings so far\n/);
  expect(standingsText({ ...session, status: 'ended' }, nameOf)).toBe(`Final standings

1= Ada: won 3 of 4 (+1.5)
1= Bo: won 3 of 4 (+1.5)
3. Dev: won 1 of 3 (−1.7)
4. Cy: won 1 of 4 (−1.5)

Too few games to rank
Elif: won 0 of 1 (−1.0)

In brackets: point difference a game.`);
});
