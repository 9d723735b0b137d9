import { metresBetween, MINUTE_MS } from '@kerbtime/domain/shared';
import { haltsOf, isStandingAt, openHaltOf } from './halts.js';
import { followVehicle, leavingTime } from './timetable.js';
import { MEETING_ID, nextVisitOf, visitsLeft, visitsOf } from './visits.js';

export const ETA_REFRESH_MS = MINUTE_MS;

// Long enough to ride out one failed refresh.
const ROUTED_ETAS_LAST_MS = 2.5 * ETA_REFRESH_MS;
const FALLBACK_METRES_PER_SECOND = 30 / 3.6;

// ETAs are an object from each visit's id to an instant.

/** The visits that are left, less the next one if the vehicle already stands there. */
export function visitsToDriveTo(leg) {
  const visits = visitsLeft(leg);
  return isStandingAt(leg, visits[0]) ? visits.slice(1) : visits;
}

/** A drive without routing: the straight line at 30 km/h. */
export const straightLineSeconds = (from, to) =>
  metresBetween(from, to) / FALLBACK_METRES_PER_SECOND;

/**
 * The seconds to each of `visits`, from the visit `here` or else from the `position`. Without
 * routing they are the plan's own, where it has that very drive.
 */
function drivesTo(visits, { leg, here, position, routedSeconds }) {
  const plannedIds = visitsOf(leg).map(({ id }) => id);
  return visits.map((visit, index) => {
    const from = visits[index - 1] ?? here;
    const isAsPlanned = from && plannedIds.indexOf(visit.id) === plannedIds.indexOf(from.id) + 1;
    const planned = isAsPlanned ? visit.driveSec : null;
    return routedSeconds[index] ?? planned ?? straightLineSeconds(from ?? position, visit);
  });
}

/** When a spare is expected to take the leg over, or 0 once it has halted anywhere on it. */
function spareDueAt(leg) {
  const { expected, vehicleId } = leg;
  if (!expected || expected.place || expected.vehicleId !== vehicleId) return 0;
  return haltsOf(leg).some((halt) => halt.vehicleId === vehicleId) ? 0 : expected.at;
}

/** The ETA of a spare at the visit where the vehicle that it replaces stands, if it is still to come. */
export function spareEta(leg, now) {
  const [halt, dueAt] = [openHaltOf(leg), spareDueAt(leg)];
  return halt && dueAt > now ? { [halt.visitId]: dueAt } : {};
}

/**
 * The ETAs of a vehicle at `position`. `routedSeconds[i]` is the drive to `visitsToDriveTo(leg)[i]`,
 * and one that is missing is estimated.
 */
export function arrivalTimes({ leg, position, now, routedSeconds = [] }) {
  const next = nextVisitOf(leg);
  const here = isStandingAt(leg, next) ? next : null;
  const visits = visitsToDriveTo(leg);
  const arrivals = followVehicle({
    leavesAt: Math.max(now, spareDueAt(leg), here ? leavingTime(here, here.arrivedAt) : 0),
    visits,
    driveSec: drivesTo(visits, { leg, here, position, routedSeconds }),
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
  const stillHolds = (id, index) => Boolean(etas[id]) && etas[id] >= (etas[ids[index - 1]] ?? 0);
  if (!ids.every(stillHolds)) return null;
  return Object.fromEntries(ids.map((id) => [id, Math.max(now, etas[id])]));
}

/** The best `{ etas, source }` to be had for a vehicle at `position`. */
export function legEtas({ leg, position, now }) {
  const routed = routedEtas(leg, position.etas, now);
  if (routed) return { etas: routed, source: 'routing' };
  return { etas: arrivalTimes({ leg, position, now }), source: 'estimate' };
}
