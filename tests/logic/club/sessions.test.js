import { joinSession } from '../../../src/club/arrivals.js';
import { deletePlayer } from '../../../src/club/players.js';
import { reopenSession, whyNotReopen } from '../../../src/club/reopening.js';
import { whyNotBegin } from '../../../src/club/sessions.js';
import * as engine from '../../../src/engine/index.js';
import { makeCourts } from '../../support/clubs.js';
import { Desk, stranger } from '../../support/desk.js';
import { idsUpTo, playingIn } from '../../support/evening.js';

const HOUR_MS = 3_600_000;
const join = (desk, arrivals) => desk.apply((club, now) => joinSession(club, arrivals, now));

function end(desk) {
  desk.do('endSession', { endedAt: new Date(desk.now).toISOString() });
  return desk.club.sessions.at(-1);
}

test('a session begins with 4 to 200 players of the roster', () => {
  expect([4, 200].map(whyNotBegin)).toEqual([null, null]);
  expect(() => new Desk({ players: 4, roster: 3, courts: 1 })).toThrow('at least 4 players');
  expect(() => new Desk({ players: 201, courts: 1 })).toThrow('at most 200 players');
});

describe('members and strangers', () => {
  test('join together, and the strangers are saved', () => {
    const desk = new Desk({ players: 4, roster: 5, courts: 1 });
    join(desk, { playerIds: ['p5'], strangers: [stranger('ada', 'Ada')] });
    expect(engine.attendanceOf(desk.session).activeIds).toEqual([...idsUpTo(5), 'ada']);
    expect(desk.club.players.at(-1)).toMatchObject({ id: 'ada', name: 'Ada', rating: null });
  });

  test.each([
    ['the session is full', 199, [stranger('ada')], 'at most 200'],
    ['two have one name', 4, [stranger('ada', 'Ada'), stranger('other', 'ADA')], /Ada|name/],
  ])('are all refused when %s', (_, players, strangers, reason) => {
    const desk = new Desk({ players, roster: 200, courts: 1 });
    expect(() => join(desk, { playerIds: ['p200'], strangers })).toThrow(reason);
    expect([desk.club.players.length, desk.session.participants.length]).toEqual([200, players]);
  });
});

describe.each([false, true])('reopening, with rolling %s', (rolling) => {
  function underWay() {
    const desk = new Desk({ players: 10, courts: 2, expectedIds: ['p11', 'p12'], rolling });
    desk.do('linkPartners', 'p1', 'p2');
    desk.do('confirmRound');
    desk.run((session, { now }) => engine.startTimers(session, now));
    return desk;
  }

  test('gives the session back as it was, with its clocks running', () => {
    const desk = underWay();
    const { session } = desk;
    const ended = end(desk);
    expect(engine.gamesInPlay(ended)).toEqual([]);
    const changedAt = new Date(desk.now).toISOString();
    desk.apply((club) => reopenSession({ ...club, sessions: [] }, ended));
    const inPlay = (one) =>
      engine.timedGames(one).map(({ game }) => [engine.playersIn(game), engine.remainingMs(game, 12, desk.now)]);
    expect(desk.club.sessions).toMatchObject([{ ...session, changedAt, rounds: [{ status: 'current' }] }]);
    expect(inPlay(desk.session)).toEqual(inPlay(session));
  });

  test('goes on without those who were deleted since', () => {
    const desk = underWay();
    const ended = end(desk);
    for (const id of ['p1', 'p11']) desk.apply((club) => deletePlayer(club, id));
    desk.apply((club) => reopenSession(club, ended));
    expect(engine.attendanceOf(desk.session)).toMatchObject({
      activeIds: idsUpTo(10).slice(1),
      pausedIds: [],
      expectedIds: ['p12'],
    });
    expect(engine.participantOf(desk.session, 'p2').partnerId).toBeNull();
    expect(desk.session.rounds.map(playingIn)).toEqual(ended.rounds.map(playingIn));
  });

  test('is only for the latest session, while none is running', () => {
    const desk = underWay();
    const running = desk.club;
    const ended = end(desk);
    expect(whyNotReopen(desk.club, ended)).toBeNull();
    expect(() => reopenSession(running, ended)).toThrow('already running');
    expect(() => reopenSession(desk.club, ended, [{ startedAt: '2027-01-06T18:00:00.000Z' }])).toThrow(
      'Only the latest',
    );
  });
});

test('a session is left running twelve hours after its own last change, whatever is done to the roster', () => {
  const desk = new Desk({ players: 4, courts: 1 });
  const changedAt = (desk.now += HOUR_MS);
  desk.do('confirmRound');
  desk.apply((club) => deletePlayer(club, 'p8'));
  expect(engine.lastChangedAt(desk.session)).toBe(new Date(changedAt).toISOString());
  expect([0, 1].map((ms) => engine.isLeftRunning(desk.session, changedAt + 12 * HOUR_MS + ms))).toEqual([false, true]);
});

test('a session stored without the optional fields, and with a negative counter, goes on', () => {
  const desk = new Desk({ players: 8, courts: 1 });
  const timerStartedAt = '2027-01-05T18:20:00.000Z';
  const game = {
    courtId: 'court-1',
    teamA: ['p1', 'p2'],
    teamB: ['p3', 'p4'],
    scoreA: null,
    scoreB: null,
    timerStartedAt,
    elapsedMs: 0,
  };
  const participants = idsUpTo(8).map((playerId, i) => ({
    playerId,
    state: 'active',
    joinedRound: 1,
    partnerId: null,
    gamesPlayed: Number(i < 4),
    sitOuts: Number(i >= 4),
  }));
  Object.assign(participants[7], {
    gamesPlayed: -1,
    credits: [{ games: -1, sitOuts: 0, afterRound: 1, awaySince: 0 }],
  });
  const round = {
    index: 1,
    status: 'current',
    games: [game],
    sitOutIds: idsUpTo(8).slice(4),
    courts: makeCourts([null, 4]),
  };
  const { id, startedAt, endedAt, status, scoring, gameMinutes } = desk.session;
  const stored = { id, startedAt, endedAt, status, scoring, gameMinutes, previewDropped: true };
  desk.club = { ...desk.club, sessions: [{ ...stored, courts: makeCourts(2), participants, rounds: [round] }] };

  const { club, session } = desk;
  expect([engine.isTimed(session), engine.lastChangedAt(session)]).toEqual([true, timerStartedAt]);
  expect(desk.undo(desk.do('addPlayer', 'p9')).club).toEqual(club);
  desk.do('startOnFreeCourt');
  expect(engine.gamesInPlay(desk.session).map(({ court }) => court)).toEqual(makeCourts(2));
  desk.do('previewRound');
  desk.do('confirmRound');
  expect(engine.sessionStats(desk.session).map(({ gamesPlayed }) => gamesPlayed)).toEqual(Array(8).fill(2));
});
