// Who plays with whom. It reads the record.
export { previewChanges } from './mending/changes.js';
export { previewRound, whyNoRound } from './draw.js';
export { timesPartnered } from './search/meetings.js';
export { roundNotices } from './roundNotices.js';
export { upNext } from './upNext.js';
export { worthWaiting } from './worthWaiting.js';
