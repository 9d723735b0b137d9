import { timetabledMin } from '@kerbtime/domain/route';
import { faultsOf, isPinned, ridesOf } from './rides.js';

// The search knows nothing of pinned times, so it is steered by closing drives in its table.

/** The pinned stops from which a route cannot make its later pickups. */
export function latePins(route, { bufferMin }) {
  const rides = ridesOf(route, bufferMin).slice(0, -1);
  return rides.filter(({ rideMin, neededMin }) => rideMin < neededMin).map(({ stop }) => stop);
}

/** The pinned stops after which a vehicle waits, on a route where someone's ride is too long. */
export function earlyPins(route, task) {
  const rides = faultsOf(route, task).includes('ride_limit') ? ridesOf(route, task.bufferMin) : [];
  return rides.filter(({ rideMin, neededMin }) => rideMin > neededMin).map(({ stop }) => stop);
}

/**
 * A table in which `early` pins come before all unpinned stops and `late` ones after them, and
 * one pinned stop leads to another only if there is time.
 */
export function steeredByPins(driveSec, { early, late }, { stops, bufferMin }) {
  function isClosed(from, to, seconds) {
    if (!from || !to || from === to) return false;
    if (!isPinned(from)) return early.includes(to);
    if (!isPinned(to)) return late.includes(from);
    return from.pinnedMin - to.pinnedMin < timetabledMin(seconds, bufferMin);
  }
  return driveSec.map((row, from) =>
    row.map((seconds, to) => (isClosed(stops[from], stops[to], seconds) ? null : seconds)),
  );
}
