// What the app says or offers is so, with several things switched on at once.
import { lineUpOf, previewLineUp } from '../../../src/club/lineUp.js';
import { lookupsOf } from '../../../src/club/lookups.js';
import { savePlayer } from '../../../src/club/players.js';
import { lineUpText } from '../../../src/club/sharedText.js';
import * as engine from '../../../src/engine/index.js';
import { makeCourts } from '../../support/clubs.js';
import { Desk } from '../../support/desk.js';
import { after, Evening, idsUpTo, playingIn, STARTED_AT, teamsIn } from '../../support/evening.js';
import { eachOf, gamesIn, onCourt, rated } from '../../support/lineUps.js';

const seeds = (count) => Array.from({ length: count }, (_, seed) => seed);
const previewOf = ({ session }) => engine.previewOf(session);
const noticesOf = (desk) => engine.roundNotices(desk.session, previewOf(desk), lookupsOf(desk.club));
const edit = (desk, id, fields) => desk.apply((club) => savePlayer(club, id, fields, STARTED_AT));
const shareACourt = (round, ids) => round.games.some((game) => ids.every((id) => engine.playersIn(game).includes(id)));

function rolling(setup) {
  const desk = new Desk({ rolling: true, ...setup });
  desk.do('confirmRound');
  return desk;
}

function finish(desk, court, minutes = 6) {
  desk.now += minutes * 60_000;
  return desk.do('finishGame', `court-${court}`);
}

describe('Up next', () => {
  test.each([
    [24, 4, 4],
    [13, 2, 2],
    [9, 2, 1],
  ])('with %i on %i courts names %i, who go on next', (players, courts, named) => {
    const desk = rolling({ players, courts, ratings: eachOf(players, (i) => 2.5 + (i % 15) / 10) });
    for (const game of seeds(20)) {
      const { upNextIds } = desk.session;
      expect(upNextIds).toHaveLength(named);
      finish(desk, 1 + (game % courts));
      desk.do('startAnyway');
      expect(playingIn(desk.session.rounds.at(-1))).toEqual(expect.arrayContaining(upNextIds));
    }
  });

  test('is changed by a swap or a leaver, but not because fewer wait, and an Undo brings it back', () => {
    const desk = rolling({ players: 16, courts: 2 });
    const named = desk.session.upNextIds;
    const [first, second] = engine.waitingIds(desk.session).filter((id) => !named.includes(id));
    const token = desk.do('swapPlayers', named[0], first);
    expect(desk.session.upNextIds).toEqual([first, ...named.slice(1)]);
    desk.undo(token).do('pausePlayer', second);
    expect(desk.session.upNextIds).toEqual(named);
    desk.do('markLeft', named[0]);
    expect(desk.session.upNextIds).toEqual(named.slice(1));
    expect(lineUpOf(desk.session, lookupsOf(desk.club)).benches.map(({ title }) => title)).toEqual([
      'Up next',
      'Waiting',
      'Paused',
    ]);
  });

  test('the same four never go straight back on together, with 12 on 2 courts', () => {
    const desk = rolling({ players: 12, courts: 2 });
    for (const game of seeds(30)) {
      finish(desk, 1 + (game % 2));
      expect(noticesOf(desk)).toEqual([]);
      const four = playingIn(previewOf(desk));
      const last = gamesIn(engine.countedRounds(desk.session)).findLast((one) =>
        engine.playersIn(one).includes(four[0]),
      );
      expect(shareACourt({ games: last ? [last] : [] }, four)).toBe(false);
      desk.do('confirmRound');
    }
  });
});

describe('a restricted court in rolling play', () => {
  test('opened, lets on those who are most due', () => {
    const desk = rolling({ players: 9, courts: [4], ratings: rated(4, 5) });
    finish(desk, 1);
    desk.do('takeRemedy', noticesOf(desk).find(({ remedy }) => remedy?.open).remedy);
    expect(playingIn(previewOf(desk)).filter((id) => Number(id.slice(1)) > 5)).toHaveLength(3);
  });

  test('opened while it is busy, stays so until its own next game', () => {
    const desk = rolling({ players: 14, courts: [4, null], ratings: rated(4, 4) });
    desk.do('openCourt', 'court-1');
    finish(desk, 2);
    desk.do('confirmRound');
    expect(desk.session.openCourtIds).toEqual(['court-1']);
    finish(desk, 1);
    desk.do('confirmRound');
    expect(desk.session.openCourtIds).toEqual([]);
    expect(engine.gamesInPlay(desk.session)[0].court).toMatchObject({ opened: true });
  });

  test('is shared, and advice to wait is followed by another four', () => {
    const desk = rolling({ players: 13, courts: [4, null, null], ratings: eachOf(6, (i) => 4 + i / 10) });
    let advised = 0;
    for (const turn of seeds(30)) {
      const [{ game }] = [...engine.gamesInPlay(desk.session)].sort((a, b) => a.round.index - b.round.index);
      const wasWaiting =
        !previewOf(desk) && engine.freeCourts(desk.session).length > 0 && engine.waitingIds(desk.session);
      finish(desk, game.courtId.at(-1), 4 + (turn % 3));
      if (!previewOf(desk)) continue;
      if (wasWaiting) {
        advised += 1;
        const isMixed = (one) => engine.playersIn(one).filter((id) => wasWaiting.includes(id)).length % 4 > 0;
        expect(previewOf(desk).games.some(isMixed)).toBe(true);
      }
      desk.do('confirmRound');
    }
    expect(advised).toBeGreaterThan(0);
    expect(new Set(desk.session.rounds.flatMap((round) => onCourt(round, 1))).size).toBe(6);
  });
});

test('a court that is playing again after two Undos has no notice', () => {
  const desk = rolling({ players: 16, courts: 3 });
  const tokens = [finish(desk, 2), desk.do('confirmRound')];
  desk.undo(tokens[1]).undo(tokens[0]);
  finish(desk, 3);
  expect(engine.previewChanges(desk.session)).toEqual([]);
});

test('each of two free courts starts alone, and a finished game can be put back until its four play again', () => {
  const desk = rolling({ players: 16, courts: 2 });
  const [played] = desk.session.rounds[0].games;
  finish(desk, 1);
  finish(desk, 2);
  const [next, other] = previewOf(desk).games;
  desk.run((session, { now }) => engine.confirmRound(session, { now, courtId: 'court-2' }));
  expect([previewOf(desk).games, engine.gamesInPlay(desk.session)[0].game.teamA]).toEqual([[next], other.teamA]);
  expect(engine.canPutBack(desk.session, 'court-2')).toBe(false);
  desk.do('putBack', 'court-1');
  expect(engine.remainingMs(engine.gamesInPlay(desk.session)[0].game, 20, desk.now)).toBe(
    engine.remainingMs(played, 20, desk.now),
  );
});

describe('one order decides', () => {
  test('an arrival leaves a restricted court its game, though another court is spare', () => {
    for (const seed of seeds(40)) {
      const evening = after(2, { players: 14, courts: [4, null, null, null], ratings: rated(4, 8), seed });
      evening.preview();
      expect(onCourt(evening.do('addPlayer', 'late').preview(), 1)).toHaveLength(4);
    }
  });

  test('Keep apart comes before the highest ratings on a restricted court', () => {
    const ratings = eachOf(7, (i) => 4.8 - i / 10);
    const evening = new Evening({ players: 16, courts: [4, null, null, null], ratings, apart: [['p1', 'p2']] });
    expect(evening.play(8).map((round) => onCourt(round, 1))).toEqual(Array(8).fill(['p1', 'p3', 'p4', 'p5']));
  });

  test('turns on a shared court come before mixed teams', () => {
    const courts = makeCourts([4, null, null, null]).map((court) => ({ ...court, shared: true }));
    const genders = eachOf(16, (i) => (i < 5 || i > 12 ? 'man' : 'woman'));
    const seats = new Evening({ players: 16, courts, ratings: rated(4, 7), genders, mixedTeams: true })
      .play(7)
      .flatMap((round) => onCourt(round, 1));
    expect(idsUpTo(7).map((id) => seats.filter((seat) => seat === id).length)).toEqual(Array(7).fill(4));
  });

  test('of two substitutes who are equally due, the one kept apart from that court comes second', () => {
    const evening = after(1, { players: 6, courts: 1 });
    const [outId, stays] = playingIn(evening.round);
    for (const id of evening.round.sitOutIds) {
      const [, second] = engine.substitutesFor(evening.session, outId, { ...evening.tools, apart: [[id, stays]] });
      expect(second.playerId).toBe(id);
    }
  });
});

describe('an open preview', () => {
  test.each([{}, { rolling: true }])('is mended for Keep apart, and says only which courts changed: %j', (format) => {
    const desk = new Desk({ players: 12, courts: 3, ...format });
    const [a, b] = previewOf(desk).games[0].teamA;
    edit(desk, a, { apartIds: [b] });
    expect(shareACourt(previewOf(desk), [a, b])).toBe(false);
    expect(engine.previewChanges(desk.session)).toMatchObject(
      Array(2).fill({ kind: 'changed', inIds: [], outIds: [] }),
    );
  });

  test('is mended for genders, with the same bench', () => {
    const desk = new Desk({ players: 9, courts: 2, mixedTeams: true });
    const { games, sitOutIds } = previewOf(desk);
    const men = engine.playersIn(games[0]);
    for (const id of playingIn({ games })) edit(desk, id, { gender: men.includes(id) ? 'man' : 'woman' });
    expect(teamsIn(previewOf(desk)).map((team) => team.filter((id) => men.includes(id)).length)).toEqual([1, 1, 1, 1]);
    expect(previewOf(desk).sitOutIds).toEqual(sitOutIds);
  });

  test.each([{}, { rolling: true }, { winnersUp: true }])(
    'gives a place back when a rest is cancelled: %j',
    (format) => {
      const desk = new Desk({ players: 11, courts: 2, ...format });
      const { games } = previewOf(desk);
      desk.do('requestRest', games[1].teamA[0]);
      desk.do('cancelRest', games[1].teamA[0]);
      expect(previewOf(desk).games).toEqual(games);
    },
  );

  test('says that two team-mates are already partners', () => {
    const desk = new Desk({ players: 4, courts: 1 });
    expect(() => desk.do('swapPlayers', ...previewOf(desk).games[0].teamA)).toThrow('are already partners');
  });
});

test('nobody stays on one court all evening', () => {
  for (const seed of seeds(30)) {
    const rounds = new Evening({
      players: 8,
      courts: 2,
      seed,
      ratings: seed % 2 ? eachOf(8, (i) => 3 + i / 10) : {},
    }).play(7);
    expect([1, 2].map((court) => new Set(rounds.flatMap((round) => onCourt(round, court))).size)).toEqual([8, 8]);
  }
});

test('unequal time is put down to a minimum that has since been lifted, and later rounds make it up', () => {
  const evening = after(6, { players: 10, courts: [4, null], ratings: rated(4, 4) });
  const why = () => engine.whyUnequal(evening.session, evening.tools);
  expect(why()).toMatchObject({ courts: [{ name: 'Court 1' }], madeUp: false });
  evening.do('setCourts', makeCourts(2));
  expect(why()).toMatchObject({ courts: [{ name: 'Court 1' }], causes: [], madeUp: true });
  evening.play(4);
  expect(why()).toEqual({ courts: [], causes: [], madeUp: false });
});

describe('a court that stands empty', () => {
  test('is for two or three who sit out, unless one rests or two are kept apart', () => {
    const evening = new Evening({ players: 10, courts: 3 });
    const { sitOutIds } = evening.preview();
    const textOf = (tools) => lineUpText(previewLineUp(evening.session, tools), String);
    expect(textOf(evening.tools)).toContain(`${sitOutIds.join(', ')}\nCourt 3 is theirs for singles`);
    expect(textOf({ ...evening.tools, apart: [sitOutIds] })).not.toContain('theirs');
    evening.do('requestRest', sitOutIds[0], evening.tools).preview();
    expect(textOf(evening.tools)).not.toContain('theirs');
  });

  test('goes to the first who arrived, and their game ends with the others', () => {
    const evening = after(1, { players: 10, courts: 3 });
    evening.do('startTimers', evening.tools.now).wait(3);
    for (const id of ['c', 'a', 'b']) evening.do('addPlayer', id);
    const { games, sitOutIds } = evening.round;
    expect(onCourt(evening.do('startOnFreeCourt', evening.tools).round, 3)).toEqual(['a', 'c', ...sitOutIds].sort());
    expect(engine.sharedClock(evening.session).timerStartedAt).toBe(games[0].timerStartedAt);
  });
});

test('someone who checks in after the last Confirm has no row in History', () => {
  const evening = after(2, { players: 5, courts: 1 }).do('addPlayer', 'late').do('endSession', { endedAt: STARTED_AT });
  for (const rowsOf of [engine.sessionStats, engine.playingTime]) expect(rowsOf(evening.session)).toHaveLength(5);
});
