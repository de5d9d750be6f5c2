import { without } from '../../../utils/collections.js';
import { worthWaiting } from '../../draw/index.js';
import { nextRoundCourts } from '../../record/courts.js';
import { countedRounds } from '../../record/rounds.js';
import { beginStay } from '../stays.js';
import { isTimed, startedGame } from '../timers.js';

const courtIdsOf = (round) => round.games.map(({ courtId }) => courtId);

/** A round starts its own clocks. Those whom it leaves waiting are not sitting out, and are not listed. */
const underWay = (session, round) => ({
  ...round,
  games: round.games.map((game) => (isTimed(session) ? startedGame(game, round.startedAt) : game)),
  sitOutIds: [],
  ...(round.openCourtIds && { openCourtIds: round.openCourtIds.filter((id) => courtIdsOf(round).includes(id)) }),
});

function owesPreview(session, tools) {
  const freeIds = nextRoundCourts(session).map(({ id }) => id);
  // A line-up stays once it has been shown, so showing one while it is worth waiting would leave nobody to mix.
  const wasShown = session.droppedPreview?.games.some(({ courtId }) => freeIds.includes(courtId));
  return wasShown || !worthWaiting(session, tools);
}

export const rolling = {
  welcomerFor: (session, now) => (participant) => beginStay(session, participant, now),
  roundsWith: (session, round) => [...countedRounds(session), underWay(session, round)],
  stillOpenAfter: (session, round) => without(session.openCourtIds, courtIdsOf(round)),
  owesPreview,
  outlookOffCourt: () => 'waiting',
};
