import fc from 'fast-check';
import { entryOf } from '../../../src/club/history.js';
import { deletePlayer, savePlayer } from '../../../src/club/players.js';
import {
  answerSuggestions,
  courtsCrossed,
  fitOptionsOf,
  ratePlayers,
  restrictedCourtsOf,
  suggestionsFrom,
  undoRatings,
} from '../../../src/club/ratings.js';
import { EMPTY_CLUB } from '../../../src/config/defaults.js';
import { estimateRatings, learnRatings } from '../../../src/engine/index.js';
import { runAtOnce } from '../../../src/utils/jobs.js';
import { eveningOf, makePlayer } from '../../support/clubs.js';

const NOW = '2027-01-05T21:00:00.000Z';
const NAMES = [...'ABCDEFGH'];
const RUNS = { seed: 2027, numRuns: 40 };

const clubOf = (ratings = []) => ({
  ...EMPTY_CLUB,
  players: NAMES.map((name, i) => makePlayer(name, { id: name, rating: ratings[i] ?? null })),
});
const times = (count, game) => Array(count).fill(game);
const estimatesOf = (club, sessions) => runAtOnce(estimateRatings(sessions.map(entryOf).reverse(), fitOptionsOf(club)));
const suggested = (club, sessions) => suggestionsFrom(estimatesOf(club, sessions), club.players);
const learnt = (club, sessions) =>
  Object.fromEntries(learnRatings(sessions, fitOptionsOf(club)).map(({ playerId, rating }) => [playerId, rating]));
const acceptAll = (club, suggestions) =>
  answerSuggestions(
    club,
    suggestions,
    suggestions.map(({ playerId }) => playerId),
    NOW,
  );

/** A wins 11–5 with each of B, C and D in turn. */
const aWins = (turns, day) =>
  eveningOf(
    times(turns, ['ABCD', 'ACBD', 'ADBC'])
      .flat()
      .map((four) => [four, 11, 5]),
    day,
  );

describe('on any results', () => {
  const score = fc.oneof({ weight: 6, arbitrary: fc.nat(15) }, { weight: 1, arbitrary: fc.constantFrom(null, 0, 99) });
  const game = fc.tuple(fc.shuffledSubarray(NAMES, { minLength: 4, maxLength: 4 }), score, score);
  const evenings = fc.array(fc.array(game, { minLength: 8, maxLength: 25 }), { minLength: 1, maxLength: 4 });
  const rating = fc.option(
    fc.integer({ min: 10, max: 80 }).map((value) => value / 10),
    { freq: 3 },
  );
  const holds = (check) =>
    fc.assert(
      fc.property(fc.array(rating, { minLength: 8, maxLength: 8 }), evenings, (ratings, played) =>
        check(clubOf(ratings), played),
      ),
      RUNS,
    );
  const sessionsOf = (played) => played.map((games, week) => eveningOf(games, 7 * week));

  test('accepting every suggestion changes no estimate, and leaves none', () =>
    holds((club, played) => {
      const sessions = sessionsOf(played);
      const accepted = acceptAll(club, suggested(club, sessions));
      expect(estimatesOf(accepted, sessions)).toEqual(estimatesOf(club, sessions));
      expect(suggested(accepted, sessions)).toEqual([]);
    }));

  test('the order of an evening’s games, of the teams and of the partners does not matter', () =>
    holds((club, played) => {
      const turned = played.map((games) => games.map(([four, a, b]) => [[...four].reverse(), b, a]).reverse());
      expect(learnt(club, sessionsOf(turned))).toEqual(learnt(club, sessionsOf(played)));
    }));

  test('a rating is from 1.0 to 8.0, in tenths', () =>
    holds((club, played) => {
      for (const { rating: value } of estimatesOf(club, sessionsOf(played))) {
        expect(String(value)).toMatch(/^([1-7](\.\d)?|8)$/);
      }
    }));
});

describe('the fit', () => {
  test('finds who makes the difference, from eight scored games', () => {
    expect(learnt(clubOf(), [aWins(2)])).toEqual({});
    expect(learnt(clubOf(), [aWins(3)])).toEqual({ A: 3.7, B: 2.8, C: 2.8, D: 2.8 });
  });

  test('moves two who always partner each other alike', () => {
    const { A, B, C, D } = learnt(clubOf([3, 4, 3.5, 3.5]), [eveningOf(times(100, ['ABCD', 11, 7]))]);
    expect([A, B, C, D]).toEqual([3.2, 4.2, 3.3, 3.3]);
  });

  test('takes a tie as an even game, and learns nothing from 0–0 or half a score', () => {
    expect(learnt(clubOf(), [eveningOf(times(8, ['ABCD', 7, 7]))])).toEqual({ A: 3, B: 3, C: 3, D: 3 });
    const blanks = eveningOf([...times(8, ['ABCD', 0, 0]), ...times(8, ['ABCD', 11, null]), ['ABCD', null, null]], 30);
    expect(estimatesOf(clubOf(), [aWins(3), blanks])).toEqual(estimatesOf(clubOf(), [aWins(3)]));
  });

  test('does not mark down the strong for winning only 11–0', () => {
    const { A, C } = learnt(clubOf([5, 5, 2, 2]), [eveningOf(times(50, ['ABCD', 11, 0]))]);
    expect([A, C]).toEqual([5, 2]);
  });

  test('reads a game to 15 as one to 11, and a game of one point as next to nothing', () => {
    const ratingAfter = (...scores) => learnt(clubOf([3, 3, 3, 3]), [eveningOf(times(8, ['ABCD', ...scores]))]).A;
    expect(ratingAfter(15, 7)).toBeCloseTo(ratingAfter(11, 5));
    expect(ratingAfter(1, 0)).toBeLessThan(ratingAfter(11, 5));
  });

  test('weighs old games less', () => {
    const [won, lost] = [times(10, ['ABCD', 11, 5]), times(10, ['ABCD', 5, 11])];
    expect(learnt(clubOf(), [eveningOf(lost), eveningOf(won, 365)]).A).toBeGreaterThan(3);
  });

  test('keeps a deleted player’s games, and suggests nothing for them', () => {
    const names = suggested(deletePlayer(clubOf(), 'B'), [aWins(3)]).map(({ name, rating }) => `${name} ${rating}`);
    expect(names).toEqual(['A 3.7', 'C 2.8', 'D 2.8']);
  });
});

describe('a suggestion', () => {
  const rated = clubOf([3, 3, 3, 3]);

  test('for a rated player needs a difference that chance does not explain', () => {
    expect(learnt(rated, [aWins(3)])).toMatchObject({ A: 3.5, B: 2.8 });
    expect(suggested(rated, [aWins(3)])).toMatchObject([
      { name: 'A', was: 3, rating: 3.5, games: 9, wins: 9, diffPerGame: 6 },
    ]);
  });

  test('that was declined comes back only when the estimate has moved as far again', () => {
    const declined = answerSuggestions(rated, suggested(rated, [aWins(3)]), [], NOW);
    expect(declined.players[0].rating).toBe(3);
    expect(suggested(declined, [aWins(4)])).toEqual([]);
    expect(suggested(declined, [aWins(30)])[0].name).toBe('A');
  });

  test('that was accepted gives way only to a different typed rating, and then for good', () => {
    const typedAfter = (...texts) => {
      const accepted = acceptAll(clubOf(), suggested(clubOf(), [aWins(3)]));
      const club = texts.reduce((edited, rating) => savePlayer(edited, 'A', { rating }, NOW), accepted);
      return fitOptionsOf(club).typedRatingOf('A');
    };
    expect([typedAfter(), typedAfter('3.7'), typedAfter('4'), typedAfter('4', '3.7')]).toEqual([null, null, 4, 3.7]);
  });

  test('names the courts in use whose minimum it crosses', () => {
    const courts = [3.5, 3.6, null].map((minRating, i) => ({
      id: `court-${i + 1}`,
      name: `Court ${i + 1}`,
      minRating,
    }));
    const sessions = [0, 7].map((day) => ({ ...aWins(3, day), courts }));
    const inUse = restrictedCourtsOf(rated, sessions.map(entryOf));
    expect(courtsCrossed(rated, inUse, { playerId: 'A', rating: 3.5 })).toEqual([{ name: 'Court 1', minRating: 3.5 }]);
    expect(courtsCrossed(clubOf([3.6]), inUse, { playerId: 'A', rating: 3.4 })).toHaveLength(2);
  });

  test('is taken back with the others by one Undo, which spares what was edited since', () => {
    const club = clubOf();
    const answered = answerSuggestions(club, suggested(club, [aWins(3)]), ['A', 'B'], NOW);
    const edited = savePlayer(answered, 'B', { rating: '4.5' }, NOW);
    const { players } = undoRatings(edited, { before: club.players, after: answered.players });
    expect(players).toEqual(club.players.map((one) => (one.id === 'B' ? { ...one, rating: 4.5, gender: null } : one)));
  });
});

test('several players are given one rating, or none of them is', () => {
  const { players } = ratePlayers(clubOf(), ['A', 'C'], '3,5', NOW);
  expect(players.slice(0, 3).map(({ rating }) => rating)).toEqual([3.5, null, 3.5]);
  for (const text of ['', '9', '3.25']) expect(() => ratePlayers(clubOf(), ['A'], text, NOW)).toThrow();
  expect(() => ratePlayers(clubOf(), ['A', 'gone'], '3', NOW)).toThrow('no longer on the roster');
});
