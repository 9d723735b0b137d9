/**
 * A vehicle's stops with their totals: the seats taken, the driving from the first stop to the
 * meeting point, and the ride of the guests who board first.
 */
export function measureRoute(problem, stops) {
  let load = 0;
  let driveSec = 0;
  let rideSec = 0;
  let next = problem.meeting;
  for (let position = stops.length - 1; position >= 0; position -= 1) {
    const stop = stops[position];
    load += problem.stopSeats[stop];
    driveSec += problem.driveSec[stop][next];
    rideSec += problem.rideSec[stop][next];
    next = stop;
  }
  return { stops, load, driveSec, rideSec };
}

/** A direct ride cannot be shortened, so it is allowed however long it is. */
export function isAllowed(problem, route, seats) {
  const isShortEnough = route.stops.length <= 1 || route.rideSec <= problem.maxRideSec;
  return isShortEnough && route.load <= seats && route.driveSec < Infinity;
}

/** The seconds of `table` that calling at `stop` adds. A first stop has no `previous`. */
export function detourSec(table, previous, stop, next) {
  if (previous === undefined) return table[stop][next];
  return table[previous][stop] + table[stop][next] - table[previous][next];
}
