import { roundNotices } from '../../../src/engine/index.js';
import { makeCourts } from '../../support/clubs.js';
import { after, Evening, idsUpTo } from '../../support/evening.js';
import { pairsUpTo, rated } from '../../support/lineUps.js';

const noticesOf = ({ session, round, tools }) => roundNotices(session, round, tools);

function inPreview(evening) {
  evening.preview();
  return noticesOf(evening);
}

describe('an empty court in the round in play', () => {
  const start = () => after(1, { players: 8, courts: [null, 4], ratings: { a: 4.5, b: 4.5, c: 4.5, d: 4.5 } });

  test('can be opened for a game now, while four are waiting', () => {
    const evening = start();
    expect(noticesOf(evening)).toMatchObject([{ remedy: { start: { id: 'court-2' } } }]);
    expect(noticesOf(evening.do('pausePlayer', evening.round.sitOutIds[0]))).toMatchObject([{ remedy: null }]);
  });

  test('counts those who qualify now, until they can fill it', () => {
    const evening = start();
    expect(noticesOf(evening)).toMatchObject([{ kind: 'emptyCourt', cause: 'tooFew', qualified: 0 }]);
    expect(noticesOf(evening.do('addPlayers', ['a', 'b', 'c']))).toMatchObject([{ cause: 'tooFew', qualified: 3 }]);
    expect(noticesOf(evening.do('addPlayer', 'd'))).toEqual([]);
  });

  test.each([
    ['removed', 1],
    ['open', 2],
  ])('is not mentioned once it is %s', (_, courts) => {
    expect(noticesOf(start().do('setCourts', makeCourts(courts)))).toEqual([]);
  });
});

describe('unequal time', () => {
  test('four who never rest are not said to while one of them does', () => {
    const evening = new Evening({ players: 10, courts: [4, null], ratings: rated(4, 4) });
    expect(inPreview(evening)).toMatchObject([{ kind: 'neverRest', remedy: { open: { id: 'court-1' } } }]);
    evening.do('requestRest', 'p1', { ...evening.tools, anyway: true });
    expect(inPreview(evening)).toMatchObject([{ kind: 'emptyCourt', cause: 'resting' }]);
  });

  test('three singles among four pairs are all named', () => {
    expect(inPreview(new Evening({ players: 11, courts: 2, pairs: pairsUpTo(4) }))).toMatchObject([
      { kind: 'singlesSitMore', playerIds: ['p9', 'p10', 'p11'], remedy: { unlink: ['p1', 'p2'] } },
    ]);
  });

  test('pairs play more when their court can spare only one of them at a time', () => {
    const evening = new Evening({ players: 14, courts: [4, null], ratings: rated(4, 7), pairs: pairsUpTo(3) });
    expect(inPreview(evening)).toMatchObject([{ kind: 'pairsPlayMore', playerIds: idsUpTo(6) }]);
  });

  test('the only single below a minimum sits out more', () => {
    const ratings = { ...rated(4, 10), ...rated(3, 5) };
    expect(inPreview(new Evening({ players: 10, courts: [4, null], ratings, pairs: pairsUpTo(2) }))).toMatchObject([
      { kind: 'singlesSitMore', playerIds: ['p5'] },
    ]);
  });
});

describe('a longer wait', () => {
  const twiceRunning = ({ session }) =>
    idsUpTo(16).filter((id) => session.rounds.slice(-2).every(({ sitOutIds }) => sitOutIds.includes(id)));

  test('to mix two groups names exactly those who wait again', () => {
    const evening = after(2, { players: 16, courts: 2 });
    expect(inPreview(evening)).toEqual([{ kind: 'waitsToMix', playerIds: twiceRunning(evening), remedy: null }]);
    expect(twiceRunning(evening)).toHaveLength(2);
    expect(inPreview(evening.do('confirmRound'))).toEqual([]);
  });

  test('that saves a game says so', () => {
    const evening = after(1, { players: 14, courts: [4, null], ratings: rated(4, 4) });
    expect(inPreview(evening)).toMatchObject([
      { kind: 'neverRest' },
      { kind: 'waitsForGame', playerIds: twiceRunning(evening) },
    ]);
  });

  test('from a swap is out of turn only if someone on court is less due', () => {
    const evening = new Evening({ players: 5, courts: 1 }).playWithBench(['p1']);
    const bench = (id) => noticesOf(evening.do('swapPlayers', id, evening.round.sitOutIds[0], evening.tools));
    expect(bench(evening.preview().sitOutIds[0] === 'p2' ? 'p3' : 'p2')).toEqual([]);
    expect(bench('p1')).toEqual([{ kind: 'outOfTurn', playerIds: ['p1'], remedy: null }]);
  });
});

describe('in rolling play', () => {
  test('nothing is said of a bench', () => {
    expect(inPreview(new Evening({ players: 9, courts: 2, pairs: pairsUpTo(1), rolling: true }))).toEqual([]);
  });

  test('four who would stay together are pointed out once a redraw can mix them', () => {
    const evening = after(1, { players: 8, courts: 2, rolling: true }).wait(12);
    expect(inPreview(evening.finish('court-1'))).toEqual([]);
    expect(inPreview(evening.finish('court-2'))).toMatchObject([
      { kind: 'sameFour', court: { id: 'court-1' } },
      { kind: 'sameFour', court: { id: 'court-2' } },
    ]);
    expect(inPreview(evening)).toEqual([]);
  });
});
