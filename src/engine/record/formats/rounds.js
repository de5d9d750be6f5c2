// Whole rounds: all courts start together, and a round lists its bench.

export const rounds = {
  name: 'rounds',
  /** The stored fields that mark a session as this format. */
  fields: {},
  /** Whether each court goes on by itself. Then games outlast the next start, and people wait instead of sitting out. */
  courtByCourt: false,
  /** Whether the first court is the top one, and results decide who plays where. */
  ranksCourts: false,
  /** Whether courts may have minimums, and whether every such court is shared. */
  minimums: true,
  sharesCourts: false,
  /** The choices that it fixes, and those that it starts with. */
  fixedChoices: {},
  firstChoices: {},
  isInPlay: (_session, round) => round.status === 'current',
  /** Who asked to rest, while this round is in play. */
  restIdsDuring: (_session, round) => round.restIds ?? [],
  /** Each participant's fair share of the games, from their counted rounds and those rounds' tally. */
  sharesOf: (participants, _rounds, recordOf) => participants.map(({ playerId }) => recordOf(playerId).share),
};
