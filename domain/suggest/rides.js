import { countFromMeeting } from '@kerbtime/domain/route';
import { MINUTE_MS } from '@kerbtime/domain/shared';

// Times here are minutes before the meeting. A pinned stop's is its `pinnedMin`.

export const isPinned = (stop) => stop.pinnedMin !== undefined;

/**
 * `{ stop, rideMin, neededMin }` for each of a route's stops after its last hop with no road. The
 * two differ only at a pinned stop, where the vehicle either waits or is late.
 */
export function ridesOf({ stops, hops }, bufferMin) {
  const route = { meetingAt: 0, bufferMin, driveSec: hops.map((hop) => hop?.seconds ?? null) };
  const minutesBefore = (time) => (route.meetingAt - time) / MINUTE_MS;
  const choose = (computed, index) =>
    computed !== null && isPinned(stops[index]) ? -stops[index].pinnedMin * MINUTE_MS : computed;
  return countFromMeeting(route, choose).flatMap(({ computed, time }, index) => {
    if (computed === null) return [];
    return { stop: stops[index], neededMin: minutesBefore(computed), rideMin: minutesBefore(time) };
  });
}

/** Why each of a route's first stops cannot stay on it. Empty for a route that keeps the rules. */
export function faultsOf(route, { bufferMin, maxRideMin }) {
  const rides = ridesOf(route, bufferMin);
  const cutOff = route.stops.length - rides.length;
  // No plan can shorten a pinned stop's ride, or the last stop's.
  const isTooLong = ({ stop, rideMin }) => rideMin > maxRideMin && !isPinned(stop);
  const tooLong = rides.slice(0, -1).findLastIndex(isTooLong) + 1;
  return [...Array(cutOff).fill('unreachable'), ...Array(tooLong).fill('ride_limit')];
}
