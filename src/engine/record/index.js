// What happened in a session. Nothing here changes one.
export { isCoherent } from './coherence.js';
export { accepts, openedCourts } from './courts.js';
export { byFormat, formatOf, FORMATS } from './formats/index.js';
export { lastTopWinners, movesIn } from './ladder.js';
export { finishedGames, freeCourts, gameCount, gamesInPlay, halfScored, matchOf, waitingIds } from './matches.js';
export { activeIn, attendanceOf, participantOf, partnerInForce, restingIds, withPartner } from './participants.js';
export { playingTime } from './playingTime.js';
export { hasResult, hasScore, winnerOf } from './results.js';
export {
  countedRounds,
  courtOf,
  currentOf,
  dropPreview,
  nextRoundNumber,
  playersIn,
  previewOf,
  requestPreview,
  sameMatchups,
  withoutPreview,
  withPreview,
} from './rounds.js';
export { standings } from './standings.js';
export { sessionStats, statsById } from './stats.js';
