// What the organiser does to a round: swap, rest, substitute, score, time, undo, end.
import * as engine from '../../../src/engine/index.js';
import { makeCourts } from '../../support/clubs.js';
import { after, Evening, playingIn } from '../../support/evening.js';

const START = Date.parse('2027-01-05T19:00:00Z');
const ENDED_AT = '2027-01-05T21:00:00.000Z';
const TOP_FOUR = { p1: 4, p2: 4, p3: 4, p4: 4 };
const minutes = (count) => count * 60_000;
const score = (evening, scoreA, scoreB, roundIndex = evening.round.index) => {
  const at = { roundIndex, courtId: 'court-1' };
  return evening
    .do('setScore', { ...at, side: 'A', score: scoreA })
    .do('setScore', { ...at, side: 'B', score: scoreB });
};

describe('a swap', () => {
  test('is remembered with a dropped preview', () => {
    const evening = new Evening({ players: 5, courts: 1 });
    const swapped = [evening.preview().sitOutIds[0], playingIn(evening.round)[0]];
    const preview = evening.do('swapPlayers', ...swapped, evening.tools).round;
    expect(preview).toMatchObject({ swappedIds: swapped, sitOutIds: [swapped[1]] });
    expect(evening.do('addPlayer', 'a').do('addPlayer', 'b').session).toMatchObject({
      rounds: [],
      droppedPreview: preview,
    });
  });

  test('is refused with the reason if it parts a pair or breaks a minimum', () => {
    const ratings = { p1: 4, p2: 4, p3: 4, p4: 4 };
    const evening = new Evening({ players: 8, courts: [4, null], ratings, pairs: [['p5', 'p6']] });
    evening.preview();
    expect(() => evening.do('swapPlayers', 'p7', 'p5', evening.tools)).toThrow('p5 and p6 are fixed partners');
    expect(() => evening.do('swapPlayers', 'p1', 'p7', evening.tools)).toThrow(
      'p7 is below the minimum of 4.0 on Court 1',
    );
  });
});

describe('a rest', () => {
  test('survives Regenerate, counts as a sit-out, and is gone after Confirm', () => {
    const evening = new Evening({ players: 9, courts: 2 }).playWithBench(['p1']);
    evening.do('requestRest', 'p1', evening.tools);
    expect([evening.preview(), evening.preview()].map((round) => round.sitOutIds)).toEqual([['p1'], ['p1']]);
    expect(evening.do('confirmRound').counters('p1')).toEqual([0, 2]);
    expect(playingIn(evening.preview())).toContain('p1');
  });

  test('takes a fixed partner along, and costs a game only when the organiser says so', () => {
    const evening = new Evening({ players: 9, courts: 2, pairs: [['p1', 'p2']] });
    expect(engine.restCost(evening.session, 'p3', evening.tools)).toBeNull();
    expect(engine.restCost(evening.session, 'p2', evening.tools)).toEqual({ playerIds: ['p2', 'p1'], gamesLeft: 1 });
    expect(() => evening.do('requestRest', 'p2', evening.tools)).toThrow('would cost a game');
    evening.do('requestRest', 'p2', { ...evening.tools, anyway: true });
    expect(evening.preview().restIds).toEqual(['p1', 'p2']);
    expect(evening.do('cancelRest', 'p1').preview().games).toHaveLength(2);
  });

  test('that a swap ends gives back the game that it cost', () => {
    const evening = new Evening({ players: 8, courts: 2 });
    const { games } = evening.do('requestRest', 'p1', { ...evening.tools, anyway: true }).preview();
    expect(games).toHaveLength(1);
    evening.do('swapPlayers', 'p1', games[0].teamA[0], evening.tools).do('drawIfOwed', evening.tools);
    expect(evening.round.games).toHaveLength(2);
  });
});

test('an opened court shows, survives other edits, and can be closed again', () => {
  const evening = new Evening({ players: 8, courts: [4, null] }).do('openCourt', 'court-1');
  const [restricted, open] = makeCourts([4, null]);
  const preview = evening.do('setCourts', [restricted, { ...open, name: 'Annexe' }]).preview();
  expect(engine.openedCourts(evening.session)).toEqual([restricted]);
  expect(engine.courtOf(evening.session, preview, preview.games[0])).toEqual({
    ...restricted,
    minRating: null,
    opened: true,
  });
  expect(engine.openedCourts(engine.setCourts(evening.session, makeCourts([3.5, null])))).toEqual([]);

  expect(evening.do('closeCourt', 'court-1').preview().games).toHaveLength(1);
  expect(engine.openedCourts(evening.session)).toEqual([]);
});

describe('a substitute', () => {
  test('gets a game for their sit-out, and the round is neither for whoever comes off', () => {
    const evening = new Evening({ players: 6, courts: 1 }).playWithBench(['p1', 'p2']).playWithBench(['p3', 'p1']);
    expect(engine.substitutesFor(evening.session, 'p4', evening.tools).map(({ playerId }) => playerId)).toEqual([
      'p1',
      'p3',
    ]);
    evening.do('substitute', 'p4', 'p1', evening.tools);
    expect([evening.counters('p1'), evening.counters('p4')]).toEqual([
      [1, 1],
      [1, 0],
    ]);
    expect(engine.playingTime(evening.session)[3].cells).toEqual(['played', 'away']);
  });

  test('must meet the minimum, unless the court is opened', () => {
    const evening = new Evening({ players: 5, courts: [4], ratings: { p1: 4, p2: 4, p3: 4, p4: 4 } });
    evening.play();
    expect(() => evening.do('substitute', 'p1', 'p5', evening.tools)).toThrow('Court 1 has a minimum of 4.0');
    expect(playingIn(evening.do('substitute', 'p1', 'p5', { ...evening.tools, openCourt: true }).round)).toContain(
      'p5',
    );
    expect(evening.preview().sitOutIds).toEqual(['p5']);
  });

  test('for whom a court was opened leaves its minimum in force when the round is undone', () => {
    const evening = after(2, { players: 5, courts: [4], ratings: TOP_FOUR });
    evening.do('substitute', 'p1', 'p5', { ...evening.tools, openCourt: true }).do('undoConfirm', evening.tools);
    expect(engine.openedCourts(evening.session)).toEqual([]);
    expect([evening.round.sitOutIds, evening.preview().sitOutIds]).toEqual([['p5'], ['p5']]);
  });

  test.each([
    ['from the bench', 'p6'],
    ['who was resting', 'p5'],
    ['who had just arrived', 'late'],
  ])('%s, taken off again, leaves the session as it was', (_, id) => {
    const evening = after(2, { players: 7, courts: [4], ratings: TOP_FOUR });
    evening.do('requestRest', 'p5', evening.tools).play();
    const { session } = evening.do('addPlayer', 'late');
    const options = { ...evening.tools, openCourt: true };
    expect(evening.do('substitute', 'p1', id, options).do('substitute', id, 'p1', options).session).toEqual(session);
  });

  test('takes over a score only when the organiser says so, and can pause whoever comes off', () => {
    const evening = new Evening({ players: 5, courts: 1 }).playWithBench(['p5']);
    const [winner] = evening.round.games[0].teamA;
    expect(engine.subTakesScore(evening.session, winner)).toBe(false);
    expect(engine.subTakesScore(score(evening, 11, 4).session, winner)).toBe(true);
    expect(() => evening.do('substitute', winner, 'p5', evening.tools)).toThrow('Court 1 has a score');
    evening.do('substitute', winner, 'p5', { ...evening.tools, takeOverScore: true, pause: true });
    expect(evening.stats('p5').wins).toBe(1);
    expect(engine.attendanceOf(evening.session).pausedIds).toEqual([winner]);
  });
});

describe('scores', () => {
  test('a win needs both scores, and different ones; an earlier round can be corrected', () => {
    const evening = new Evening({ players: 4, courts: 1 });
    const [{ games }] = evening.play(2);
    const [a, b] = [games[0].teamA[0], games[0].teamB[0]];
    expect(score(evening, 11, null, 1).stats(a)).toMatchObject({ wins: 0, pointsFor: 0 });
    expect(score(evening, 9, 9, 1).stats(a)).toMatchObject({ wins: 0, pointsFor: 9, pointsAgainst: 9 });
    expect(score(evening, 0, 11, 1).stats(b)).toMatchObject({
      wins: 1,
      pointsFor: 11,
      pointsAgainst: 0,
      distinctPartners: 2,
    });
  });

  test.each([
    ['A', 0, [11, 0]],
    ['B', 9, [9, 11]],
    ['A', 10, [12, 10]],
    ['B', 97, [97, 99]],
  ])('a win for %s against %i points is %j', (winner, loserPoints, [scoreA, scoreB]) => {
    const evening = after(1, { players: 4, courts: 1 });
    const result = { roundIndex: 1, courtId: 'court-1', winner, loserPoints };
    expect(evening.do('setResult', result).round.games[0]).toMatchObject({ scoreA, scoreB });
    for (const wrong of [-1, 98, null]) {
      expect(() => evening.do('setResult', { ...result, loserPoints: wrong })).toThrow('whole number from 0 to 99');
    }
  });

  test('a game with one score is pointed out, and can be put right after the end', () => {
    const evening = score(after(2, { players: 8, courts: 2 }), 11, null, 1);
    expect(engine.halfScored(evening.session)).toMatchObject([{ round: { index: 1 }, court: { name: 'Court 1' } }]);
    score(evening.do('endSession', { endedAt: ENDED_AT }), 11, 6, 1);
    expect(engine.halfScored(evening.session)).toEqual([]);
    expect(evening.stats(evening.session.rounds[0].games[0].teamB[0])).toMatchObject({ losses: 1, pointsFor: 6 });
  });

  test.each([-1, 100, 1.5, NaN, '7'])('%p is not a score', (value) => {
    const evening = new Evening({ players: 4, courts: 1 });
    evening.play();
    expect(() => score(evening, value, 0)).toThrow('whole number from 0 to 99');
  });
});

describe('timers', () => {
  const started = () => {
    const evening = new Evening({ players: 8, courts: 2 });
    evening.play();
    return evening.do('startTimers', START);
  };
  const leftAt = (evening, time) =>
    engine.currentOf(evening.session).games.map((game) => engine.remainingMs(game, 12, time) / 60_000);

  test('pause, resume and reset, for one court or all', () => {
    const evening = started().do('pauseTimers', START + minutes(2), 'court-1');
    expect(leftAt(evening, START + minutes(5))).toEqual([10, 7]);
    expect(leftAt(evening.do('startTimers', START + minutes(5)), START + minutes(6))).toEqual([9, 6]);
    expect(leftAt(evening.do('resetTimers'), START + minutes(7))).toEqual([12, 12]);
  });

  test('are one clock only while they show the same time', () => {
    const evening = started();
    expect(engine.sharedClock(evening.session)).toBe(evening.round.games[0]);
    expect(engine.sharedClock(evening.do('pauseTimers', START + minutes(2), 'court-1').session)).toBeNull();
    expect(engine.sharedClock(evening.do('startTimers', START + minutes(3)).session)).toBeNull();
    expect(engine.sharedClock(evening.do('resetTimers').session)).toBe(evening.round.games[0]);
    expect(engine.sharedClock(evening.do('changeSetup', { timed: false }).session)).toBeNull();
  });

  test('a changed clock shows neither more than the game nor less than zero', () => {
    expect(leftAt(started(), START - minutes(90))).toEqual([12, 12]);
    expect(leftAt(started(), START + minutes(90))).toEqual([0, 0]);
  });

  test('are all gone once the game timer is off', () => {
    const evening = started();
    expect(engine.timedGames(evening.session)).toHaveLength(2);
    expect(engine.timedGames(evening.do('changeSetup', { timed: false }).session)).toEqual([]);
    expect(evening.round.games.some(engine.hasRun)).toBe(false);
    expect(() => evening.do('startTimers', START)).toThrow('The game timer is off');
  });

  test('Confirm stops them, and an undo brings them back running, with the scores and the pairings', () => {
    const evening = score(started(), 11, 7);
    const preview = evening.preview();
    evening.do('confirmRound', { now: START + minutes(4) });
    expect(evening.session.rounds[0].games[0]).toMatchObject({ timerStartedAt: null, elapsedMs: minutes(4) });
    evening.do('undoConfirm', evening.tools);
    expect(leftAt(evening, START + minutes(5))).toEqual([7, 7]);
    expect(engine.currentOf(evening.session).games[0]).toMatchObject({ scoreA: 11, scoreB: 7 });
    expect(engine.previewOf(evening.session)).toEqual(preview);
  });
});

describe('undoing a round', () => {
  const lossesIn = (evening) => engine.undoLosses(evening.session, evening.tools);

  test('loses nothing at first, and then the preview that the first undo brought back', () => {
    const evening = after(4, { players: 10, courts: 2 });
    expect(lossesIn(evening)).toEqual([]);
    expect(lossesIn(evening.do('undoConfirm', evening.tools))).toEqual(['preview']);
  });

  test('loses its scores and timers, and its line-ups once they cannot come back', () => {
    const evening = score(after(2, { players: 10, courts: 2 }), 11, 3).do('startTimers', START);
    expect(lossesIn(evening)).toEqual(['scores', 'timers']);
    expect(lossesIn(evening.do('pausePlayer', playingIn(evening.round)[0]))).toEqual(['scores', 'timers', 'lineUps']);
  });
});

describe('a change of set-up', () => {
  test('takes the courts and the preferences together, or neither', () => {
    const evening = after(1, { players: 8, courts: 1 });
    expect(() => evening.do('changeSetup', { courts: makeCourts(14), mixedTeams: true })).toThrow('1 to 12 courts');
    expect(engine.changeSetup(evening.session, { courts: makeCourts(1), mixedTeams: false })).toBe(evening.session);
    const changes = { courts: makeCourts(2), similarLevels: true };
    expect(evening.do('changeSetup', { ...changes, rolling: true }).session).toMatchObject({
      ...changes,
      rolling: false,
    });
  });

  test('applies a preference to the open preview when it is turned on, and moves nobody when it is turned off', () => {
    const genders = { p1: 'man', p2: 'man', p3: 'woman', p4: 'woman' };
    const evening = new Evening({ players: 4, courts: 1, genders, ratings: { p1: 2, p2: 4 } });
    const gendersOn = ({ games }) => new Set(games[0].teamA.map((id) => genders[id])).size;
    expect(gendersOn(evening.preview())).toBe(1);
    const mixed = evening.do('changeSetup', { mixedTeams: true }).do('drawIfOwed', evening.tools).round;
    expect(gendersOn(mixed)).toBe(2);
    expect(evening.do('changeSetup', { mixedTeams: false }).round).toEqual(mixed);
  });
});

test('a second Confirm makes no second round', () => {
  const evening = new Evening({ players: 4, courts: 1 });
  evening.play();
  expect(evening.do('confirmRound').session.rounds).toHaveLength(1);
});

test.each([
  [0, false, 0],
  [2, false, 2],
  [2, true, 1],
  [1, true, 0],
])(
  'ending after %i rounds, leaving out the last: %s, keeps %i and drops the preview',
  (played, leaveOutCurrent, kept) => {
    const evening = new Evening({ players: 4, courts: 1 });
    evening.play(played);
    evening.preview();
    const { session } = evening.do('endSession', { endedAt: ENDED_AT, leaveOutCurrent });
    expect(session).toMatchObject({ status: 'ended', endedAt: ENDED_AT });
    expect(session.rounds.map(({ status }) => status)).toEqual(Array(kept).fill('done'));
    expect(engine.sessionStats(session).map(({ gamesPlayed }) => gamesPlayed)).toEqual(kept ? Array(4).fill(kept) : []);
  },
);

test('a round with a score or a timer cannot be left out', () => {
  const playing = () => after(1, { players: 4, courts: 1 });
  expect(engine.canLeaveOut(playing().session)).toBe(true);
  for (const evening of [score(playing(), 3, null), playing().do('startTimers', START)]) {
    expect(engine.canLeaveOut(evening.session)).toBe(false);
    expect(() => evening.do('endSession', { endedAt: ENDED_AT, leaveOutCurrent: true })).toThrow('can be left out');
  }
});
