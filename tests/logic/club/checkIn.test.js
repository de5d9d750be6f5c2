import { joinSession } from '../../../src/club/arrivals.js';
import { ATTENDANCE_SENTENCES, statusOf } from '../../../src/club/attendanceWording.js';
import { checkInOrder } from '../../../src/club/checkInList.js';
import { lookupsOf } from '../../../src/club/lookups.js';
import { participantOf, previewOf } from '../../../src/engine/index.js';
import { Desk, stranger } from '../../support/desk.js';

function play(desk, rounds) {
  for (let round = 0; round < rounds; round += 1) for (const call of ['previewRound', 'confirmRound']) desk.do(call);
  return desk;
}

function arrive(desk, id) {
  desk.do('addPlayer', id);
  return ATTENDANCE_SENTENCES.arrive(desk.session, lookupsOf(desk.club), id);
}

test('the sheet’s order is that of the moment it opened, with anyone new on top', () => {
  const desk = play(new Desk({ players: 5, courts: 1, roster: 10, expectedIds: ['p7', 'p8', 'p9'] }), 1);
  desk.do('pausePlayer', 'p2');
  desk.do('markLeft', 'p1');
  const lastSession = { participants: [{ playerId: 'deleted' }, { playerId: 'p10' }] };
  const sectionsOf = checkInOrder(desk.session, { roster: desk.club.players, groups: [], lastSession });
  desk.apply((club, now) => joinSession(club, { playerIds: ['p7'], strangers: [stranger('zed')] }, now));
  const lines = sectionsOf(desk.club.players).map(
    ({ section, players }) => `${section} ${players.map(({ id }) => id)}`,
  );
  expect(lines).toEqual([
    'new zed',
    'expected p7,p8,p9',
    'suggested p10',
    'paused p2',
    'active p3,p4,p5',
    'left p1',
    'others p6',
  ]);
});

test('added in round 4, paused, and resumed in round 7, a player is in the draw for round 8', () => {
  const desk = play(new Desk({ players: 8, courts: 2 }), 4);
  for (const call of ['addPlayer', 'pausePlayer']) desk.do(call, 'p9');
  play(desk, 3).do('resumePlayer', 'p9');
  expect(statusOf(desk.session, participantOf(desk.session, 'p9'), { games: 0 })).toBe('In round 8’s draw');
});

test('on a crowded evening an arrival is promised no game, unless the preview gives them one', () => {
  const desk = play(new Desk({ players: 18, courts: 1, roster: 26 }), 5);
  expect(arrive(desk, 'p19')).toBe('p19 is here, and in the draw for round 6');
  desk.do('previewRound');
  for (let number = 20; number <= 26; number += 1) {
    const id = `p${number}`;
    const said = arrive(desk, id);
    const benched = previewOf(desk.session).sitOutIds.includes(id);
    expect(said).toBe(`${id} is here, and ${benched ? 'sits out' : 'on Court 1 in'} round 6`);
  }
});

test('rolling play speaks of courts and not of rounds', () => {
  const desk = new Desk({ players: 4, courts: 2, rolling: true });
  desk.do('confirmRound');
  const said = ['p5', 'p6', 'p7', 'p8'].map((id) => arrive(desk, id));
  expect([said[0], said[3]]).toEqual(['p5 is here, and up next', 'p8 is here, and next on Court 2']);
});
