import { metresBetween, MINUTE_MS } from '@kerbtime/domain/shared';
import { isLatestArrival } from './progress.js';
import { followVehicle, leavingTime } from './timetable.js';
import { MEETING_ID, visitsLeft, visitsOf } from './visits.js';

export const ETA_REFRESH_MS = MINUTE_MS;

// Long enough to ride out one failed refresh.
const ROUTED_ETAS_LAST_MS = 2.5 * ETA_REFRESH_MS;
const FALLBACK_METRES_PER_SECOND = 30 / 3.6;

// ETAs are an object from each visit's id to an instant.

/** The visits that are left, less the one that the vehicle has already reached. */
export const visitsToDriveTo = (leg) =>
  visitsLeft(leg).filter((visit) => !isLatestArrival(leg, visit));

/** A drive without routing: the straight line at 30 km/h. */
export const straightLineSeconds = (from, to) =>
  metresBetween(from, to) / FALLBACK_METRES_PER_SECOND;

/** The seconds to each of `visits`: the plan's own where it has that very drive. */
function estimatedDrives(leg, position, visits) {
  const plannedIds = visitsOf(leg).map(({ id }) => id);
  return visits.map((visit, index) => {
    const from = visits[index - 1];
    const isAsPlanned = from && plannedIds.indexOf(visit.id) === plannedIds.indexOf(from.id) + 1;
    const planned = isAsPlanned ? visit.driveSec : null;
    return planned ?? straightLineSeconds(from ?? position, visit);
  });
}

/**
 * The ETAs of a vehicle at `position`. `routedSeconds[i]` is the drive to `visitsToDriveTo(leg)[i]`,
 * and one that is missing is estimated.
 */
export function arrivalTimes({ leg, position, now, routedSeconds = [] }) {
  const reached = visitsLeft(leg).find((visit) => isLatestArrival(leg, visit));
  const visits = visitsToDriveTo(leg);
  const arrivals = followVehicle({
    leavesAt: reached ? Math.max(now, leavingTime(reached, reached.arrivedAt)) : now,
    visits,
    driveSec: estimatedDrives(leg, position, visits).map((sec, hop) => routedSeconds[hop] ?? sec),
  });
  return Object.fromEntries(visits.map(({ id }, index) => [id, arrivals[index]]));
}

/** Routed ETAs as a position stores them. */
export const etasToStore = ({ [MEETING_ID]: meeting = null, ...stops }, at) => ({
  at,
  stops,
  meeting,
});

/** The stored ETAs, unless they are old or the visits have since been changed or reordered. */
function routedEtas(leg, stored, now) {
  if (!stored || now - stored.at > ROUTED_ETAS_LAST_MS) return null;
  const etas = { ...stored.stops, [MEETING_ID]: stored.meeting };
  const ids = visitsToDriveTo(leg).map(({ id }) => id);
  const stillAscend = ids.every((id, index) => etas[id] >= (etas[ids[index - 1]] ?? 0));
  return stillAscend ? Object.fromEntries(ids.map((id) => [id, Math.max(now, etas[id])])) : null;
}

/** The best `{ etas, source }` to be had for a vehicle at `position`. */
export function legEtas({ leg, position, now }) {
  const routed = routedEtas(leg, position.etas, now);
  if (routed) return { etas: routed, source: 'routing' };
  return { etas: arrivalTimes({ leg, position, now }), source: 'estimate' };
}
