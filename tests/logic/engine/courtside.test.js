// Quick scores, waits, ending and the device's clock.
import { alarmsOf, answerAlarms } from '../../../src/club/alarms.js';
import { reopenSession } from '../../../src/club/reopening.js';
import * as engine from '../../../src/engine/index.js';
import { minutesWaiting } from '../../../src/engine/record/waits.js';
import { MINUTE_MS, toIso } from '../../../src/utils/instants.js';
import { Desk } from '../../support/desk.js';
import { after } from '../../support/evening.js';

const [HOUR_MS, DAY_MS] = [60 * MINUTE_MS, 24 * 60 * MINUTE_MS];
const rolling = (players = 14, courts = 2) => after(1, { players, courts, rolling: true });
const result = (courtId, points) => ({ roundIndex: 1, courtId, winner: 'A', ...points });
const scoresIn = (session) => session.rounds[0].games.map(({ scoreA, scoreB }) => `${scoreA}-${scoreB}`);
const longestWait = (session, now) => Math.max(...engine.playingTime(session, { now }).map((row) => row.longestWait));

describe('a quick score', () => {
  test('takes the winner’s points, and the session then plays to them', () => {
    const evening = after(1, { players: 12, courts: 3 });
    evening.do('setResult', result('court-1', { winnerPoints: 9, loserPoints: 5 }));
    evening.do('setResult', result('court-2', { loserPoints: 3 }));
    evening.do('setResult', result('court-3', { loserPoints: 8 }));
    expect(scoresIn(evening.session)).toEqual(['9-5', '9-3', '10-8']);
    expect(() => evening.do('setResult', result('court-1', { winnerPoints: 9, loserPoints: 9 }))).toThrow(
      'more points',
    );
  });

  test('of 12–10 leaves the session playing to 11', () => {
    const evening = after(1, { players: 8, courts: 2 });
    evening.do('setResult', result('court-1', { winnerPoints: 12, loserPoints: 10 }));
    expect(scoresIn(evening.do('setResult', result('court-2', { loserPoints: 3 })).session)).toEqual(['12-10', '11-3']);
  });

  test('finishes a rolling game, but a correction does not finish that court’s next', () => {
    const evening = rolling();
    const give = (loserPoints) => engine.giveResult(evening.session, result('court-1', { loserPoints }), evening.tools);
    evening.session = give(4);
    expect(engine.gamesInPlay(evening.session)).toMatchObject([{ court: { id: 'court-2' } }]);
    evening.play();
    expect([engine.gamesInPlay(give(6)).length, scoresIn(give(6))[0]]).toEqual([2, '11-6']);
  });
});

describe('a wait', () => {
  test('is right for everyone when a seat changes hands twice', () => {
    const evening = rolling(6, 1);
    const [[flo], [ada, cy]] = [evening.round.games[0].teamA, engine.waitingIds(evening.session)];
    evening.wait(4).do('substitute', flo, ada, evening.tools);
    evening.wait(8).do('substitute', ada, cy, evening.tools);
    const rows = engine.playingTime(evening.session, evening.wait(1).tools);
    const waited = (id) => rows.find(({ playerId }) => playerId === id).minutesWaited;
    expect([ada, cy, flo].map(waited)).toEqual([4 + 1, 12, 9]);
  });

  test.each([20, 196])('leaves out the %i minutes between End and Reopen', (minutes) => {
    const evening = rolling().wait(6);
    evening.do('endSession', { endedAt: toIso(evening.tools.now) });
    const { session, tools } = evening.wait(minutes).do('resumeSession', evening.tools).wait(2);
    expect(longestWait(session, tools.now)).toBe(8);
    expect(minutesWaiting(session, tools.now)(engine.waitingIds(session)[0])).toBe(8);
  });

  test('leaves out a week in which the session was left running, and a break with every court free', () => {
    const evening = rolling().wait(9).finish('court-1');
    expect(longestWait(evening.session, evening.wait(7 * 24 * 60).tools.now)).toBe(9);
    expect(longestWait(evening.finish('court-2').session, evening.wait(20).tools.now)).toBe(9);
  });
});

describe('ending', () => {
  test('just after the courts were started one by one offers to leave both games out, clocks or not', () => {
    const evening = rolling();
    for (const courtId of ['court-1', 'court-2'])
      evening
        .wait(courtId === 'court-1' ? 10 : 1)
        .finish(courtId)
        .play();
    const { session } = evening.do('endSession', { endedAt: toIso(evening.tools.now), leaveOutCurrent: true });
    expect(engine.gameCount(session)).toBe(2);
  });

  test.each([false, true])('and reopening brings back the same preview; rolling: %s', (isRolling) => {
    const desk = new Desk({ players: 14, courts: 2, rolling: isRolling });
    desk.do('confirmRound');
    desk.do(...(isRolling ? ['finishGame', 'court-1'] : ['previewRound']));
    const { games } = engine.previewOf(desk.session);
    desk.do('endSession', { endedAt: toIso(desk.now) });
    desk.apply((club, now) => reopenSession(club, club.sessions[0], [], now));
    expect(engine.previewOf(desk.session).games).toEqual(games);
  });

  test('a session that was left running is asked about until there is an answer', () => {
    const desk = new Desk({ players: 8, courts: 2 });
    desk.do('confirmRound');
    const endedAt = engine.lastChangedAt(desk.session);
    desk.now += 7 * DAY_MS;
    desk.do('startAnyway');
    expect(engine.isLeftRunning(desk.session, desk.now)).toBe(true);
    expect(engine.endLeftRunning(desk.session, { leaveOutCurrent: true })).toMatchObject({
      endedAt,
      rounds: [{ index: 1 }],
    });
    desk.run(engine.carryOn);
    expect(engine.isLeftRunning(desk.session, desk.now)).toBe(false);
  });
});

test('an answered alarm stays answered, until its timer runs out again', () => {
  const evening = rolling().wait(12);
  const answered = answerAlarms(evening.session, evening.tools);
  expect(alarmsOf(answered)).toEqual([]);
  const again = engine.startTimers(engine.resetTimers(answered, 'court-2'), evening.tools.now, 'court-2');
  expect(alarmsOf(again)).toMatchObject([{ courts: ['Court 2'] }]);
});

describe('the device’s clock', () => {
  const minutesLeft = (session, now) =>
    engine.gamesInPlay(session).map(({ game }) => engine.remainingMs(game, 12, now) / MINUTE_MS);

  test('that is right changes nothing', () => {
    const { session, tools } = rolling().wait(5).finish('court-1');
    expect(engine.takeOutClockJump(session, tools.now)).toBe(session);
  });

  test('set back an hour leaves timers and waits as they were', () => {
    const evening = rolling();
    evening.wait(3).finish('court-1').play();
    const lastSeen = evening.wait(2).tools.now;
    const now = lastSeen - HOUR_MS;
    const session = engine.takeOutClockJump(evening.session, now, lastSeen);
    expect([minutesLeft(session, now), longestWait(session, now)]).toEqual([[10, 7], 5]);
    // With the app closed meanwhile, the two minutes since the last change are lost.
    expect(minutesLeft(engine.takeOutClockJump(evening.session, now), now)).toEqual([12, 9]);
  });

  test('set back moves an answered alarm with its timer, so that it stays answered', () => {
    const { session, tools } = rolling().wait(13);
    const end = tools.now - MINUTE_MS;
    const settled = engine.takeOutClockJump({ ...session, answeredEnds: [end] }, tools.now - HOUR_MS, tools.now);
    expect(settled.answeredEnds).toEqual([end - HOUR_MS]);
  });

  test('set a day ahead for one Finished, and put right, leaves no trace', () => {
    const evening = rolling().wait(5);
    const { now } = evening.tools;
    const session = engine.takeOutClockJump(engine.finishGame(evening.session, 'court-1', { now: now + DAY_MS }), now);
    expect(session.rounds[0]).toMatchObject({
      startedAt: evening.round.startedAt,
      games: [{ finishedAt: toIso(now) }, {}],
    });
    expect([minutesLeft(session, now), longestWait(session, now)]).toEqual([[7], 5]);
  });
});
