// Whose turn it is. A turn is the first four steps of the queue as numbers, and the lowest sits out first.
// Nothing but the number of games overrides the first two steps. The other two only narrow their ties.
import { MINUTE_MS } from '../../../utils/instants.js';
import { memoize } from '../../../utils/memoize.js';
import { countedRounds } from '../../record/rounds.js';
import { leadOf, tallyOf } from '../../record/tally.js';
import { latestTime, waitingSince } from '../../record/waits.js';

// An arrival has waited longer than those who just played, and less than those who sat out a round.
const JUST_ARRIVED = 0.5;
// In rolling play, the wait that makes someone as due as being a game behind their share does.
const MINUTES_A_GAME = 50;

const NO_WAITS = Object.freeze({ rounds: 0, lastRound: 0, extras: 0 });

/**
 * Returns a look-up from a player's id to the `rounds` running that they have now sat out, and their `extras`:
 * how often they have waited a round more while the players made equal groups.
 */
export const benchWaitsIn = memoize((session) => {
  const counted = countedRounds(session);
  const waits = new Map();
  for (const { index, games, sitOutIds } of counted) {
    const groups = 1 + sitOutIds.length / (4 * games.length);
    for (const id of sitOutIds) {
      let wait = waits.get(id);
      if (!wait) waits.set(id, (wait = { ...NO_WAITS }));
      wait.rounds = wait.lastRound === index - 1 ? wait.rounds + 1 : 1;
      wait.lastRound = index;
      if (wait.rounds === groups) wait.extras += 1;
    }
  }
  for (const wait of waits.values()) if (wait.lastRound < counted.length) wait.rounds = 0;
  return (id) => waits.get(id) ?? NO_WAITS;
});

function turnInRounds(session) {
  const [recordOf, waitOf] = [tallyOf(session), benchWaitsIn(session)];
  const lastRound = countedRounds(session).length;
  return ({ playerId, sitOuts, gamesPlayed }) => {
    const record = recordOf(playerId);
    const waited = record.lastGame === lastRound ? 0 : waitOf(playerId).rounds || JUST_ARRIVED;
    return [sitOuts, -gamesPlayed, waited, -leadOf(record)];
  };
}

/** Whole games behind the fair share come first. The last step is games behind again, with the wait added in. */
function turnInRollingPlay(session) {
  const [recordOf, since, latest] = [tallyOf(session), waitingSince(session), latestTime(session)];
  return ({ playerId }) => {
    const behind = -leadOf(recordOf(playerId));
    const minutes = (latest - since(playerId)) / MINUTE_MS;
    return [Math.max(0, Math.floor(behind)), 0, 0, behind + minutes / MINUTES_A_GAME];
  };
}

const turnsBy = (rule) =>
  memoize((session) => {
    const turnOf = rule(session);
    const turns = new Map(session.participants.map((one) => [one.playerId, turnOf(one)]));
    return (id) => turns.get(id);
  });

/** Each returns a look-up from a player's id to their turn. */
export const turnsByBench = turnsBy(turnInRounds);
export const turnsByShare = turnsBy(turnInRollingPlay);

/** How many games a turn is owed. */
export const gamesOwed = (turn) => turn[3];

export const compareFirstSteps = (a, b) => a[0] - b[0] || a[1] - b[1];

export const compareTurns = (a, b) => a[0] - b[0] || a[1] - b[1] || a[2] - b[2] || a[3] - b[3];
