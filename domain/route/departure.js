import { MINUTE_MS, pointOf } from '@kerbtime/domain/shared';
import { isVisited, nextStopOf } from './progress.js';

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
  const next = nextStopOf(leg);
  const isBoarding = next !== null && isVisited(next);
  const boardedAt = isBoarding ? next.pickupTime + leg.bufferMin * MINUTE_MS : now;
  return { from: lastKnownPoint(leg, position), leavesAt: Math.max(now, boardedAt) };
}
