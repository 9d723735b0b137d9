import { MINUTE_MS } from './units.js';

// Arithmetic on what a clock shows, which needs no time zone.

const DAY_MIN = 24 * 60;
const ANY_DAY = '2000-01-01';

/** The instant at which a clock in UTC shows that `date` and `time`. */
export const asUtc = (date, time) => Date.parse(`${date}T${time}Z`);

/** Minutes from one 'HH:mm' to another, the shorter way round the clock. */
export function minutesBetweenClocks(from, to) {
  const minutes = (asUtc(ANY_DAY, to) - asUtc(ANY_DAY, from)) / MINUTE_MS;
  return minutes - Math.round(minutes / DAY_MIN) * DAY_MIN;
}

/** The `{ date, time }` that is `minutes` later. */
export function shiftClock({ date = ANY_DAY, time }, minutes) {
  const shifted = new Date(asUtc(date, time) + minutes * MINUTE_MS).toISOString();
  return { date: shifted.slice(0, 10), time: shifted.slice(11, 16) };
}
