import { dutyOf } from '@kerbtime/domain/route';
import { HOUR_MS, MINUTE_MS, pointOf } from '@kerbtime/domain/shared';
import { maxBy, minBy, partition, uniq } from 'es-toolkit';

/** A leg that is further than this from a run's meeting cannot be in its way. */
const FURTHEST_MIN = (12 * HOUR_MS) / MINUTE_MS;

/** Of two vehicles of one size the first is used, so those that already have a route lead. */
export function inOrderOfChoice(vehicles, routes) {
  const hasRoute = ({ id }) => routes.some((route) => route.vehicleId === id);
  const byPlate = (a, b) => a.plate.localeCompare(b.plate, 'en', { numeric: true });
  return vehicles.toSorted(
    (a, b) => a.seats - b.seats || Number(hasRoute(b)) - Number(hasRoute(a)) || byPlate(a, b),
  );
}

function fixedLegOf(leg, vehicle) {
  const { first, last, from, until } = dutyOf({ leg });
  return {
    vehicle,
    id: leg.runId,
    from: pointOf(first),
    to: pointOf(last),
    startMin: from / MINUTE_MS,
    endMin: until / MINUTE_MS,
  };
}

/** Only a vehicle's last leg before a run and its first one after it bear on that run. */
function neighboursOf({ atMin }, fixedLegs) {
  const [before, after] = partition(fixedLegs, (leg) => leg.startMin <= atMin);
  return [maxBy(before, (leg) => leg.endMin), minBy(after, (leg) => leg.startMin)].filter(
    (leg) => leg && leg.endMin > atMin - FURTHEST_MIN && leg.startMin < atMin + FURTHEST_MIN,
  );
}

/** Those of the dispatched `legs` that the `runs` are planned around, for each of the `vehicles`. */
export function fixedLegsAround(runs, vehicles, legs) {
  return vehicles.flatMap(({ id }, index) => {
    const own = legs.filter((leg) => leg.vehicleId === id).map((leg) => fixedLegOf(leg, index));
    return uniq(runs.flatMap((run) => neighboursOf(run, own)));
  });
}
