import { routesOf } from '@kerbtime/domain/plan';
import { drivesOf, rideMinAt, seatsNeeded, spanOf } from '@kerbtime/domain/route';
import { maxBy, sum } from 'es-toolkit';

/**
 * What two plans are compared by. A run with no vehicles yet counts as the one route that the
 * planner shows. A figure is null where a drive could not be computed.
 */
export function planFigures(plan) {
  const ahead = routesOf(plan).flatMap((route) => route.stops);
  const seated = ahead.filter((stop) => stop.legId !== null);
  const driven = seated.length > 0 ? seated : ahead;
  const drives = drivesOf(driven);
  const times = driven.map((stop) => stop.pickupTime);
  const { from, until } = spanOf(plan, driven);
  const isTimed = !times.includes(null);

  return {
    vehicleCount: new Set(seated.map((stop) => stop.legId)).size,
    driveSec: drives.includes(null) ? null : sum(drives),
    farthestAt: isTimed ? maxBy([from, until], (time) => rideMinAt(plan, time)) : null,
    longestRideMs: isTimed ? until - from : null,
    peopleUnseated: seatsNeeded(ahead) - seatsNeeded(seated),
  };
}
