// An unfinished set-up: club/setupDraft's draft, and when it was saved. The fields of its form are as they were typed.
import * as v from 'valibot';
import { FORMATS, SWITCHES } from '../../../engine/index.js';
import { text, texts, time } from './fields.js';

const court = v.object({ id: text, name: text, minRating: text, shared: v.boolean() });

const edits = v.partial(
  v.object({
    format: v.picklist(Object.keys(FORMATS)),
    courtCount: text,
    courts: v.pipe(v.array(court), v.nonEmpty()),
    gameMinutes: text,
    ...Object.fromEntries(Object.keys(SWITCHES).map((name) => [name, v.boolean()])),
  }),
);

const invitation = v.object({ id: text, playerIds: texts, sessionId: v.optional(text), groupIds: v.optional(texts) });

const savedDraft = v.object({
  savedAt: time,
  invitations: v.array(invitation),
  ticks: v.array(v.object({ playerId: text, by: v.nullable(text) })),
  remarks: v.record(text, text),
  keepsPartners: v.boolean(),
  edits,
  editsFrom: v.nullable(text),
});

/** The stored value as a draft, or null if it is none. */
export function asSavedDraft(value) {
  const { success, output } = v.safeParse(savedDraft, value);
  return success ? output : null;
}
