// Whose turn it is. A turn is the first five steps of the queue as numbers, and the lowest sits out first.
// The first two steps decide. The others only narrow their ties, tonight's before that of past evenings.
import { MINUTE_MS } from '../../../utils/instants.js';
import { memoize } from '../../../utils/memoize.js';
import { clamp } from '../../../utils/numbers.js';
import { countedRounds } from '../../record/rounds.js';
import { leadOf, tallyOf } from '../../record/tally.js';
import { latestTime, waitingSince } from '../../record/waits.js';

// An arrival has waited longer than those who just played, and less than those who sat out a round.
const JUST_ARRIVED = 0.5;
// In rolling play, the wait that makes someone as due as being a game behind their share does.
const MINUTES_A_GAME = 50;
// There too, the part of a lead from past evenings that counts, and the most that it can, in games.
const PAST_LEAD = { part: 0.3, range: { min: -0.45, max: 0.45 } };

const NEWCOMER = Object.freeze({ lead: 0, firstLead: 0 });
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

const toHalves = (games) => Math.round(2 * games) / 2;

/** How far ahead past evenings have left a player: in first rounds, until tonight has had one. */
export function pastLeadOf(past, id, isFirstRound) {
  const { lead, firstLead } = past?.get(id) ?? NEWCOMER;
  return isFirstRound ? firstLead : toHalves(lead);
}

function byPlayer(session, turnOf) {
  const turns = new Map(session.participants.map((one) => [one.playerId, turnOf(one)]));
  return (id) => turns.get(id);
}

/** Returns a look-up from a player's id to their turn, where a round has a bench. */
export function turnsByBench(session, past) {
  const [recordOf, waitOf] = [tallyOf(session), benchWaitsIn(session)];
  const lastRound = countedRounds(session).length;
  return byPlayer(session, ({ playerId, sitOuts, gamesPlayed }) => {
    const record = recordOf(playerId);
    const waited = record.lastGame === lastRound ? 0 : waitOf(playerId).rounds || JUST_ARRIVED;
    return [sitOuts, -gamesPlayed, waited, -leadOf(record), -pastLeadOf(past, playerId, !lastRound)];
  });
}

/**
 * The same where people wait. Those named as Up next come first, and then whole games behind the fair share.
 * The fourth step is games behind again, with the wait and past evenings added in. The first games go as a first round.
 */
export function turnsByShare(session, past) {
  if (!countedRounds(session).length) return turnsByBench(session, past);
  const [recordOf, since, latest] = [tallyOf(session), waitingSince(session), latestTime(session)];
  return byPlayer(session, ({ playerId }) => {
    const behind = -leadOf(recordOf(playerId));
    const minutes = (latest - since(playerId)) / MINUTE_MS;
    const pastLead = clamp(PAST_LEAD.part * (past?.get(playerId) ?? NEWCOMER).lead, PAST_LEAD.range);
    const named = session.upNextIds?.includes(playerId) ? 1 : 0;
    return [named, Math.max(0, Math.floor(behind)), 0, behind + minutes / MINUTES_A_GAME - pastLead, 0];
  });
}

/** How many games a turn is owed. */
export const gamesOwed = (turn) => turn[3];

export const withShorterWait = ([first, second, waited, ...others], by) => [first, second, waited - by, ...others];

export const compareFirstSteps = (a, b) => a[0] - b[0] || a[1] - b[1];

export const compareTonight = (a, b) => compareFirstSteps(a, b) || a[2] - b[2] || a[3] - b[3];

export const compareTurns = (a, b) => compareTonight(a, b) || a[4] - b[4];
