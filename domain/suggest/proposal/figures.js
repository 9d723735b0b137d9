import { routesOf } from '@kerbtime/domain/plan';
import { seatsNeeded, spanOf } from '@kerbtime/domain/route';
import { sumBy } from 'es-toolkit';

/**
 * What two plans are compared by. A run with no vehicles yet counts as the one route that the
 * planner shows. A figure is null where a drive could not be computed.
 */
export function planFigures(plan) {
  const ahead = routesOf(plan).flatMap((route) => route.stops);
  const seated = ahead.filter((stop) => stop.legId !== null);
  const driven = seated.length > 0 ? seated : ahead;
  const drives = driven.map((stop) => stop.driveSecToNext);
  const times = driven.map((stop) => stop.pickupTime);
  const { from, until } = spanOf(plan, driven);
  const firstPickupAt = times.includes(null) ? null : from;

  return {
    vehicleCount: new Set(seated.map((stop) => stop.legId)).size,
    driveSec: drives.includes(null) ? null : sumBy(drives, (seconds) => seconds),
    firstPickupAt,
    longestRideMs: firstPickupAt === null ? null : until - from,
    peopleUnseated: seatsNeeded(ahead) - seatsNeeded(seated),
  };
}
