import { timetabledMin } from '@kerbtime/domain/route';

// Times here are minutes before the meeting. A pinned stop's is its `pinnedMin`.

export const isPinned = (stop) => stop.pinnedMin !== undefined;

/**
 * `{ stop, rideMin, neededMin }` for each of a trip's stops after its last hop with no road. The
 * two differ only at a pinned stop, where the vehicle either waits or is late.
 */
export function ridesOf({ stops, hops }, bufferMin) {
  const rides = [];
  for (let index = stops.length - 1; hops[index]; index -= 1) {
    const stop = stops[index];
    const neededMin = (rides[0]?.rideMin ?? 0) + timetabledMin(hops[index].seconds, bufferMin);
    rides.unshift({ stop, neededMin, rideMin: stop.pinnedMin ?? neededMin });
  }
  return rides;
}

/** Why each of a trip's first stops cannot stay on it. Empty for a trip that keeps the rules. */
export function faultsOf(trip, { bufferMin, maxRideMin }) {
  const rides = ridesOf(trip, bufferMin);
  const cutOff = trip.stops.length - rides.length;
  // No plan can shorten a pinned stop's ride, or the last stop's.
  const isTooLong = ({ stop, rideMin }) => rideMin > maxRideMin && !isPinned(stop);
  const tooLong = rides.slice(0, -1).findLastIndex(isTooLong) + 1;
  return [...Array(cutOff).fill('unreachable'), ...Array(tooLong).fill('ride_limit')];
}
