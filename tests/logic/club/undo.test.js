import { joinSession } from '../../../src/club/arrivals.js';
import { ATTENDANCE_SENTENCES } from '../../../src/club/attendanceWording.js';
import { activeSessionOf, lookupsOf } from '../../../src/club/lookups.js';
import { deletePlayer } from '../../../src/club/players.js';
import { canUndo } from '../../../src/club/undo.js';
import { latestUndo, messageOf, withUndo } from '../../../src/club/undoList.js';
import * as engine from '../../../src/engine/index.js';
import { makeCourts } from '../../support/clubs.js';
import { Desk, stranger } from '../../support/desk.js';
import { playingIn } from '../../support/evening.js';

const RESULT = { roundIndex: 1, courtId: 'court-1', winner: 'A', loserPoints: 4 };
const startTimers = (desk, courtId) => desk.run((session, { now }) => engine.startTimers(session, now, courtId));
const resetTimers = (desk, courtId) => desk.run((session) => engine.resetTimers(session, courtId));
const onCourt = ({ session }) => engine.gamesInPlay(session)[0].game.teamA[0];
const waiting = ({ session }) => engine.waitingIds(session)[0];

/** Round 1 is on two courts with its clocks running, a third has just been added, and round 2 is in preview if `drawn`. */
function underWay({ drawn = true } = {}) {
  const desk = new Desk({ players: 14, courts: [null, null, 4], expectedIds: ['p15', 'p16'] });
  desk.do('confirmRound');
  startTimers(desk);
  desk.do('setCourts', makeCourts([null, null, 4, null]));
  desk.do('pausePlayer', 'p14');
  desk.do('addPlayer', 'p15');
  desk.do('linkPartners', 'p1', 'p2');
  if (drawn) desk.do('previewRound');
  return desk;
}

test.each(
  Object.entries({
    'a pause': (desk) => desk.do('pausePlayer', 'p3'),
    'a return': (desk) => desk.do('resumePlayer', 'p14'),
    leaving: (desk) => desk.do('markLeft', 'p1'),
    'an arrival with a stranger': (desk) =>
      desk.apply((club, now) => joinSession(club, { playerIds: ['p16'], strangers: [stranger('Ada')] }, now)),
    'a removal': (desk) => desk.do('removePlayer', 'p15'),
    'a link': (desk) => desk.do('linkPartners', 'p3', 'p4'),
    'an unlink': (desk) => desk.do('unlinkPartners', 'p1'),
    'a reset': (desk) => resetTimers(desk),
    'a substitute': (desk) => desk.do('substitute', onCourt(desk), 'p15'),
    'an opened court': (desk) => desk.do('openCourt', 'court-3'),
    'a rest': (desk) => desk.do('requestRest', 'p3'),
    'a quick score': (desk) => desk.do('setResult', RESULT),
  }),
)('%s and its Undo give back an equal club', (_, command) => {
  const desk = underWay();
  const { club } = desk;
  const token = command(desk);
  expect(desk.club).not.toEqual(club);
  expect(desk.undo(token).club).toEqual(club);
});

test('a game on a free court can be undone until it has a score', () => {
  const desk = underWay({ drawn: false });
  const { club } = desk;
  expect(desk.undo(desk.do('startOnFreeCourt')).club).toEqual(club);
  const token = desk.do('startOnFreeCourt');
  expect(canUndo(desk.club, token)).toBe(true);
  desk.do('setResult', { ...RESULT, courtId: 'court-4' });
  expect(canUndo(desk.club, token)).toBe(false);
});

test('a change that changes nothing has no Undo', () => {
  expect(underWay().do('pausePlayer', 'p14')).toBeNull();
});

describe('an Undo', () => {
  test('outlasts a score, another pause and another timer, and leaves them alone', () => {
    const desk = underWay();
    const { timerStartedAt } = engine.currentOf(desk.session).games[0];
    const tokens = [desk.do('pausePlayer', 'p3'), resetTimers(desk, 'court-1')];
    desk.do('setResult', RESULT);
    desk.do('pausePlayer', 'p4');
    resetTimers(desk, 'court-2');
    tokens.forEach((token) => desk.undo(token));

    expect(engine.attendanceOf(desk.session).pausedIds).toEqual(['p4', 'p14']);
    expect(engine.currentOf(desk.session).games).toMatchObject([
      { scoreA: 11, timerStartedAt },
      { timerStartedAt: null },
    ]);
    const preview = engine.previewOf(desk.session);
    expect([...playingIn(preview), ...preview.sitOutIds].sort()).toEqual(
      engine.attendanceOf(desk.session).activeIds.sort(),
    );
  });

  test.each([
    ['the next Confirm', (desk) => desk.do('pausePlayer', 'p3'), (desk) => desk.do('confirmRound')],
    ['a change to its player', (desk) => desk.do('pausePlayer', 'p3'), (desk) => desk.do('markLeft', 'p3')],
    [
      'the deletion of its player',
      (desk) => desk.do('removePlayer', 'p15'),
      (desk) => desk.apply((club) => deletePlayer(club, 'p15')),
    ],
    [
      'a game for its arrival',
      (desk) => desk.do('addPlayer', 'p16'),
      (desk) => desk.do('substitute', onCourt(desk), 'p16'),
    ],
    ['a change to its court', (desk) => desk.do('openCourt', 'court-3'), (desk) => desk.do('setCourts', makeCourts(2))],
    ['a change to its timer', (desk) => resetTimers(desk), (desk) => startTimers(desk, 'court-2')],
  ])('ends at %s', (_, command, related) => {
    const desk = underWay();
    const token = command(desk);
    expect(canUndo(desk.club, token)).toBe(true);
    related(desk);
    expect(canUndo(desk.club, token)).toBe(false);
    expect(() => desk.undo(token)).toThrow('can no longer be undone');
  });

  test('of a removal ends when the place has been taken in a full session', () => {
    const desk = new Desk({ players: 200, courts: 1 });
    const token = desk.do('removePlayer', 'p1');
    desk.do('addPlayer', 'p201');
    expect(canUndo(desk.club, token)).toBe(false);
  });
});

describe('in rolling play', () => {
  function rolling() {
    const desk = new Desk({ players: 18, courts: 3, rolling: true });
    desk.do('confirmRound');
    return desk;
  }

  test('Start and then Finished are undone in turn', () => {
    const desk = rolling();
    const playing = desk.club;
    const finished = desk.do('finishGame', 'court-2');
    const showing = desk.club;
    expect(desk.undo(desk.do('confirmRound')).club).toEqual(showing);
    expect(desk.undo(finished).club).toEqual(playing);
  });

  test('a mistaken Finished is undone after a true one and a pause, with its clock still running', () => {
    const desk = rolling();
    const { game } = engine.gamesInPlay(desk.session)[0];
    const mistake = desk.do('finishGame', 'court-1');
    desk.do('finishGame', 'court-3');
    desk.do(
      'pausePlayer',
      engine.waitingIds(desk.session).find((id) => !engine.playersIn(game).includes(id)),
    );
    const { session } = desk.undo(mistake);
    expect(engine.gamesInPlay(session)[0].game).toEqual(game);
    expect(engine.previewOf(session).games).toMatchObject([{ courtId: 'court-3' }]);
  });

  test('a substitute is undone', () => {
    const desk = rolling();
    const { club } = desk;
    expect(desk.undo(desk.do('substitute', onCourt(desk), waiting(desk))).club).toEqual(club);
  });
});

describe('the list of what was done', () => {
  function listing(desk) {
    const list = { undos: [] };
    list.add = (said, command) => {
      const before = desk.club;
      command();
      list.undos = withUndo(list.undos, { before, after: desk.club, said });
    };
    return list;
  }

  test('takes a run of typed digits as one change, and only while something older is on offer', () => {
    const desk = underWay();
    const list = listing(desk);
    const type = (score) =>
      list.add({ words: 'Typed', minor: 'score' }, () => desk.do('setScore', { ...RESULT, side: 'A', score }));
    type(3);
    expect(list.undos).toEqual([]);
    list.add('Paused', () => desk.do('pausePlayer', 'p3'));
    const paused = desk.club;
    [1, 11].forEach(type);
    expect(desk.undo(latestUndo(desk.club, list.undos).undo).club).toEqual(paused);
    expect(messageOf(latestUndo(desk.club, list.undos), desk.club)).toBe('Paused');
  });

  test('does not go on saying what has stopped being true', () => {
    const desk = underWay();
    const list = listing(desk);
    const said = (club) => ATTENDANCE_SENTENCES.resume(activeSessionOf(club), lookupsOf(club), 'p14');
    const message = () => messageOf(latestUndo(desk.club, list.undos), desk.club);
    list.add(said, () => desk.do('resumePlayer', 'p14'));
    expect(message()).toMatch(/on Court \d in round 2$/);
    desk.do(
      'swapPlayers',
      'p14',
      engine.previewOf(desk.session).sitOutIds.find((id) => !['p1', 'p2'].includes(id)),
    );
    expect(message()).toMatch(/sits out round 2$/);
  });
});
