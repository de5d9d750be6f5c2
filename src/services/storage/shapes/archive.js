// An archived session, and a page of the archive's index.
import * as v from 'valibot';
import { counts, FORMAT_VERSION, text, texts, time, whole } from './fields.js';

const summary = { id: text, startedAt: time, players: whole, rounds: whole };

export const archiveShape = v.object({ version: v.literal(FORMAT_VERSION), summary: v.object(summary), data: text });

const indexEntry = v.pipe(
  v.object({
    ...summary,
    games: whole,
    rolling: v.boolean(),
    winnersUp: v.boolean(),
    groupIds: texts,
    places: counts,
    leads: counts,
    firstLeads: counts,
    results: text,
    size: whole,
  }),
  v.check(({ places, leads, firstLeads }) => leads.length === places.length && firstLeads.length === places.length),
);

export const indexPageShape = v.object({ ids: texts, entries: v.array(indexEntry) });
