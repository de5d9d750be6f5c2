// The kinds of value that stored fields hold. Loose objects keep the fields that they do not name, so saving strips none.
import * as v from 'valibot';
import { GAME_MINUTES, MAX_SCORE, RATING } from '../../../config/limits.js';

export const FORMAT_VERSION = 1;

// A long history holds a million of these, so each is one plain test and not a pipe of several.
const isTexts = (value) => Array.isArray(value) && value.every((item) => typeof item === 'string');
export const whole = v.custom(Number.isInteger);
export const counts = v.custom((value) => Array.isArray(value) && value.every(Number.isInteger));
export const texts = v.custom(isTexts);
export const team = v.custom((value) => isTexts(value) && value.length === 2);
export const score = v.custom(
  (value) => value === null || (Number.isInteger(value) && value >= 0 && value <= MAX_SCORE),
);

export const text = v.string();
export const time = v.pipe(
  text,
  v.check((value) => !Number.isNaN(Date.parse(value))),
);
const within = (schema, { min, max }) => v.pipe(schema, v.minValue(min), v.maxValue(max));
export const rating = within(v.number(), RATING);
export const minutes = within(whole, GAME_MINUTES);
export const flag = v.optional(v.boolean());
