// The rotation engine. Each call takes a session as plain JSON, changes nothing it is given, and keeps no state.
// Time, ids and randomness come in as arguments. A change that the rules forbid throws a Refusal.
export * from './draw/index.js';
export * from './past/index.js';
export * from './play/index.js';
export * from './record/index.js';
