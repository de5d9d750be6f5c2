// An archived session, and a page of the archive's index.
import * as v from 'valibot';
import { FIGURES_EACH } from '../../../club/history.js';
import { counts, FORMAT_VERSION, text, texts, time, whole } from './fields.js';

const summary = { id: text, startedAt: time, players: whole, rounds: whole };

export const archiveShape = v.object({ version: v.literal(FORMAT_VERSION), summary: v.object(summary), data: text });

const indexEntry = v.pipe(
  v.object({ ...summary, games: whole, rolling: v.boolean(), groupIds: texts, places: counts, figures: counts }),
  v.check(({ places, figures }) => figures.length === FIGURES_EACH * places.length),
);

export const indexPageShape = v.object({ ids: texts, entries: v.array(indexEntry) });
