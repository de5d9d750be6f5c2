// What the organiser does. It reads the record, and asks for draws.
export {
  addPlayer,
  addPlayers,
  canRemove,
  forgetPlayers,
  markLeft,
  pausePlayer,
  removePlayer,
  resumePlayer,
} from './attendance.js';
export { choicesOf, SWITCHES } from './choices.js';
export { confirmRound, finishGame, startAnyway } from './confirm.js';
export { closeCourt, openCourt, setCourts } from './courts.js';
export { canLeaveOut, endSession, isLeftRunning, lastChangedAt, resumeSession } from './ending.js';
export { freeCourtOffer, startOnFreeCourt } from './freeCourt.js';
export { canLink, linkPartners, unlinkPartners } from './links.js';
export { joiningNext, joinsFrom, outlookOf } from './outlook.js';
export { drawIfOwed } from './owedPreview.js';
export { cancelRest, drawAnother, requestRest, restCost, swapPlayers } from './preview.js';
export { setResult, setScore, winningScore } from './scores.js';
export { changeSetup, startSession } from './setup.js';
export { substitute, substitutesFor, subTakesScore } from './substitutes.js';
export {
  hasRun,
  isTimed,
  pauseTimers,
  remainingMs,
  resetTimers,
  sharedClock,
  startTimers,
  timedGames,
} from './timers.js';
export { recount, undoConfirm, undoLosses } from './undoRound.js';
