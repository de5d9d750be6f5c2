// A notice's remedy is offered only once it has been tried, so its button does what it says.
// A remedy is { open: court } for the next draw, { start: court } to open it for a game now, { unlink: [id, id] },
// { redraw }, or { score: game }, which is the organiser's to give.
import { previewRound, steadyRandom } from '../draw/draw.js';
import { findNotices } from '../draw/findNotices.js';
import { accepts } from '../record/courts.js';
import { gamesHeldOver } from '../record/matches.js';
import { playersIn, previewOf } from '../record/rounds.js';
import { finishGame } from './confirm.js';
import { openCourt } from './courts.js';
import { startOnFreeCourt } from './freeCourt.js';
import { unlinkPartners } from './links.js';
import { drawIfOwed } from './owedPreview.js';

export function takeRemedy(session, { open, start, unlink, redraw }, tools) {
  if (redraw) return previewRound(session, { ...tools, random: steadyRandom(session) });
  if (start) return startOnFreeCourt(session, { ...tools, openCourtId: start.id });
  const changed = open ? openCourt(session, open.id) : unlinkPartners(session, unlink[0]);
  return drawIfOwed(changed, { ...tools, random: steadyRandom(session) });
}

/** Whether the court's next game would have someone whom its minimum keeps off. */
function letsSomeoneOn(session, court, tools) {
  const isBusy = gamesHeldOver(session).some((match) => match.court.id === court.id);
  const opened = takeRemedy(isBusy ? finishGame(session, court.id) : session, { open: court }, tools);
  const game = previewOf(opened)?.games.find(({ courtId }) => courtId === court.id);
  return Boolean(game) && playersIn(game).some((id) => !accepts(court, tools.ratingOf(id)));
}

function partsTheFour(session, { remedy, playerIds }, tools) {
  const { games } = previewOf(takeRemedy(session, remedy, tools));
  return !games.some((game) => playersIn(game).every((id) => playerIds.includes(id)));
}

function works(session, notice, tools) {
  const { remedy } = notice;
  if (remedy.score || remedy.unlink) return true;
  if (tools.past === null) return false;
  if (remedy.open) return letsSomeoneOn(session, remedy.open, tools);
  return remedy.redraw ? partsTheFour(session, notice, tools) : takeRemedy(session, remedy, tools) !== session;
}

/** The notices for the preview or the round in play: { kind, playerIds, remedy } and, where one is to blame, `court`. */
export const roundNotices = (session, round, tools) =>
  findNotices(session, round, tools).map((notice) =>
    !notice.remedy || works(session, notice, tools) ? notice : { ...notice, remedy: null },
  );
