// A stored session.
import * as v from 'valibot';
import { COURTS } from '../../../config/limits.js';
import { FORMATS, isCoherent, SWITCHES } from '../../../engine/index.js';
import { counts, flag, minutes, rating, score, team, text, texts, time, whole } from './fields.js';

const court = v.looseObject({ id: text, name: text, minRating: v.nullable(rating), shared: flag });

const credit = v.looseObject({ games: whole, sitOuts: whole, afterRound: whole, awaySince: whole });

const stay = v.looseObject({ afterRound: whole, from: time, lastRound: v.optional(whole), to: v.optional(time) });

const participant = v.looseObject({
  playerId: text,
  state: v.picklist(['active', 'paused']),
  joinedRound: whole,
  partnerId: v.nullable(text),
  gamesPlayed: whole,
  sitOuts: whole,
  credits: v.optional(v.array(credit)),
  pausedAfterRound: v.optional(whole),
  left: flag,
  wasExpected: flag,
  stays: v.optional(v.array(stay)),
});

const substitution = v.looseObject({
  outId: text,
  inId: text,
  at: v.optional(time),
  benchPlace: v.optional(whole),
  resting: flag,
  joinedRound: v.optional(whole),
  credit: v.optional(credit),
});

const game = v.looseObject({
  courtId: text,
  teamA: team,
  teamB: team,
  scoreA: score,
  scoreB: score,
  timerStartedAt: v.nullable(time),
  elapsedMs: v.number(),
  timerStoppedAt: v.optional(time),
  timerWasReset: flag,
  finishedAt: v.optional(time),
  scoredAt: v.optional(time),
  opened: flag,
  subs: v.optional(v.array(substitution)),
  handovers: v.optional(v.array(substitution)),
});

const lineUp = v.looseObject({ court: v.looseObject({ id: text, name: text }), teamA: team, teamB: team });

const requests = { restIds: v.optional(texts), openCourtIds: v.optional(texts) };

const round = v.looseObject({
  index: whole,
  status: v.picklist(['preview', 'current', 'done']),
  games: v.array(game),
  sitOutIds: texts,
  startedAt: v.optional(time),
  courts: v.optional(v.array(court)),
  swappedIds: v.optional(texts),
  mendedFrom: v.optional(v.array(lineUp)),
  restedFrom: v.optional(v.array(lineUp)),
  redrawCourtIds: v.optional(texts),
  discreet: flag,
  ...requests,
});

const FLAGS = [SWITCHES, ...Object.values(FORMATS).map(({ fields }) => fields)].flatMap(Object.keys);

export const sessionShape = v.pipe(
  v.looseObject({
    ...Object.fromEntries(FLAGS.map((name) => [name, flag])),
    id: text,
    startedAt: time,
    endedAt: v.nullable(time),
    status: v.picklist(['active', 'ended']),
    scoring: v.boolean(),
    gameMinutes: minutes,
    courts: v.pipe(v.array(court), v.minLength(COURTS.min)),
    participants: v.array(participant),
    // The engine relies on a round's index being its place, from 1.
    rounds: v.pipe(
      v.array(round),
      v.mapItems((one, place) => ({ ...one, index: place + 1 })),
    ),
    groupIds: v.optional(texts),
    groupNames: v.optional(v.record(text, text)),
    expectedIds: v.optional(texts),
    remarks: v.optional(v.record(text, text)),
    upNextIds: v.optional(texts),
    earlierCourts: v.optional(v.array(v.looseObject({ courts: v.array(court), games: whole }))),
    playsTo: v.optional(whole),
    answeredEnds: v.optional(counts),
    breaks: v.optional(v.array(v.looseObject({ from: time, to: time }))),
    filed: flag,
    changedAt: v.optional(time),
    droppedPreview: v.optional(round),
    ...requests,
  }),
  v.check(isCoherent),
);
