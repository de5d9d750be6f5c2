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
  stopExpecting,
} from './attendance.js';
export { choicesOf, SWITCHES } from './choices.js';
export * from './clockJump.js';
export { canPutBack, confirmRound, finishGame, putBack, startAnyway } from './confirm.js';
export * from './courts.js';
export * from './ending.js';
export * from './freeCourt.js';
export * from './links.js';
export * from './offers.js';
export * from './outlook.js';
export * from './owedPreview.js';
export { cancelRest, drawAnother, requestRest, restCost } from './preview.js';
export * from './scores.js';
export * from './setup.js';
export * from './substitutes.js';
export * from './swaps.js';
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
