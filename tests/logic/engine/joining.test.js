import * as engine from '../../../src/engine/index.js';
import { makeCourts } from '../../support/clubs.js';
import { after, Evening, idsUpTo, pairKey, playingIn, teamsIn } from '../../support/evening.js';

describe('a late joiner', () => {
  test('starts at both medians, the current round included', () => {
    expect(after(2, { players: 5, courts: 1 }).do('addPlayer', 'late').counters('late')).toEqual([2, 0]);
    expect(after(3, { players: 5, courts: 1 }).do('addPlayer', 'late').counters('late')).toEqual([2, 1]);
  });

  test('has half a game rounded down, and half a sit-out rounded up', () => {
    expect(after(1, { players: 8, courts: 1 }).do('addPlayer', 'late').counters('late')).toEqual([0, 1]);
  });

  test('takes the medians of the active, or of everyone when nobody is', () => {
    const evening = new Evening({ players: 7, courts: 1 }).playWithBench(['p5', 'p6', 'p7']);
    for (const id of ['p1', 'p2', 'p3']) evening.do('pausePlayer', id);
    expect(evening.do('addPlayer', 'a').counters('a')).toEqual([0, 1]);
    evening.do('removePlayer', 'a');
    for (const id of idsUpTo(7)) evening.do('pausePlayer', id);
    expect(evening.do('addPlayer', 'b').counters('b')).toEqual([1, 0]);
  });

  test('has statistics of only the games they played, and leaves the round in play alone', () => {
    const evening = after(4, { players: 10, courts: 2 });
    const { rounds } = evening.session;
    expect(evening.do('addPlayer', 'late').session.rounds).toEqual(rounds);
    evening.play();
    expect(evening.stats('late')).toMatchObject({ joinedRound: 5, gamesPlayed: 1, sitOuts: 0 });
    expect(engine.playingTime(evening.session).at(-1).cells).toEqual([...Array(4).fill('notArrived'), 'played']);
  });

  test.each([2, 3, 4, 5, 6, 7, 8, 9])(
    'for round %i of 9, among 22 on 4 courts, plays it and ends within a game',
    (round) => {
      for (let seed = 0; seed < 10; seed += 1) {
        const evening = after(round - 1, { players: 22, courts: 4, seed }).do('addPlayer', 'late');
        expect(playingIn(evening.play(10 - round)[0])).toContain('late');
        expect(Math.abs(evening.lead('late'))).toBeLessThan(1);
      }
    },
  );

  test('before round 1 is like everyone else', () => {
    const { participants } = new Evening({ players: 4, courts: 1 }).do('addPlayer', 'late').session;
    expect(participants.at(-1)).toEqual({ ...participants[0], playerId: 'late' });
  });

  test('is one of twenty at once, all on the same footing', () => {
    const ids = idsUpTo(32).slice(12);
    const evening = after(4, { players: 12, courts: 2 }).do('addPlayers', ids);
    expect(ids.map((id) => evening.counters(id))).toEqual(Array(20).fill([3, 1]));
    evening.play(12);
    for (const id of idsUpTo(32)) expect(Math.abs(evening.lead(id))).toBeLessThan(1);
  });

  test('joins once however often they are added, and comes back if paused', () => {
    const evening = after(2, { players: 6, courts: 1 }).do('addPlayer', 'late');
    const { session } = evening;
    expect(evening.do('addPlayers', ['late', 'late']).session).toEqual(session);
    expect(evening.do('pausePlayer', 'late').do('addPlayer', 'late').session.participants).toEqual(
      session.participants,
    );
  });

  test('can be linked on arrival, and can make a restricted court playable', () => {
    const evening = after(2, { players: 7, courts: [4, null], ratings: { p1: 4, p2: 4, p3: 4, late: 4.5 } });
    const [round] = evening.do('addPlayer', 'late').do('linkPartners', 'late', 'p1').play();
    expect(engine.playersIn(round.games[0]).sort()).toEqual(['late', 'p1', 'p2', 'p3']);
    expect(teamsIn(round).map(pairKey)).toContain('late|p1');
  });

  test('is levelled again when the round they arrived in is undone', () => {
    const evening = after(3, { players: 5, courts: 1 }).do('addPlayer', 'late');
    evening.do('undoConfirm', evening.tools);
    expect(evening.counters('late')).toEqual([2, 0]);
    expect(evening.stats('late').joinedRound).toBe(3);
    expect([...playingIn(evening.round), ...evening.round.sitOutIds]).toContain('late');
  });

  test('can be removed until they have been in a round', () => {
    const evening = after(1, { players: 4, courts: 1 }).do('addPlayer', 'late');
    expect(['late', 'p1'].map((id) => engine.canRemove(evening.session, id))).toEqual([true, false]);
    expect(() => evening.do('removePlayer', 'p1')).toThrow('has been in a round');
    expect(evening.do('removePlayer', 'late').session.participants).toHaveLength(4);
  });

  test('who is added in round 4, paused, and resumed in round 7 joins from round 8', () => {
    const evening = after(4, { players: 6, courts: 1 }).do('addPlayer', 'late');
    expect(engine.joinsFrom(evening.session, 'late')).toBe(5);
    evening.do('pausePlayer', 'late').play(3);
    expect(engine.joinsFrom(evening.session, 'late')).toBeNull();
    expect(engine.joinsFrom(evening.do('resumePlayer', 'late').session, 'late')).toBe(8);
    evening.play();
    expect(engine.joinsFrom(evening.session, 'late')).toBeNull();
    expect(evening.stats('late').joinedRound).toBe(8);
  });

  test('is promised a game only by a draw or a free court', () => {
    const arrivals = ['a', 'b', 'c', 'd', 'e'];
    const evening = after(5, { players: 20, courts: 1 }).do('addPlayers', arrivals);
    const outlooks = (ids = arrivals) => engine.outlookOf(evening.session, ids, evening.tools);
    expect(outlooks()).toEqual(arrivals.map((playerId) => ({ playerId, kind: 'queued', roundIndex: 6 })));

    const preview = evening.preview();
    expect(outlooks([playingIn(preview).find((id) => !engine.matchOf(evening.session, id))])).toMatchObject([
      { kind: 'drawn', roundIndex: 6, court: { name: 'Court 1' } },
    ]);
    expect(outlooks([arrivals.find((id) => preview.sitOutIds.includes(id))])[0].kind).toBe('benched');

    expect(engine.freeCourtOffer(evening.do('setCourts', makeCourts(2)).session, evening.tools)).toBeNull();

    const { playerIds } = engine.freeCourtOffer(evening.do('withoutPreview').session, evening.tools);
    const onCourt2 = (kind) => Array(4).fill({ kind, roundIndex: 5, court: { name: 'Court 2' } });
    expect(outlooks(playerIds)).toMatchObject(onCourt2('offered'));
    evening.do('startOnFreeCourt', evening.tools);
    expect(outlooks(playerIds)).toMatchObject(onCourt2('playing'));
  });
});

describe('someone expected', () => {
  const expecting = () => after(2, { players: 5, courts: 1, expectedIds: ['a', 'p1', 'b', 'a'] });

  test('is in no round or statistic until they come', () => {
    const evening = expecting();
    expect(engine.attendanceOf(evening.session)).toMatchObject({ activeIds: idsUpTo(5), expectedIds: ['a', 'b'] });
    expect(engine.sessionStats(evening.session)).toEqual(
      engine.sessionStats(after(2, { players: 5, courts: 1 }).session),
    );
    expect(engine.attendanceOf(evening.do('addPlayer', 'a').session).expectedIds).toEqual(['b']);
    expect(evening.stats('a')).toMatchObject({ joinedRound: 3, gamesPlayed: 0, sitOuts: 0 });
  });

  test('is forgotten when deleted, while someone who has played has left', () => {
    const isGone = (id) => ['a', 'p1'].includes(id);
    const { session } = expecting().do('forgetPlayers', isGone);
    expect(engine.attendanceOf(session)).toMatchObject({ leftIds: ['p1'], expectedIds: ['b'] });
    expect(engine.forgetPlayers(session, isGone)).toBe(session);
  });
});

test('someone who has left is apart from those on a break, frees their partner, and can come back', () => {
  const evening = after(1, { players: 7, courts: 1, pairs: [['p1', 'p2']] });
  const { session } = evening.do('markLeft', 'p1').do('pausePlayer', 'p3');
  expect(engine.attendanceOf(session)).toMatchObject({ pausedIds: ['p3'], leftIds: ['p1'] });
  expect(session.participants.slice(0, 2)).toMatchObject([
    { state: 'paused', left: true, partnerId: null },
    { state: 'active', partnerId: null },
  ]);
  evening.play();
  expect(engine.joinsFrom(evening.do('addPlayer', 'p1').session, 'p1')).toBe(3);
  expect(engine.attendanceOf(evening.do('pausePlayer', 'p1').session)).toMatchObject({
    pausedIds: ['p1', 'p3'],
    leftIds: [],
  });
});

describe('a pause', () => {
  test('gains no sit-outs, and ends level with the medians, keeping the lead', () => {
    const evening = new Evening({ players: 7, courts: 1 }).playWithBench(['p1', 'p2', 'p3']).do('pausePlayer', 'p1');
    for (const bench of [
      ['p4', 'p5'],
      ['p6', 'p7'],
      ['p2', 'p3'],
      ['p4', 'p5'],
    ])
      evening.playWithBench(bench);
    expect(evening.counters('p1')).toEqual([0, 1]);
    // The medians are 3 games and 2 sit-outs, and the lead is -4/7.
    expect(evening.do('resumePlayer', 'p1').counters('p1')).toEqual([2, 3]);
    expect(evening.stats('p1')).toMatchObject({ gamesPlayed: 0, sitOuts: 1 });
  });

  test.each([1, 2, 3, 4])(
    'from round %i, for four rounds, among 22 on 4 courts: plays on return and ends within 1.2',
    (rounds) => {
      for (let seed = 0; seed < 25; seed += 1) {
        const evening = after(rounds, { players: 22, courts: 4, seed }).do('pausePlayer', 'p1');
        evening.play(4);
        expect(playingIn(evening.do('resumePlayer', 'p1').play(6 - rounds)[0])).toContain('p1');
        expect(Math.abs(evening.lead('p1'))).toBeLessThanOrEqual(1.2);
      }
    },
  );

  test('of everyone stops the draw, and changes nothing once they resume', () => {
    const evening = after(3, { players: 6, courts: 1 });
    const { participants } = evening.session;
    for (const id of idsUpTo(6)) evening.do('pausePlayer', id);
    for (const id of idsUpTo(6)) {
      if (engine.activeIn(evening.session).length < 4)
        expect(() => evening.preview()).toThrow('Need at least 4 active players');
      evening.do('resumePlayer', id);
    }
    expect(evening.session.participants).toEqual(participants);
    expect(evening.preview().games).toHaveLength(1);
  });

  test('leaves no counter negative, with twenty on one court', () => {
    const evening = after(1, { players: 20, courts: 1 });
    const [benched] = evening.round.sitOutIds;
    evening.do('pausePlayer', benched).play();
    expect(evening.do('resumePlayer', benched).counters(benched)).toEqual([0, 3]);
  });

  test('that spanned only an undone round leaves no credit', () => {
    const evening = after(2, { players: 7, courts: 1 });
    const before = evening.counters('p1');
    evening.do('pausePlayer', 'p1').play();
    expect(evening.do('resumePlayer', 'p1').do('undoConfirm', evening.tools).counters('p1')).toEqual(before);
  });
});

describe('a free court', () => {
  test('is offered once four wait, and counts the round once for everyone', () => {
    const evening = after(3, { players: 6, courts: 2 }).do('addPlayer', 'a');
    expect(engine.freeCourtOffer(evening.session, evening.tools)).toBeNull();
    const { games, sitOutIds } = evening.do('addPlayer', 'b').round;
    evening.do('startOnFreeCourt', evening.tools);

    expect(evening.round.games[0]).toEqual(games[0]);
    expect(engine.playersIn(evening.round.games[1]).sort()).toEqual(['a', 'b', ...sitOutIds].sort());
    // The medians after two rounds were 1 and 1, and round 3 adds a game.
    expect(evening.counters('a')).toEqual([2, 1]);
    expect(evening.stats('a')).toMatchObject({ joinedRound: 3, gamesPlayed: 1 });
    expect(evening.stats(sitOutIds[0])).toMatchObject({ gamesPlayed: 3, sitOuts: 0 });
  });

  test.each([
    ['added', [null]],
    ['cleared of its minimum', [null, 4]],
  ])('is used as it is now when it was %s and renamed during the round', (_, courts) => {
    const annexe = { id: 'court-2', name: 'Annexe', minRating: null };
    const evening = after(1, { players: 8, courts }).do('setCourts', [...makeCourts(1), annexe]);
    expect(engine.freeCourtOffer(evening.session, { ratingOf: () => 3 }).court).toEqual(annexe);
    const { session } = evening.do('startOnFreeCourt', evening.tools);
    expect(engine.gamesInPlay(session).map(({ court }) => court)).toEqual(session.courts);
  });

  test('is not offered to those below its minimum, nor once it is removed', () => {
    const restricted = after(1, { players: 8, courts: [4, null] });
    expect(engine.freeCourtOffer(restricted.session, { ratingOf: () => 3 })).toBeNull();
    const removed = after(1, { players: 7, courts: 2 }).do('addPlayer', 'a').do('setCourts', makeCourts(1));
    expect(engine.freeCourtOffer(removed.session, { ratingOf: () => 3 })).toBeNull();
  });
});

test('courts change from the next round, a game in play takes a new name, and past rounds keep theirs', () => {
  const evening = after(2, { players: 8, courts: 2 });
  evening.do('setCourts', [{ id: 'court-1', name: 'Centre', minRating: null }]).play();
  const namesIn = (round) => round.games.map((game) => engine.courtOf(evening.session, round, game).name);
  expect(evening.session.rounds.map(namesIn)).toEqual([['Court 1', 'Court 2'], ['Centre', 'Court 2'], ['Centre']]);
});

test('a free court is not offered to two who are kept apart, when others are as due', () => {
  const evening = new Evening({ players: 10, courts: 1 });
  evening.play();
  const { session } = evening.do('setCourts', makeCourts(2));
  const two = engine.freeCourtOffer(session, evening.tools).playerIds.slice(0, 2);
  const { playerIds } = engine.freeCourtOffer(session, { ...evening.tools, apart: [two] });
  expect([playerIds.length, playerIds.filter((id) => two.includes(id)).length]).toEqual([4, 1]);
});
