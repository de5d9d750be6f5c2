// Whole rounds: all courts start together, and a round lists its bench.

export const rounds = {
  name: 'rounds',
  /** The stored fields that mark a session as this format. */
  fields: {},
  /** Whether each court goes on by itself. Then games outlast the next start, and people wait instead of sitting out. */
  courtByCourt: false,
  isInPlay: (_session, round) => round.status === 'current',
  /** Who asked to rest, while this round is in play. */
  restIdsDuring: (_session, round) => round.restIds ?? [],
  /** Each participant's fair share of the games, from their counted rounds and those rounds' tally. */
  sharesOf: (participants, _rounds, recordOf) => participants.map(({ playerId }) => recordOf(playerId).share),
};
