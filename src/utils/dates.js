import { MINUTE_MS } from './instants.js';

// Building a formatter is slow, so each is built once, when first needed.
let dayFormat;
let timeFormat;

/** A formatter keeps the zone that it was built in. So these are in UTC, and are given the time on the wall. */
export function onTheWall(iso) {
  const date = new Date(iso);
  return new Date(date.getTime() - date.getTimezoneOffset() * MINUTE_MS);
}

export function formatDay(iso) {
  dayFormat ??= new Intl.DateTimeFormat(undefined, {
    weekday: 'short',
    day: 'numeric',
    month: 'short',
    year: 'numeric',
    timeZone: 'UTC',
  });
  return dayFormat.format(onTheWall(iso));
}

export function formatTime(iso) {
  timeFormat ??= new Intl.DateTimeFormat(undefined, { hour: 'numeric', minute: '2-digit', timeZone: 'UTC' });
  return timeFormat.format(onTheWall(iso));
}

export const formatClock = (seconds) => `${Math.floor(seconds / 60)}:${String(seconds % 60).padStart(2, '0')}`;
