// What the organiser chooses for a session, besides its players, its courts and its format.

/** Each switch, and what its absence means. */
export const SWITCHES = { scoring: true, timed: true, similarLevels: false, mixedTeams: false };

/** The switches that change who plays with whom. */
export const PREFERENCES = ['similarLevels', 'mixedTeams'];

/** The game length and every switch of a session, or of anything else that holds them. */
export const choicesOf = (source) => ({
  gameMinutes: source.gameMinutes,
  ...Object.fromEntries(Object.entries(SWITCHES).map(([name, absent]) => [name, source[name] ?? absent])),
});
