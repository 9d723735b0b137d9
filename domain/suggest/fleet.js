import { legsStayingFor } from '@kerbtime/domain/plan';
import { LONGEST_EMPTY_DRIVE_MS } from '@kerbtime/domain/route';
import { compareNames, MINUTE_MS, pointOf } from '@kerbtime/domain/shared';
import { maxBy, minBy, partition, sortBy, uniq } from 'es-toolkit';

const FURTHEST_MIN = LONGEST_EMPTY_DRIVE_MS / MINUTE_MS;

/** Of two vehicles of one size the first is used, so those with a route or else a usual driver lead. */
export function inOrderOfChoice(vehicles, routes) {
  const hasRoute = ({ id }) => routes.some((route) => route.vehicleId === id);
  const byPlate = (a, b) => compareNames(a.plate, b.plate);
  return sortBy(vehicles.toSorted(byPlate), [
    'seats',
    (vehicle) => !hasRoute(vehicle),
    (vehicle) => !vehicle.usualDriverId,
  ]);
}

function fixedLegOf({ leg, first, last, from, until }, vehicle) {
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

/** Those of the dispatched `duties` that the `runs` are planned around, for each of the `vehicles`. */
export function fixedLegsAround(runs, vehicles, duties) {
  return vehicles.flatMap(({ id }, index) => {
    const own = duties
      .filter(({ leg }) => leg.vehicleId === id)
      .map((duty) => fixedLegOf(duty, index));
    return uniq(runs.flatMap((run) => neighboursOf(run, own)));
  });
}

/**
 * Whether a run is the return that its pickup's vehicles stay for. Of several returns, that is the
 * one that they are dispatched to, or else the one with the most bookings.
 */
export function isAwaitedReturn(run, runs, legs) {
  const stayingIds = legsStayingFor(run, legs).map((leg) => leg.vehicleId);
  const stays =
    stayingIds.length > 0 || runs.some((other) => other.id === run.returnOf && other.staysMin > 0);
  const isSibling = (other) => other.returnOf === run.returnOf;
  return (
    stays &&
    !legs.some((leg) => isSibling(leg) && stayingIds.includes(leg.vehicleId)) &&
    maxBy(runs.filter(isSibling), ({ parties }) => parties.length) === run
  );
}
