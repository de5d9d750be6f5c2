import { countedRounds } from '../../record/rounds.js';
import { levellerFor } from '../counters.js';
import { stopTimers } from '../timers.js';

export const rounds = {
  /** Returns a function that puts someone who arrives or comes back on a fair footing with the others. */
  welcomerFor: (session) => levellerFor(session.participants, countedRounds(session)),
  /** The earlier rounds, and then the one that has just been confirmed. */
  roundsWith: (session, round, now) => [...countedRounds(stopTimers(session, now)), round],
  /** The opened courts that this round's start leaves open. */
  stillOpenAfter: () => [],
  /** Whether a preview is drawn without being asked for. */
  owesPreview: (session) => Boolean(session.droppedPreview),
  /** What can be said of someone who has no game, in play or drawn. */
  outlookOffCourt: (preview) => (preview ? 'benched' : 'queued'),
};
