// Correcting the scores of a past session, which must be among the club's sessions, and taking that back.
import { countedRounds, setScore } from '../engine/index.js';

const scoresOf = ({ scoreA, scoreB }) => [scoreA, scoreB];

export const correctScore = (club, sessionId, score) => ({
  ...club,
  sessions: club.sessions.map((session) => (session.id === sessionId ? setScore(session, score) : session)),
});

/** The games whose scores differ between two states of a session: { roundIndex, courtId, was, is }. */
export const correctionsBetween = (before, after) =>
  countedRounds(before)
    .flatMap(({ index, games }, round) =>
      games.map((game, place) => ({
        roundIndex: index,
        courtId: game.courtId,
        was: scoresOf(game),
        is: scoresOf(after.rounds[round].games[place]),
      })),
    )
    .filter(({ was, is }) => was[0] !== is[0] || was[1] !== is[1]);

export const undoCorrections = (club, sessionId, corrections) =>
  corrections
    .flatMap(({ roundIndex, courtId, was }) =>
      ['A', 'B'].map((side, i) => ({ roundIndex, courtId, side, score: was[i] })),
    )
    .reduce((changed, score) => correctScore(changed, sessionId, score), club);
