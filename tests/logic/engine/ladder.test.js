// Winners move up, against ladders worked out on paper. The lower the number, the higher the rating.
import * as engine from '../../../src/engine/index.js';
import { makeCourts } from '../../support/clubs.js';
import { Desk } from '../../support/desk.js';
import { Evening, pairKey, playingIn, teamsIn } from '../../support/evening.js';
import { eachOf, onCourt } from '../../support/lineUps.js';

const ratings = eachOf(20, (i) => 5 - i / 10);
const ladder = (players, courts, more) => new Evening({ players, courts, ratings, winnersUp: true, ...more });
const result = (roundIndex, court, winner = 'A') => ({ roundIndex, courtId: `court-${court}`, winner, loserPoints: 5 });
const ids = (...lists) => lists.flat().sort();
const numbered = (...numbers) => ids(numbers.map((number) => `p${number}`));

/** Plays a round that team A wins on these courts, and returns its games. */
function playWon(evening, courts) {
  const [{ index, games }] = evening.play();
  for (const court of courts) evening.do('setResult', result(index, court));
  return games;
}

test('round 1 goes by rating; then winners go up, losers go down and partners split', () => {
  const evening = ladder(12, 3);
  const [top, middle, bottom] = playWon(evening, [1, 2, 3]);
  expect([top, bottom].map((game) => ids(engine.playersIn(game)))).toEqual([
    numbered(1, 2, 3, 4),
    numbered(9, 10, 11, 12),
  ]);

  const next = evening.preview();
  expect([1, 2, 3].map((court) => onCourt(next, court))).toEqual([
    ids(top.teamA, middle.teamA),
    ids(top.teamB, bottom.teamA),
    ids(middle.teamB, bottom.teamB),
  ]);
  expect(new Set([...teamsIn(next), ...teamsIn({ games: [top, middle, bottom] })].map(pairKey)).size).toBe(12);
  const moves = engine.movesIn(evening.session);
  expect([top.teamA, top.teamB, middle.teamA].map(([id]) => moves.get(id).rise)).toEqual([0, -1, 1]);
  expect(engine.roundNotices(evening.session, next, evening.tools)).toEqual([]);
});

test('a game with no result keeps its four in place, and its notice offers the score', () => {
  const evening = ladder(12, 3);
  const [, middle, bottom] = playWon(evening, [1, 2]);
  const next = evening.preview();
  expect(onCourt(next, 3)).toEqual(ids(engine.playersIn(bottom)));
  expect(engine.roundNotices(evening.session, next, evening.tools)).toMatchObject([
    { kind: 'noResult', remedy: { score: { roundIndex: 1, courtId: 'court-3' } } },
    { kind: 'notAsEarned', lowerIds: [], higherIds: expect.arrayContaining(middle.teamB) },
  ]);
});

test('a corrected score mends the open preview, and leaves alone the courts that it does not touch', () => {
  const desk = new Desk({ players: 16, courts: 4, ratings, winnersUp: true });
  desk.do('confirmRound');
  for (const court of [1, 2, 3, 4]) desk.do('setResult', result(1, court));
  const [first] = desk.session.rounds;
  desk.do('previewRound');
  const shown = engine.previewOf(desk.session);

  const token = desk.do('setResult', result(1, 1, 'B'));
  const mended = engine.previewOf(desk.session);
  expect(onCourt(mended, 1)).toEqual(ids(first.games[0].teamB, first.games[1].teamA));
  expect(mended.games.slice(2)).toEqual(shown.games.slice(2));
  expect(engine.previewOf(desk.undo(token).session).games).toEqual(shown.games);
});

test('the queue chooses the bench, whatever the results', () => {
  const evening = ladder(18, 4);
  for (let round = 0; round < 9; round += 1) playWon(evening, [1, 2, 3, 4]);
  expect(engine.sessionStats(evening.session).map(({ sitOuts }) => sitOuts)).toEqual(Array(18).fill(1));
});

test('a latecomer starts where their rating puts them, and among equals in the middle', () => {
  function courtOfLatecomer(given) {
    const evening = ladder(12, 3, { ratings: given });
    playWon(evening, [1, 2, 3]);
    const next = evening.do('addPlayer', 'late').preview();
    return next.games.findIndex((game) => engine.playersIn(game).includes('late')) + 1;
  }
  expect([{ ...ratings, late: 6 }, { ...ratings, late: 2 }, {}].map(courtOfLatecomer)).toEqual([1, 3, 2]);
});

test('fixed partners move together, and two who are kept apart are never a team', () => {
  const evening = ladder(8, 2, { pairs: [['p1', 'p8']], apart: [['p2', 'p3']] });
  for (let round = 0; round < 6; round += 1) playWon(evening, [1, 2]);
  const teams = evening.session.rounds.flatMap(teamsIn).map(pairKey);
  expect(teams.filter((team) => team === 'p1|p8')).toHaveLength(6);
  expect(teams).not.toContain('p2|p3');
});

test('a player moves on from the court that they played on, and a result moves whoever finished the game', () => {
  const evening = ladder(9, 2);
  const { games, sitOutIds } = evening.preview();
  const [[high], [low], [, hurt]] = [games[0].teamB, games[1].teamB, games[1].teamA];
  evening.do('swapPlayers', high, low, evening.tools).do('confirmRound');
  evening.do('substitute', hurt, sitOutIds[0], { ...evening.tools, pause: true });
  evening.do('setResult', result(1, 1)).do('setResult', result(1, 2));
  const next = evening.preview();
  expect(onCourt(next, 1)).toContain(sitOutIds[0]);
  expect(onCourt(next, 2)).toEqual(expect.arrayContaining([high, low]));
});

test('with a court gained, weaker arrivals take it and nobody else moves down', () => {
  const evening = ladder(8, 2);
  const [, bottom] = playWon(evening, [1, 2]);
  evening.do('addPlayers', ['p9', 'p10', 'p11', 'p12']).do('setCourts', makeCourts(3));
  const next = evening.preview();
  expect([playingIn(next).length, onCourt(next, 2)]).toEqual([12, expect.arrayContaining(bottom.teamB)]);
});

test('the standings go by the place earned, and know the last winners on the top court', () => {
  const evening = ladder(12, 3);
  const [top, middle, bottom] = playWon(evening, [1, 2, 3]);
  const order = engine.standings(evening.session).map(({ playerId }) => playerId);
  expect([ids(order.slice(0, 4)), ids(order.slice(4, 6)), ids(order.slice(6, 8))]).toEqual([
    ids(top.teamA, middle.teamA),
    ids(bottom.teamA),
    ids(top.teamB),
  ]);
  expect(engine.lastTopWinners(evening.session)).toEqual(top.teamA);
});

test('it has scoring on, and no minimum or preference', () => {
  const { session } = ladder(8, [4, null], { scoring: false, similarLevels: true, mixedTeams: true });
  expect(session).toMatchObject({ scoring: true, similarLevels: false, mixedTeams: false, courts: makeCourts(2) });
});
