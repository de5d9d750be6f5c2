// An archived session, and a page of the archive's index.
import * as v from 'valibot';
import { counts, FORMAT_VERSION, rating, text, texts, time, whole } from './fields.js';

const summary = { id: text, startedAt: time, players: whole, rounds: whole };

export const archiveShape = v.object({ version: v.literal(FORMAT_VERSION), summary: v.object(summary), data: text });

// Loose, since an entry also has its format's fields.
const indexEntry = v.pipe(
  v.looseObject({
    ...summary,
    games: whole,
    groupIds: texts,
    groupNames: v.optional(v.record(text, text)),
    restrictedCourts: v.optional(v.array(v.object({ name: text, minRating: rating }))),
    places: counts,
    leads: counts,
    firstLeads: counts,
    results: text,
    size: whole,
  }),
  v.check(({ places, leads, firstLeads }) => leads.length === places.length && firstLeads.length === places.length),
);

export const indexPageShape = v.object({ ids: texts, entries: v.array(indexEntry) });
