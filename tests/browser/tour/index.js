// Together the tours visit every screen, sheet and dialog. Each is tour(app, stop, club), and calls stop(name) at each.
export * from './alarm.js';
export * from './checkIn.js';
export * from './data.js';
export * from './imports.js';
export * from './results.js';
export * from './roster.js';
export * from './season.js';
export * from './session.js';
