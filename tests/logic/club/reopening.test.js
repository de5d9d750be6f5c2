import { justEnded, whyNotReopen } from '../../../src/club/reopening.js';
import { EMPTY_CLUB } from '../../../src/config/defaults.js';
import { endSession } from '../../../src/engine/index.js';
import { makePlayers, playSession } from '../../support/clubs.js';

const HOUR_MS = 3_600_000;
const END = Date.UTC(2027, 0, 5, 21);
const hoursOn = (hours) => new Date(END + hours * HOUR_MS).toISOString();

const players = makePlayers(4);
const evening = (id, hours, rounds) =>
  endSession(playSession(players, { id, courts: 1, rounds, startedAt: hoursOn(hours - 0.1) }), {
    endedAt: hoursOn(hours),
  });
const tonight = evening('tonight', 0, 1);
const withLater = (hours, rounds) => ({ ...EMPTY_CLUB, players, sessions: [tonight, evening('later', hours, rounds)] });

test('a later session blocks Reopen, unless it had no round or is dated in the future', () => {
  const refusals = [withLater(1, 1), withLater(1, 0), withLater(24, 1)].map((club) =>
    whyNotReopen(club, tonight, undefined, END + 2 * HOUR_MS),
  );
  expect(refusals).toEqual(['Only the latest session can be reopened.', null, null]);
});

test('a played session is offered for an hour, whatever empty one came after', () => {
  const offered = [-1, 0, HOUR_MS - 1, HOUR_MS].map((ms) => justEnded(withLater(0.2, 0), undefined, END + ms));
  expect(offered).toEqual([undefined, tonight, tonight, undefined]);
});
