// The app keeps its word under random mixtures of format, minimums, links, preferences, arrivals, leavers and courts.
import fc from 'fast-check';
import assert from 'node:assert';
import { lineUpOf } from '../../../src/club/lineUp.js';
import { lookupsOf } from '../../../src/club/lookups.js';
import * as engine from '../../../src/engine/index.js';
import { attempt, branch, COMMANDS, EVENTS, setups, steps } from '../../support/commands.js';
import { Desk } from '../../support/desk.js';
import { pairKey, playingIn } from '../../support/evening.js';
import { rated } from '../../support/lineUps.js';
import { checkNotices } from '../../support/noticeTruths.js';

const gamesOn = (session) => engine.gamesInPlay(session).map(({ game }) => game);
const gameOn = (games = [], court) => games.find(({ courtId }) => courtId === court.id);
const fourOf = (game) => pairKey(engine.playersIn(game));
const isBusy = (session, court) => session.rolling && gameOn(gamesOn(session), court);

/** How often each kind of word was put to the test. */
const tried = {};
function check(kind, holds) {
  tried[kind] = (tried[kind] ?? 0) + 1;
  assert(holds, kind);
}

function checkRemedy(desk, { remedy, playerIds }) {
  const { ratingOf } = lookupsOf(desk.club);
  const taken = branch(desk);
  if (remedy.open && isBusy(taken.session, remedy.open)) {
    taken.do('takeRemedy', remedy);
    check('a busy court stays open', taken.session.openCourtIds.includes(remedy.open.id));
    return;
  }
  taken.do('takeRemedy', remedy);
  const drawn = engine.previewOf(taken.session)?.games;
  if (remedy.open) {
    const game = gameOn(drawn, remedy.open);
    check(
      'opening lets someone on',
      engine.playersIn(game).some((id) => ratingOf(id) < remedy.open.minRating),
    );
  }
  if (remedy.start) check('opening starts a game', gameOn(gamesOn(taken.session), remedy.start));
  if (remedy.unlink) check('unlinking unlinks', !engine.participantOf(taken.session, remedy.unlink[0]).partnerId);
  if (remedy.redraw) check('mixing parts the four', !drawn.map(fourOf).includes(pairKey(playerIds)));
}

function checkOffers(desk) {
  const [{ session }, tools] = [desk, lookupsOf(desk.club)];
  const rounds = [engine.previewOf(session), !session.rolling && engine.currentOf(session)].filter(Boolean);
  for (const notice of rounds.flatMap((round) => engine.roundNotices(session, round, tools))) {
    if (notice.remedy && !notice.remedy.score) checkRemedy(desk, notice);
  }

  const offer = engine.freeCourtOffer(session, tools);
  if (!offer) return;
  const taken = branch(desk);
  taken.do('startOnFreeCourt');
  check(
    'a free court takes those named',
    fourOf(gameOn(gamesOn(taken.session), offer.court)) === pairKey(offer.playerIds),
  );
}

function checkTruths({ club, session }) {
  const tools = lookupsOf(club);
  const preview = engine.previewOf(session);
  if (preview && !session.rolling) checkNotices({ session, round: preview, tools });
  for (const { court } of engine.previewChanges(session)) check('a change is on a free court', !isBusy(session, court));

  const spare = engine.spareCourt(session, preview ?? engine.currentOf(session), tools);
  if (spare) check('a spare court is empty', !gameOn(preview?.games ?? gamesOn(session), spare.court));

  const { courts, benches } = lineUpOf(session, tools);
  const shown = [
    ...courts.flatMap(({ game }) => (game ? engine.playersIn(game) : [])),
    ...benches.flatMap((one) => one.playerIds),
  ];
  check('nobody is shown twice', new Set(shown).size === shown.length);
  const courtIds = [...gamesOn(session), ...((session.rolling && preview?.games) || [])].map(({ courtId }) => courtId);
  check('no court has two games', new Set(courtIds).size === courtIds.length);
}

/** A game that begins to count was in the preview, or is on the live screen with no preview over it. */
function checkSeen(before, after) {
  if (engine.gameCount(after) <= engine.gameCount(before) || !engine.previewOf(before)) return;
  const seen = [...gamesOn(before), ...engine.previewOf(before).games].map(fourOf);
  check(
    'a counted game was on screen',
    gamesOn(after).every((game) => seen.includes(fourOf(game))),
  );
}

/** These leave those named alone, so each is still named or has gone on. */
const KEEPING_WORD = ['draw', 'start', 'startOne', 'finish', 'arrive', 'score', 'startTimer'];

function checkPromise(before, after, name) {
  if (!KEEPING_WORD.includes(name) || before.participants.some(({ partnerId }) => partnerId)) return;
  const onCourt = playingIn({ games: gamesOn(after) });
  for (const id of before.upNextIds ?? []) check('Up next holds', [...after.upNextIds, ...onCourt].includes(id));
}

function play(setup, sequence) {
  const desk = new Desk(setup);
  const tokens = [];
  for (const [name, a, b] of sequence) {
    const before = desk.session;
    desk.now += b * 10_000;
    const token = attempt(COMMANDS[name] ?? EVENTS[name], desk, a, b, tokens);
    if (token && COMMANDS[name]) tokens.push(token);
    if (desk.session === before) continue;
    if (COMMANDS[name]) checkSeen(before, desk.session);
    checkPromise(before, desk.session, name);
    checkTruths(desk);
    checkOffers(desk);
  }
}

// Chance seldom gives a notice about a court that is busy.
const TIGHT_MINIMUM = { players: 13, courts: [4, null], ratings: rated(4, 4) };

test('each offer does what it says, each notice is true, no court has two games, and no game counts unseen', () => {
  for (const format of Object.keys(engine.FORMATS)) {
    const examples = [
      [
        { ...TIGHT_MINIMUM, ...engine.FORMATS[format].fields },
        [
          ['start', 0, 0],
          ['finish', 1, 50],
        ],
      ],
    ];
    fc.assert(fc.property(setups(format), steps, play), {
      seed: 2027,
      numRuns: Number(process.env.RUNS ?? 80),
      examples,
    });
  }
  expect(Object.keys(tried)).toEqual(
    expect.arrayContaining([
      'opening lets someone on',
      'opening starts a game',
      'a busy court stays open',
      'unlinking unlinks',
      'a free court takes those named',
      'a spare court is empty',
      'a counted game was on screen',
      'Up next holds',
    ]),
  );
});
