import { pointOf } from '@kerbtime/domain/shared';
import { isVisited } from './progress.js';
import { leavingTime } from './timetable.js';
import { nextVisitOf } from './visits.js';

const lastSeenAt = (stop) =>
  Math.max(stop.arrivedAt ?? 0, ...stop.guests.map((guest) => guest.statusAt ?? 0));

/** The latest fix or the last visited stop, whichever is newer; null if there is neither. */
function lastKnownPoint(leg, position) {
  const [stop] = leg.stops.filter(isVisited).sort((a, b) => lastSeenAt(b) - lastSeenAt(a));
  if (position && (!stop || position.at >= lastSeenAt(stop))) {
    return { ...pointOf(position), heading: position.heading, moving: true };
  }
  return stop ? pointOf(stop) : null;
}

/** From where and when a vehicle can set off for its remaining stops. A spare has no `leg` yet. */
export function departureOf({ leg, position, now }) {
  if (leg?.state !== 'in_progress') return { from: null, leavesAt: now };
  const next = nextVisitOf(leg);
  const isBoarding = next.stop !== null && isVisited(next.stop);
  const boardedAt = isBoarding ? leavingTime(next, next.dueAt) : now;
  return { from: lastKnownPoint(leg, position), leavesAt: Math.max(now, boardedAt) };
}
