// Undo under random commands. Every state is frozen, so a command that changed anything on its way to a refusal would throw.
import fc from 'fast-check';
import assert from 'node:assert';
import { lookupsOf } from '../../../src/club/lookups.js';
import { changeSession } from '../../../src/club/sessions.js';
import { canUndo } from '../../../src/club/undo.js';
import * as engine from '../../../src/engine/index.js';
import { decode, sessionShape } from '../../../src/services/storage/format.js';
import { sameJson } from '../../../src/utils/json.js';
import { attempt, branch, COMMANDS, EVENTS, onCourt, setups, step, steps } from '../../support/commands.js';
import { Desk } from '../../support/desk.js';
import { playingIn, teamsIn } from '../../support/evening.js';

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
    const { minRating } = engine.courtOf(session, { games: preview.games, openCourtIds: session.openCourtIds }, game);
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

/** Plays the steps, and calls `onToken(desk, token, clubBefore)` after each command that can be undone. */
function play(setup, sequence, onToken) {
  const desk = new Desk(setup);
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

const RUNS = { seed: 2027, numRuns: Number(process.env.RUNS ?? 70) };

describe.each(Object.keys(engine.FORMATS))('in the format %s', (format) => {
  test('the rules hold, and a command and its Undo give back the same club', () => {
    const undoAtOnce = (desk, token, before) => expect(branch(desk).undo(token).club).toEqual(before);
    fc.assert(
      fc.property(setups(format), steps, (setup, sequence) => play(setup, sequence, undoAtOnce)),
      RUNS,
    );
  });

  test('an Undo after an unrelated change leaves what that change alone would have made', () => {
    // A preview is mended, and Up next named, by chance, and the time of the last change is the Undo's own.
    const settled = ({ club }) =>
      changeSession(club, (session) => ({ ...engine.withoutPreview(session), upNextIds: null, changedAt: null }));
    const between = step(['score', 'pause', 'startTimer', 'resetTimer']);
    let compared = 0;

    const property = fc.property(setups(format), steps, between, (setup, sequence, [name, a, b]) =>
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
