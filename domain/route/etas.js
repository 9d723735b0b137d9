import { metresBetween, MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';
import { isLatestArrival, remainingStops, stopsToServe } from './progress.js';

export const ETA_REFRESH_MS = MINUTE_MS;

// Long enough to ride out one failed refresh.
const ROUTED_ETAS_LAST_MS = 2.5 * ETA_REFRESH_MS;
const FALLBACK_METRES_PER_SECOND = 30 / 3.6;

/** The stop being served, if the vehicle is at one, and the stops still to drive to. */
function stopsLeft(leg) {
  const stops = remainingStops(leg);
  const isThere = stops.length > 0 && isLatestArrival(leg, stops[0]);
  return isThere ? { current: stops[0], ahead: stops.slice(1) } : { current: null, ahead: stops };
}

/** The places still to drive to, in order. The last is the meeting point. */
export const placesAhead = (leg) => [...stopsLeft(leg).ahead, leg.meeting];

/** A drive without routing: the straight line at 30 km/h. */
export const straightLineSeconds = (from, to) =>
  metresBetween(from, to) / FALLBACK_METRES_PER_SECOND;

/** The plan's own driving time is better than a straight line, where it has one for this hop. */
function estimatedSeconds(leg, from, to) {
  const driven = stopsToServe(leg);
  const plannedNext = driven[driven.indexOf(from) + 1] ?? leg.meeting;
  const planned = to === plannedNext ? from.driveSecToNext : null;
  return planned ?? straightLineSeconds(from, to);
}

/**
 * When the vehicle reaches each remaining stop and the meeting point: `{ stops, meeting }`. At
 * each stop it waits for the pickup time, then takes the buffer. `routedSeconds[i]` is the drive
 * to `placesAhead(leg)[i]`; one that is missing is estimated.
 */
export function arrivalTimes({ leg, position, now, routedSeconds = [] }) {
  const { current, ahead } = stopsLeft(leg);
  const points = [position, ...ahead, leg.meeting];
  const departure = (stop, arrival) =>
    Math.max(arrival, stop.pickupTime) + leg.bufferMin * MINUTE_MS;

  function driveMs(hop) {
    const seconds = routedSeconds[hop] ?? estimatedSeconds(leg, points[hop], points[hop + 1]);
    return Math.round(seconds) * SECOND_MS;
  }

  const stops = current ? { [current.id]: current.arrivedAt } : {};
  let leavesAt = current ? Math.max(now, departure(current, current.arrivedAt)) : now;
  for (const [hop, stop] of ahead.entries()) {
    stops[stop.id] = leavesAt + driveMs(hop);
    leavesAt = departure(stop, stops[stop.id]);
  }
  return { stops, meeting: leavesAt + driveMs(ahead.length) };
}

/** The stored ETAs, unless they are old or the stops have since been changed or reordered. */
function routedEtas(leg, etas, now) {
  if (!etas || now - etas.at > ROUTED_ETAS_LAST_MS) return null;
  const { current, ahead } = stopsLeft(leg);
  const times = ahead.map((stop) => etas.stops[stop.id]);
  const stillFit = times.every((time, index) => time >= (times[index - 1] ?? 0));
  if (!stillFit) return null;

  const stops = current ? { [current.id]: current.arrivedAt } : {};
  for (const { id } of ahead) stops[id] = Math.max(now, etas.stops[id]);
  return { stops, meeting: Math.max(now, etas.meeting) };
}

/** The ETAs to show, with their `source`, or null unless the vehicle is known to be on its way. */
export function legEtas({ leg, position, now }) {
  if (leg.state !== 'in_progress' || !position) return null;
  const routed = routedEtas(leg, position.etas, now);
  if (routed) return { ...routed, source: 'routing' };
  return { ...arrivalTimes({ leg, position, now }), source: 'estimate' };
}
