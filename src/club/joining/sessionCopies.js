// Joining two copies of one session.
import {
  countedRounds,
  endSession,
  gameCount,
  hasResult,
  hasScore,
  lastChangedAt,
  playersIn,
  resumeSession,
} from '../../engine/index.js';
import { toMs } from '../../utils/instants.js';
import { sameJson } from '../../utils/json.js';
import { highest } from './ranking.js';
import { hasSameScores, scoreTimeOf } from './scores.js';

export const isRunning = (session) => session.status === 'active';

const stoppedAt = (session) => (isRunning(session) ? lastChangedAt(session) : session.endedAt);

/** A running session as History holds it. It ends at its last change, so that filing never makes it the later copy. */
export const filed = (session) => ({ ...endSession(session, { endedAt: stoppedAt(session) }), filed: true });

const unfiled = ({ filed: _filed, ...session }) => ({ ...resumeSession(session), changedAt: session.endedAt });

/** A game is the same game after a substitution, so it goes by the four who started it. */
function gameKey(round, game) {
  const starterFor = (id) => game.subs?.find(({ inId }) => inId === id)?.outId ?? id;
  return JSON.stringify([round.index, game.courtId, playersIn(game).map(starterFor)]);
}

export const gamesByKey = (session) =>
  new Map(countedRounds(session).flatMap((round) => round.games.map((game) => [gameKey(round, game), game])));

export const lastChangeIn = (session) =>
  Math.max(toMs(stoppedAt(session)), ...[...gamesByKey(session).values()].map(scoreTimeOf));

const checkedIn = (session) => new Set(session.participants.map(({ playerId }) => playerId));

const SCORE_FIELDS = ['scoreA', 'scoreB', 'scoredAt'];
const withoutScores = (field, value) => (SCORE_FIELDS.includes(field) ? undefined : value);

/** The copy that wins. An ended one beats a later tap on the phone that handed over, but not more games or a Reopen. */
function fullerCopy(copies, reopenedAt) {
  const isOver = (session) => !isRunning(session) && !session.filed && toMs(session.endedAt) >= reopenedAt;
  return highest(copies, [
    gameCount,
    (session) => Number(isOver(session)),
    (session) => toMs(stoppedAt(session)),
    (session) => Number(isRunning(session)),
    ({ groupNames = {} }) => Object.keys(groupNames).length,
    // The devices may have taken one name for two different members.
    (session) => String([...checkedIn(session)]),
    // Running copies that tie this far differ only in their previews. The device's comes first, and so stays.
    (session) => (isRunning(session) ? '' : JSON.stringify(session, withoutScores)),
  ]);
}

const SCORE_MEASURES = [
  scoreTimeOf,
  (game) => Number(hasResult(game)),
  ({ scoreA }) => scoreA ?? -1,
  ({ scoreB }) => scoreB ?? -1,
];

function withScoresFrom(session, other) {
  const others = gamesByKey(other);
  function joinGame(round, game) {
    const twin = round.status !== 'preview' && others.get(gameKey(round, game));
    if (!twin || highest([game, twin], SCORE_MEASURES) === game) return game;
    return { ...game, scoreA: twin.scoreA, scoreB: twin.scoreB, ...(twin.scoredAt && { scoredAt: twin.scoredAt }) };
  }
  const joinRound = (round) => ({ ...round, games: round.games.map((game) => joinGame(round, game)) });
  return { ...session, rounds: session.rounds.map(joinRound) };
}

/** The copy with more games, with the later score of each game that both have. The device's copy comes first. */
export function joinSessionCopies(copies, reopenedAt = 0) {
  const fuller = fullerCopy(copies, reopenedAt);
  const other = copies.find((copy) => copy !== fuller);
  if (!other) return fuller;
  const joined = withScoresFrom(fuller, other);
  if (other.groupNames) joined.groupNames = { ...other.groupNames, ...fuller.groupNames };
  return fuller.filed && isRunning(other) ? unfiled(joined) : joined;
}

/** What becomes of a club's own copy: what is `changed`, what is `lost` of it, and how many games that is. */
export function sessionDifferences(own, joined) {
  if (sameJson(own, joined)) return { changed: [], lost: [] };
  const [before, after] = [own, joined].map(gamesByKey);
  const rescored = [...before].filter(([key, game]) => after.has(key) && !hasSameScores(game, after.get(key)));
  const lostGames = [...before.keys()].filter((key) => !after.has(key)).length;
  const [wereIn, areIn] = [own, joined].map(checkedIn);
  const losesPlayers = [...wereIn].some((id) => !areIn.has(id));
  const named = (flags) => Object.keys(flags).filter((name) => flags[name]);
  return {
    changed: named({
      games: lostGames > 0 || after.size > before.size,
      scores: rescored.length > 0,
      players: losesPlayers || areIn.size > wereIn.size,
      ended: (isRunning(own) || own.filed) && !isRunning(joined) && !joined.filed,
      reopened: !isRunning(own) && isRunning(joined),
    }),
    lost: named({ scores: rescored.some(([, game]) => hasScore(game)), players: losesPlayers }),
    lostGames,
  };
}
