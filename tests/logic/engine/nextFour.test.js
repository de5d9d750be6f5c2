// The draw in rolling play.
import { playersIn, upNext, whyNoRound, worthWaiting } from '../../../src/engine/index.js';
import { after, idsUpTo, playingIn } from '../../support/evening.js';
import { eachOf, onCourt, rated } from '../../support/lineUps.js';

const started = (setup) => after(1, { ...setup, rolling: true });

describe('the next four', () => {
  test('are those behind their share, and then some who came off', () => {
    const evening = started({ players: 11, courts: 2 });
    const waiting = idsUpTo(11).filter((id) => !playingIn(evening.round).includes(id));
    expect(whyNoRound(evening.session)).toBe('Every court is in play');
    expect(onCourt(evening.wait(12).finish('court-2').preview(), 2)).toEqual(expect.arrayContaining(waiting));
  });

  test('stay when a second court finishes or someone arrives, until a redraw mixes both courts', () => {
    const evening = started({ players: 14, courts: 3 });
    const [first] = evening.wait(12).finish('court-2').preview().games;
    const both = evening.wait(1).finish('court-1').do('addPlayer', 'late', evening.tools).preview();
    expect(both.games).toEqual([expect.objectContaining({ courtId: 'court-1' }), first]);
    expect(evening.preview().games.map((game) => playersIn(game).sort())).not.toContainEqual(playersIn(first).sort());
  });

  test('keep time equal when mixed teams would rather have the few women in every game', () => {
    const genders = eachOf(14, (i) => (i < 4 ? 'woman' : 'man'));
    const evening = started({ players: 14, courts: 2, genders, mixedTeams: true });
    for (let game = 0; game < 40; game += 1)
      evening
        .wait(7)
        .finish(`court-${1 + (game % 2)}`)
        .play();
    expect(Math.max(...idsUpTo(14).map((id) => Math.abs(evening.lead(id))))).toBeLessThan(1);
  });
});

describe('waiting for another court', () => {
  const isWorthIt = ({ session, tools }) => worthWaiting(session, tools);

  test.each([
    [8, true],
    [9, true],
    [10, false],
  ])('with %i on two courts: %s', (players, expected) => {
    expect(isWorthIt(started({ players, courts: 2 }).wait(12).finish('court-1'))).toBe(expected);
  });

  test('is not asked of four newcomers, of the last court, or where a minimum keeps the courts apart', () => {
    expect(isWorthIt(started({ players: 4, courts: 2 }).do('addPlayers', ['a', 'b', 'c', 'd']))).toBe(false);
    expect(isWorthIt(started({ players: 5, courts: 1 }).wait(12).finish('court-1'))).toBe(false);
    expect(
      isWorthIt(
        started({ players: 8, courts: [4, null], ratings: rated(4, 4) })
          .wait(12)
          .finish('court-2'),
      ),
    ).toBe(false);
  });

  test('is not worth a whole game, until the four have no new teams left', () => {
    const evening = started({ players: 12, courts: 3 });
    const answers = [1, 2, 3].map(() => {
      evening.wait(12).finish('court-1').finish('court-2').play();
      const answer = isWorthIt(evening.wait(1).finish('court-3'));
      evening.play();
      return answer;
    });
    expect(answers).toEqual([false, false, true]);
  });
});

describe('Up next', () => {
  const waitingList = ({ session, tools }) => upNext(session, tools);

  test('has the most due first, with their minutes, and leaves out the line-up that is showing', () => {
    const evening = started({ players: 10, courts: 2 });
    evening.wait(5).do('addPlayer', 'late', evening.tools).wait(7).finish('court-1').wait(1);
    expect(waitingList(evening).map(({ minutes }) => minutes)).toEqual([13, 13, 8, 1, 1, 1, 1]);
    const { sitOutIds } = evening.preview();
    expect(
      waitingList(evening)
        .map(({ playerId }) => playerId)
        .sort(),
    ).toEqual([...sitOutIds].sort());
  });

  test('puts last, with the reason, whoever cannot be drawn', () => {
    const evening = started({ players: 4, courts: [3], ratings: { weak: 2.5 } });
    evening.do('addPlayers', ['tired', 'weak', 'partner', 'keen']).do('linkPartners', 'partner', 'p1');
    const rows = waitingList(evening.do('requestRest', 'tired', evening.tools)).map(({ playerId, status }) => [
      playerId,
      status,
    ]);
    expect(rows[0]).toEqual(['keen', 'waiting']);
    expect(Object.fromEntries(rows.slice(1))).toEqual({ tired: 'resting', weak: 'noCourt', partner: 'partnerPlaying' });
  });
});
