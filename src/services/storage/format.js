// Format version 1: the shape of each stored value. docs/storage.md describes it.
import * as v from 'valibot';
import { DEFAULT_SETTINGS, EMPTY_CLUB } from '../../config/defaults.js';
import { VERSION_KEY } from './keys.js';
import { archiveShape } from './shapes/archive.js';
import { flag, minutes, rating, text, texts, time, whole } from './shapes/fields.js';
import { sessionShape } from './shapes/session.js';

export * from './shapes/archive.js';
export { FORMAT_VERSION } from './shapes/fields.js';
export { sessionShape };

const player = v.looseObject({
  id: text,
  name: v.pipe(text, v.nonEmpty()),
  rating: v.nullable(rating),
  email: v.nullable(text),
  phone: v.nullable(text),
  notes: text,
  gender: v.nullish(v.picklist(['man', 'woman'])),
  apartIds: v.optional(texts),
  aliases: v.optional(texts),
  learnt: v.optional(v.looseObject({ rating, typed: v.nullable(rating) })),
  declinedRating: v.optional(v.number()),
});

const settings = v.looseObject({
  defaultRating: rating,
  defaultGameMinutes: minutes,
  timerSound: v.boolean(),
  theme: v.optional(v.picklist(['dark', 'light']), DEFAULT_SETTINGS.theme),
  showRatings: flag,
  alarmAsked: flag,
  backedUpAt: v.optional(time),
});

const times = v.record(text, whole);

const changeLog = v.object({
  edited: v.record(text, times),
  deleted: times,
  revived: times,
  merged: v.record(text, text),
});

const collections = {
  players: v.array(player),
  groups: v.array(v.looseObject({ id: text, name: v.pipe(text, v.nonEmpty()), playerIds: texts })),
  settings,
  sessions: v.pipe(
    v.array(sessionShape),
    v.check((sessions) => sessions.filter(({ status }) => status === 'active').length <= 1),
  ),
};

export const SHAPES = { ...collections, changeLog, [VERSION_KEY]: v.pipe(whole, v.minValue(1)) };

export const backupShape = v.object({
  madeAt: time,
  club: v.object({ ...collections, changeLog: v.optional(changeLog, EMPTY_CLUB.changeLog) }),
  archive: v.array(archiveShape),
});

/** Throws unless the text is JSON of that shape. */
export const decode = (shape, json) => v.parse(shape, JSON.parse(json), { abortEarly: true });

/** Undefined unless the text is JSON of that shape. */
export function tryDecode(shape, json) {
  try {
    return decode(shape, json);
  } catch {
    return undefined;
  }
}
