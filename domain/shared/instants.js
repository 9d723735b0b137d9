import dayjs from 'dayjs';
import utc from 'dayjs/plugin/utc.js';
import { clockInZone, dayInZone, dayPlus } from './calendar.js';
import { FULL_DAY_MS, MINUTE_MS } from './units.js';
import { asUtc } from './wallClock.js';

dayjs.extend(utc);

// Only the server turns wall-clock times into instants: a phone may not know the zone.

/** Minutes that the zone is ahead of UTC at an instant. Throws on an unknown zone. */
export function utcOffsetAt(instant, timezone) {
  const wall = asUtc(dayInZone(instant, { timezone }), clockInZone(instant, { timezone }));
  return dayjs.utc(wall).diff(dayjs.utc(instant).startOf('minute'), 'minute');
}

/** Each instant at which the clock shows `time` that day, or where it would have, if skipped. */
function instantsOf({ date, time, timezone }) {
  const wall = asUtc(date, time);
  const candidates = [wall - FULL_DAY_MS, wall + FULL_DAY_MS].map(
    (nearby) => wall - utcOffsetAt(nearby, timezone) * MINUTE_MS,
  );
  const shown = [...new Set(candidates)].filter((at) => clockInZone(at, { timezone }) === time);
  return shown.length > 0 ? shown : [candidates[0]];
}

/**
 * Epoch ms of a wall-clock time. A time that occurs twice is its first occurrence, and one that
 * the clocks skip moves forward with them. `dayjs.tz` is not used: its answer for a repeated
 * hour depends on the season in which it is asked.
 */
export const meetingInstant = (wallClock) => instantsOf(wallClock)[0];

/** The instant closest to `near` at which the zone's clock shows `time`. */
export function instantNear({ time, near, timezone }) {
  const day = dayInZone(near, { timezone });
  return [-1, 0, 1]
    .flatMap((days) => instantsOf({ date: dayPlus(day, days), time, timezone }))
    .sort((a, b) => Math.abs(a - near) - Math.abs(b - near))[0];
}
