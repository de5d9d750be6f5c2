import { playersIn, roundNotices, whyNoRound } from '../../../src/engine/index.js';
import { makeCourts } from '../../support/clubs.js';
import { Evening, idsUpTo, pairKey, playingIn, teamsIn } from '../../support/evening.js';
import { onCourt, pairsUpTo, rated } from '../../support/lineUps.js';

function adviceFor(evening) {
  const round = evening.preview();
  const notices = roundNotices(evening.session, round, evening.tools);
  const unequal = notices.filter(({ kind, remedy }) => remedy && kind !== 'emptyCourt');
  return {
    empty: notices.filter(({ kind }) => kind === 'emptyCourt'),
    unequal: unequal.map(({ kind, playerIds }) => [kind, pairKey(playerIds)]),
    remedies: unequal.map(({ remedy }) => remedy),
  };
}

describe('fixed partners', () => {
  test('with everyone linked, pairs take turns and stay together', () => {
    const evening = new Evening({ players: 10, courts: 2, pairs: pairsUpTo(5) });
    const rounds = evening.play(5);
    expect(rounds.map((round) => pairKey(round.sitOutIds)).sort()).toEqual(pairsUpTo(5).map(pairKey).sort());
    expect(new Set(rounds.flatMap(teamsIn).map(pairKey))).toEqual(new Set(pairsUpTo(5).map(pairKey)));
    expect(adviceFor(evening).unequal).toEqual([]);
  });

  test('a single among four pairs never plays, is named, and plays once a pair is unlinked', () => {
    const evening = new Evening({ players: 9, courts: 2, pairs: pairsUpTo(4) });
    expect(evening.play(3).flatMap((round) => round.sitOutIds)).toEqual(['p9', 'p9', 'p9']);
    expect(adviceFor(evening).unequal).toEqual([['singlesSitMore', 'p9']]);
    const [{ unlink: pair }] = adviceFor(evening).remedies;
    expect(playingIn(evening.do('unlinkPartners', pair[0]).preview())).toContain('p9');
  });

  test('a pair is passed over when the bench has one place, and is named', () => {
    const evening = new Evening({ players: 9, courts: 2, pairs: pairsUpTo(1) });
    expect(
      evening
        .play(7)
        .flatMap((round) => round.sitOutIds)
        .sort(),
    ).toEqual(idsUpTo(9).slice(2));
    expect(adviceFor(evening).unequal).toEqual([['pairNeverRests', 'p1|p2']]);
  });

  test.each([8, 10, 12, 16])('among %i linked players, each pair meets all the others before a rematch', (players) => {
    const pairs = pairsUpTo(players / 2);
    for (const seed of [1, 2, 3, 4]) {
      const evening = new Evening({ players, courts: 4, pairs, ratings: rated(3.5, 4), seed });
      const games = evening.play(players % 4 ? pairs.length : pairs.length - 1).flatMap((round) => round.games);
      expect(new Set(games.map(playersIn).map(pairKey)).size).toBe(games.length);
    }
  });

  test('while one is paused the other plays unlinked, and the link holds on their return', () => {
    const evening = new Evening({ players: 9, courts: 2, pairs: pairsUpTo(1) });
    expect(playingIn(evening.do('pausePlayer', 'p1').play()[0])).toContain('p2');
    expect(teamsIn(evening.do('resumePlayer', 'p1').play()[0]).map(pairKey)).toContain('p1|p2');
  });

  test.each([
    ['p1', 'p3'],
    ['p3', 'p3'],
    ['p3', 'p4'],
    ['p3', 'nobody'],
  ])('%s cannot be linked to %s', (a, b) => {
    const evening = new Evening({ players: 8, courts: 2, pairs: pairsUpTo(1) }).do('pausePlayer', 'p4');
    expect(() => evening.do('linkPartners', a, b)).toThrow('two active, unlinked players');
  });
});

describe('minimum ratings', () => {
  test('the highest minimum takes the highest ratings', () => {
    const ratings = Object.fromEntries(idsUpTo(12).map((id, i) => [id, 5 - i / 10]));
    const round = new Evening({ players: 12, courts: [null, 3.5, 4], ratings }).preview();
    expect([onCourt(round, 3), onCourt(round, 2)]).toEqual([idsUpTo(4), idsUpTo(8).slice(4)]);
  });

  test('a court that three qualify for stays empty, until it is opened for one round', () => {
    const evening = new Evening({ players: 8, courts: [4, null], ratings: rated(4, 3) });
    expect(adviceFor(evening).empty).toMatchObject([
      { cause: 'tooFew', qualified: 3, remedy: { open: { id: 'court-1' } } },
    ]);
    expect(
      evening
        .do('openCourt', 'court-1')
        .play(2)
        .map((round) => round.games.length),
    ).toEqual([2, 1]);
  });

  test('a pair counts as its lower rating', () => {
    const evening = new Evening({ players: 8, courts: [4, null], ratings: rated(4, 4), pairs: [['p4', 'p5']] });
    expect(adviceFor(evening).empty).toMatchObject([{ cause: 'linked' }]);
  });

  test('exactly four who meet a minimum never rest, and are named', () => {
    const evening = new Evening({ players: 10, courts: [4, null], ratings: rated(4.2, 4) });
    for (const round of evening.play(4)) expect(onCourt(round, 1)).toEqual(idsUpTo(4));
    expect(adviceFor(evening).unequal).toEqual([['neverRest', 'p1|p2|p3|p4']]);
  });

  test('seven players with a restricted and an open court share one game equally', () => {
    const evening = new Evening({ players: 7, courts: [4, null], ratings: rated(4.2, 4) });
    expect(evening.play(7).map((round) => round.games.length)).toEqual(Array(7).fill(1));
    expect(idsUpTo(7).map((id) => evening.stats(id).gamesPlayed)).toEqual(Array(7).fill(4));
    expect(adviceFor(evening).unequal).toEqual([]);
  });

  test('those who meet no minimum are named, and so are five who share a court against fifteen', () => {
    expect(adviceFor(new Evening({ players: 6, courts: [4], ratings: rated(4, 4) })).unequal).toEqual([
      ['neverPlay', 'p5|p6'],
    ]);
    const five = new Evening({ players: 20, courts: [4, null], ratings: rated(4, 5) });
    expect(adviceFor(five).unequal).toEqual([['playMore', 'p1|p2|p3|p4|p5']]);
  });

  test('a round with no game cannot be confirmed', () => {
    expect(() => new Evening({ players: 4, courts: [5] }).play()).toThrow('no game');
  });
});

describe('limits', () => {
  test('a session holds 200 players, 1 to 12 courts and 130 rounds', () => {
    expect(() => new Evening({ players: 200, courts: 1 }).do('addPlayer', 'one more')).toThrow('at most 200 players');
    const evening = new Evening({ players: 4, courts: 1 });
    for (const count of [0, 13]) expect(() => evening.do('setCourts', makeCourts(count))).toThrow('1 to 12 courts');
    evening.play(130);
    expect(whyNoRound(evening.session)).toBe('A session holds at most 130 rounds');
  });
});
