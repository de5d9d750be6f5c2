// The previews that the organiser does not have to ask for.
import { previewRound, whyNoRound } from '../draw/index.js';
import { previewOf } from '../record/rounds.js';
import { playRulesOf } from './formats/index.js';

/**
 * Mends a dropped preview once a round can be drawn. In rolling play it also draws for a court that has come free.
 * Where a minimum or a rest leaves no game, the preview is empty, and its notices say why.
 */
export const drawIfOwed = (session, tools) =>
  !previewOf(session) && !whyNoRound(session) && playRulesOf(session).owesPreview(session, tools)
    ? previewRound(session, tools)
    : session;
