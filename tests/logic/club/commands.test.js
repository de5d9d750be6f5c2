// Random commands on a whole club, in both kinds of session. Every state is frozen, so a command that changed
// anything on its way to a refusal would throw.
import fc from 'fast-check';
import assert from 'node:assert';
import { joinSession } from '../../../src/club/arrivals.js';
import { lookupsOf } from '../../../src/club/lookups.js';
import { deletePlayer } from '../../../src/club/players.js';
import { changeSession, reopenSession } from '../../../src/club/sessions.js';
import { canUndo } from '../../../src/club/undo.js';
import * as engine from '../../../src/engine/index.js';
import { decode, sessionShape } from '../../../src/services/storage/format.js';
import { sameJson } from '../../../src/utils/json.js';
import { Refusal } from '../../../src/utils/refusal.js';
import { makeCourts } from '../../support/clubs.js';
import { Desk, stranger } from '../../support/desk.js';
import { idsUpTo, playingIn, teamsIn } from '../../support/evening.js';

const ROSTER = idsUpTo(18);
const pick = (list, number) => list[number % list.length];
const member = (number) => pick(ROSTER, number);
const court = (number) => `court-${1 + (number % 3)}`;
const onCourt = (session) => engine.gamesInPlay(session).flatMap(({ game }) => engine.playersIn(game));

function endAndReopen(club, now) {
  const ended = changeSession(club, (session) => engine.endSession(session, { endedAt: new Date(now).toISOString() }));
  return reopenSession(ended, ended.sessions[0]);
}

const COMMANDS = {
  draw: (desk) => desk.do('previewRound'),
  start: (desk) => desk.do('startAnyway'),
  finish: (desk, a) => desk.do('finishGame', court(a)),
  undoRound: (desk) => desk.do('undoConfirm'),
  arrive: (desk, a, b) =>
    desk.apply((club, now) =>
      joinSession(
        club,
        { playerIds: [member(a)], strangers: b < 30 ? [stranger(`new-${now}`, `Guest ${b}`)] : [] },
        now,
      ),
    ),
  pause: (desk, a) => desk.do('pausePlayer', member(a)),
  resume: (desk, a) => desk.do('resumePlayer', pick(engine.attendanceOf(desk.session).pausedIds, a)),
  leave: (desk, a) => desk.do('markLeft', member(a)),
  remove: (desk, a) => desk.do('removePlayer', member(a)),
  link: (desk, a, b) => desk.do('linkPartners', member(a), member(b)),
  unlink: (desk, a) => desk.do('unlinkPartners', member(a)),
  swap: (desk, a, b) => desk.do('swapPlayers', member(a), member(b)),
  rest: (desk, a, b) =>
    desk.run((session, tools) => engine.requestRest(session, member(a), { ...tools, anyway: a > b })),
  cancelRest: (desk, a) => desk.do('cancelRest', pick(engine.restingIds(desk.session), a)),
  open: (desk, a) => desk.do('openCourt', court(a)),
  close: (desk, a) => desk.do('closeCourt', court(a)),
  setup: (desk, a, b) =>
    desk.do('changeSetup', {
      courts: makeCourts([pick([null, 3.5], b), null, null].slice(0, 1 + (a % 3))),
      similarLevels: a > b,
      timed: b > 10,
    }),
  substitute: (desk, a, b) =>
    desk.run((session, tools) => {
      const options = { ...tools, openCourt: a > 20, takeOverScore: b > 20, pause: a > 70 };
      return engine.substitute(session, pick(onCourt(session), a), pick(engine.waitingIds(session), b), options);
    }),
  freeCourt: (desk) => desk.do('startOnFreeCourt'),
  score: (desk, a, b) =>
    desk.do('setResult', {
      roundIndex: engine.nextRoundNumber(desk.session) - 1 - (b % 2),
      courtId: court(a),
      winner: 'A',
      loserPoints: b,
    }),
  startTimer: (desk, a) => desk.run((session, { now }) => engine.startTimers(session, now, court(a))),
  resetTimer: (desk, a) => desk.do('resetTimers', a > 50 ? court(a) : undefined),
};

// These have no Undo of their own.
const EVENTS = {
  undo(desk, a, _, tokens) {
    const token = pick(
      tokens.filter((one) => canUndo(desk.club, one)),
      a,
    );
    if (token) desk.undo(token);
  },
  delete: (desk, a) => desk.apply((club) => deletePlayer(club, member(a))),
  reopen: (desk) => desk.apply(endAndReopen),
};

/** The command's Undo, or null if it was refused or changed nothing. */
function attempt(command, ...args) {
  try {
    return command(...args);
  } catch (error) {
    if (error instanceof Refusal) return null;
    throw error;
  }
}

const isDistinct = (list) => new Set(list).size === list.length;

function checkPreview({ club, session }, preview) {
  const { activeIds } = engine.attendanceOf(session);
  const seated = playingIn(preview);
  const games = [...preview.games, ...(session.rolling ? engine.gamesInPlay(session).map(({ game }) => game) : [])];
  assert(
    isDistinct(games.flatMap((game) => [game.courtId, ...engine.playersIn(game)])),
    'it takes free players and courts',
  );
  assert(
    seated.every((id) => activeIds.includes(id) && !engine.restingIds(session).includes(id)),
    'it seats the willing',
  );
  if (!session.rolling) assert.deepEqual([...seated, ...preview.sitOutIds].sort(), activeIds.sort());
  for (const team of teamsIn(preview)) {
    assert(
      team.every((id) => team.includes(engine.partnerInForce(session, id) ?? id)),
      'it keeps the links',
    );
  }
  for (const game of preview.games) {
    const { minRating } = engine.courtOf(session, { openCourtIds: session.openCourtIds }, game);
    assert(
      engine.playersIn(game).every((id) => lookupsOf(club).ratingOf(id) >= minRating),
      'it keeps the minimums',
    );
  }
}

function checkClub(desk) {
  const { club, session, now } = desk;
  const { activeIds, pausedIds, leftIds, expectedIds } = engine.attendanceOf(session);
  assert(
    sameJson(decode(sessionShape, JSON.stringify(session)), session),
    'the session is coherent, and can be stored',
  );
  assert(isDistinct([...activeIds, ...pausedIds, ...leftIds, ...expectedIds]), 'everyone is listed once');
  assert([...activeIds, ...pausedIds, ...expectedIds].every(lookupsOf(club).playerOf), 'the deleted are gone');
  assert(
    session.participants.every(({ gamesPlayed, sitOuts }) => gamesPlayed >= 0 && sitOuts >= 0),
    'no counter is negative',
  );
  assert(isDistinct(onCourt(session)), 'nobody is on two courts');
  assert(isDistinct(engine.gamesInPlay(session).map(({ game }) => game.courtId)), 'no court has two games');
  assert(
    session.rolling || session.rounds.every((round) => isDistinct([...playingIn(round), ...round.sitOutIds])),
    'nobody is in a whole round twice',
  );

  const places = engine.countedRounds(session).flatMap(playingIn);
  const rows = engine.playingTime(session, { now });
  rows.forEach(({ playerId, games, minutesWaited = 0 }, i) => {
    const { gamesPlayed, credits } = session.participants[i];
    assert.equal(games, places.filter((id) => id === playerId).length, 'the tally equals the games played');
    assert.equal(gamesPlayed, games + (credits?.at(-1)?.games ?? 0), 'a counter is the tally and its credit');
    assert(minutesWaited >= 0 && minutesWaited * 60_000 <= now - Date.parse(session.startedAt), 'a wait is possible');
  });
  assert(Math.abs(rows.reduce((sum, { share }) => sum + share, 0) - places.length) < 1e-6, 'the shares add up');
  if (engine.previewOf(session)) checkPreview(desk, engine.previewOf(session));
}

const number = fc.nat(99);
const step = (names) => fc.tuple(fc.constantFrom(...names), number, number);
const COMMON = ['start', 'start', 'finish', 'finish', 'draw', 'substitute', 'arrive', 'undo', 'undo'];
const steps = fc.array(step([...Object.keys({ ...COMMANDS, ...EVENTS }), ...COMMON]), { maxLength: 40, size: 'max' });
const setups = (rolling) =>
  fc.record({
    players: fc.integer({ min: 4, max: 15 }),
    courts: fc.array(fc.constantFrom(null, null, 3, 3.5), { minLength: 1, maxLength: 3 }),
    ratings: fc.dictionary(fc.constantFrom(...ROSTER), fc.constantFrom(2.5, 3.5, 4), { size: 'medium' }),
    seed: fc.nat(),
    rolling: fc.constant(rolling),
  });

/** Plays the steps, and calls `onToken(desk, token, clubBefore)` after each command that can be undone. */
function play(setup, sequence, onToken) {
  const desk = new Desk({ ...setup, roster: ROSTER.length, expectedIds: ROSTER.slice(-4) });
  const tokens = [];
  for (const [name, a, b] of sequence) {
    const { club } = desk;
    desk.now += b * 1000;
    const token = attempt(COMMANDS[name] ?? EVENTS[name], desk, a, b, tokens);
    checkClub(desk);
    if (!token || !COMMANDS[name]) continue;
    tokens.push(token);
    onToken(desk, token, club);
  }
}

/** A desk on which to try something without disturbing this one. */
const branch = (desk, changes) => Object.assign(Object.create(desk), changes);

const RUNS = { seed: 2027, numRuns: Number(process.env.RUNS ?? 100) };

describe.each([
  ['whole rounds', false],
  ['rolling play', true],
])('with %s', (_, rolling) => {
  test('the rules hold, and a command and its Undo give back the same club', () => {
    const undoAtOnce = (desk, token, before) => expect(branch(desk).undo(token).club).toEqual(before);
    fc.assert(
      fc.property(setups(rolling), steps, (setup, sequence) => play(setup, sequence, undoAtOnce)),
      RUNS,
    );
  });

  test('an Undo after an unrelated change leaves what that change alone would have made', () => {
    // A preview is mended by chance, and the time of the last change is the Undo's own.
    const settled = ({ club }) =>
      changeSession(club, (session) => ({ ...engine.withoutPreview(session), changedAt: null }));
    const between = step(['score', 'pause', 'startTimer', 'resetTimer']);
    let compared = 0;

    const property = fc.property(setups(rolling), steps, between, (setup, sequence, [name, a, b]) =>
      play(setup, sequence, (desk, token, before) => {
        const [both, alone] = [branch(desk), branch(desk, { club: before })];
        const [made, madeAlone] = [both, alone].map((one) => attempt(COMMANDS[name], one, a, b));
        if (!made || !madeAlone || String(made.scopes) !== String(madeAlone.scopes)) return;
        if (!canUndo(both.club, token)) return;
        checkClub(both.undo(token));
        expect(settled(both)).toEqual(settled(alone));
        compared += 1;
      }),
    );
    fc.assert(property, RUNS);
    expect(compared).toBeGreaterThan(RUNS.numRuns / 2);
  });
});
