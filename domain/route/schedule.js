import { HOUR_MS, MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';
import { stopsToServe } from './progress.js';
import { spanOf } from './timetable.js';
import { nextVisitOf } from './visits.js';

// When a leg is due to begin and to be over. The board and the driver go by the same answers.

/** Only the driver's phone knows where they set out from, so a start is due at least this early. */
const START_LEAD_MS = 10 * MINUTE_MS;

const LONG_OVER_MS = 2 * HOUR_MS;

/** `{ from, until }`: when a leg is due at its first and its last visit. */
export const plannedSpan = (leg) => spanOf(leg, stopsToServe(leg));

/** By when a driver should press Start, who has `driveSec` to go to the first visit. */
export const startDueAt = (leg, driveSec = 0) =>
  nextVisitOf(leg).dueAt - Math.max(START_LEAD_MS, driveSec * SECOND_MS);

export const isStartOverdue = (leg, now) =>
  leg.state === 'dispatched' && stopsToServe(leg).length > 0 && now >= startDueAt(leg);

/** Whether a leg should have ended hours ago. */
export const isLongOver = (leg, now) => now > plannedSpan(leg).until + LONG_OVER_MS;

/** Whether a stop's time and its run's meeting are so long past that nobody waits there any more. */
export const hasLapsed = (run, stop, now) =>
  now > Math.max(run.meetingAt, stop.pickupTime) + LONG_OVER_MS;
