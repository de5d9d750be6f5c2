// Random commands on a whole club, in any format.
import fc from 'fast-check';
import { joinSession } from '../../src/club/arrivals.js';
import { deletePlayer, savePlayer } from '../../src/club/players.js';
import { reopenSession } from '../../src/club/reopening.js';
import { changeSession } from '../../src/club/sessions.js';
import { canUndo } from '../../src/club/undo.js';
import * as engine from '../../src/engine/index.js';
import { Refusal } from '../../src/utils/refusal.js';
import { makeCourts } from './clubs.js';
import { stranger } from './desk.js';
import { idsUpTo } from './evening.js';

export const ROSTER = idsUpTo(18);
const pick = (list, number) => list[number % list.length];
const member = (number) => pick(ROSTER, number);
const court = (number) => `court-${1 + (number % 3)}`;
export const onCourt = (session) => engine.gamesInPlay(session).flatMap(({ game }) => engine.playersIn(game));

function endAndReopen(club, now) {
  const ended = changeSession(club, (session) => engine.endSession(session, { endedAt: new Date(now).toISOString() }));
  return reopenSession(ended, ended.sessions[0]);
}

export const COMMANDS = {
  draw: (desk) => desk.do('previewRound'),
  start: (desk) => desk.do('startAnyway'),
  finish: (desk, a) => desk.do('finishGame', court(a)),
  startOne: (desk, a) => desk.run((session, { now }) => engine.confirmRound(session, { now, courtId: court(a) })),
  putBack: (desk, a) => desk.do('putBack', court(a)),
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
      courts: makeCourts([pick([null, 3.5], b), null, null].slice(0, 1 + (a % 3))).map((one) => ({
        ...one,
        shared: b > 60,
      })),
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
export const EVENTS = {
  undo(desk, a, _, tokens) {
    const token = pick(
      tokens.filter((one) => canUndo(desk.club, one)),
      a,
    );
    if (token) desk.undo(token);
  },
  delete: (desk, a) => desk.apply((club) => deletePlayer(club, member(a))),
  edit(desk, a, b) {
    const texts = { gender: pick(['man', 'woman'], b), rating: pick(['2.5', '3.5', '4'], b) };
    const change = pick([texts, { apartIds: [member(b)] }], a + b);
    desk.apply((club, now) => savePlayer(club, member(a), { name: member(a), ...change }, new Date(now).toISOString()));
  },
  reopen: (desk) => desk.apply(endAndReopen),
};

/** The command's Undo, or null if it was refused or changed nothing. */
export function attempt(command, ...args) {
  try {
    return command(...args);
  } catch (error) {
    if (error instanceof Refusal) return null;
    throw error;
  }
}

const number = fc.nat(99);
export const step = (names) => fc.tuple(fc.constantFrom(...names), number, number);
const COMMON = ['start', 'start', 'finish', 'finish', 'draw', 'substitute', 'arrive', 'undo', 'undo'];
export const steps = fc.array(step([...Object.keys({ ...COMMANDS, ...EVENTS }), ...COMMON]), {
  maxLength: 40,
  size: 'max',
});
export const setups = (format) =>
  fc
    .record({
      players: fc.integer({ min: 4, max: 15 }),
      courts: fc.array(fc.constantFrom(null, null, 3, 3.5), { minLength: 1, maxLength: 3 }),
      ratings: fc.dictionary(fc.constantFrom(...ROSTER), fc.constantFrom(2.5, 3.5, 4), { size: 'medium' }),
      seed: fc.nat(),
      similarLevels: fc.boolean(),
      mixedTeams: fc.boolean(),
    })
    .map((setup) => ({
      ...setup,
      ...engine.FORMATS[format].fields,
      roster: ROSTER.length,
      expectedIds: ROSTER.slice(-4),
    }));

/** A desk on which to try something without disturbing this one. */
export const branch = (desk, changes) => Object.assign(Object.create(desk), changes);
