// Who plays with whom. It reads the record.
export { previewRound, whyNoRound } from './draw.js';
export { previewChanges } from './mending/changes.js';
export { timesPartnered } from './search/meetings.js';
export { spareCourt } from './spareCourt.js';
export { substitutesFor } from './standIns.js';
export { whyUnequal } from './unequalCauses.js';
export { nameNext, upNext } from './upNext.js';
export { worthWaiting } from './worthWaiting.js';
