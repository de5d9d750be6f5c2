// Changing a player in a game that is under way. The game's `subs` say, for each seat that has changed hands, who
// began in it, who has it now and where they came from, so that a substitute who comes off again has lost nothing.
import { inserted } from '../../utils/collections.js';
import { toIso } from '../../utils/instants.js';
import { Refusal } from '../../utils/refusal.js';
import { formatRating } from '../../utils/words.js';
import { accepts } from '../record/courts.js';
import { matchOf, waitingIds } from '../record/matches.js';
import { changeParticipants, participantOf } from '../record/participants.js';
import { hasScore } from '../record/results.js';
import { courtOf, playersIn, reseat } from '../record/rounds.js';
import { latestTime, withHandover } from '../record/waits.js';
import { amend } from './amend.js';
import { pausePlayer } from './attendance.js';
import { creditOf } from './counters.js';

/** Whether a substitute for this player would be given a score that they did not play for. */
export function subTakesScore(session, outId) {
  const match = matchOf(session, outId);
  return Boolean(match) && hasScore(match.game);
}

/** What coming on takes from a player: their place on the bench, or the credit of having arrived during the round. */
function originOf(participant, round) {
  const { playerId, joinedRound } = participant;
  const [benchPlace, credit] = [round.sitOutIds.indexOf(playerId), creditOf(participant)];
  if (benchPlace >= 0) return { benchPlace, ...(round.restIds?.includes(playerId) && { resting: true }) };
  return credit.afterRound >= round.index ? { joinedRound, credit } : {};
}

function benchAgain(round, { inId, benchPlace, resting } = {}) {
  if (benchPlace === undefined) return {};
  const sitOutIds = inserted(round.sitOutIds, benchPlace, inId);
  return {
    sitOutIds,
    ...(resting && { restIds: sitOutIds.filter((id) => id === inId || round.restIds.includes(id)) }),
  };
}

function creditAgain(session, { inId, joinedRound, credit } = {}) {
  if (!credit) return session;
  return changeParticipants(session, [inId], (one) => {
    const earlier = one.credits.filter(({ awaySince }) => awaySince < credit.awaySince);
    return { ...one, joinedRound, credits: [...earlier, credit] };
  });
}

/** The game with `sub` made, in place of any `earlier` one in that seat. It is `opened` only while one of its four is below the minimum. */
function gameWith(session, { round, game }, { sub, earlier, ratingOf }) {
  const [{ subs = [], opened, ...changed }] = reseat([game], (id) => (id === sub.outId ? sub.inId : id));
  const made = [...subs.filter((one) => one !== earlier), { ...sub, outId: (earlier ?? sub).outId }];
  const standing = made.filter(({ outId, inId }) => outId !== inId);
  const isBelow = (id) => !accepts(courtOf(session, round, changed), ratingOf(id));
  return {
    ...changed,
    ...withHandover(session, game, sub),
    ...(standing.length > 0 && { subs: standing }),
    ...((opened ? playersIn(changed) : [sub.inId]).some(isBelow) && { opened: true }),
  };
}

/**
 * The substitute gets the game in place of their sit-out. For the player who comes off the round counts as neither,
 * and with `pause` they stay out of later ones.
 */
export function substitute(session, outId, inId, options) {
  const { ratingOf, now = latestTime(session), openCourt, takeOverScore, pause } = options;
  const match = matchOf(session, outId);
  if (!match || !waitingIds(session).includes(inId)) {
    throw new Refusal('A substitute is someone who is waiting, for someone who is on court.');
  }
  const { round, game, court } = match;
  if (!openCourt && !accepts(court, ratingOf(inId))) {
    throw new Refusal(`${court.name} has a minimum of ${formatRating(court.minRating)}.`);
  }
  if (!takeOverScore && subTakesScore(session, outId)) {
    throw new Refusal(`${court.name} has a score, which would count for the substitute.`);
  }

  const sub = { outId, inId, at: toIso(now), ...originOf(participantOf(session, inId), round) };
  const earlier = game.subs?.find((one) => one.inId === outId);
  const games = round.games.map((one) => (one === game ? gameWith(session, match, { sub, earlier, ratingOf }) : one));
  const amended = amend(creditAgain(session, earlier), round, { games, ...benchAgain(round, earlier) });
  return pause ? pausePlayer(amended, outId, { now }) : amended;
}
