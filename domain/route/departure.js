import { MINUTE_MS, pointOf } from '@kerbtime/domain/shared';
import { partition, without } from 'es-toolkit';
import { hasLeftMeeting, isPastMeeting } from './boarding.js';
import { straightLineSeconds } from './etas.js';
import { hasGuestsToServe, waitingAt } from './guests.js';
import { isStandingAt } from './halts.js';
import { originOf } from './origin.js';
import { routeStartAt } from './position.js';
import { isVisited } from './progress.js';
import { followVehicle, leavingTime } from './timetable.js';
import {
  inDrivingOrder,
  lastMarkAt,
  MEETING_ID,
  startsAtMeeting,
  visitsAlong,
  visitsLeft,
} from './visits.js';

// A departure says from where and when a vehicle can set off for the stops that a re-plan times.
//
// A leg's vehicle may be `expected`, as `{ vehicleId, place, at }`: at that place at that instant.
// For a spare that takes over on the road, the place is null and means wherever the leg has got to.

/** A vehicle that is this much later than expected could be anywhere. */
const EXPECTED_FOR_MS = 5 * MINUTE_MS;

/** The visits to turn back to: visited stops with someone to serve, and where a dropoff's guests wait. */
export function unfinishedIdsOf(run, stops) {
  const ids = stops.filter((stop) => isVisited(stop) && hasGuestsToServe(stop)).map(({ id }) => id);
  const isBoarding = startsAtMeeting(run) && stops.flatMap(waitingAt).length > 0;
  return isBoarding ? [MEETING_ID, ...ids] : ids;
}

const lastSeenAt = (stop) =>
  Math.max(
    stop.arrivedAt ?? 0,
    ...stop.guests.map((guest) => guest.droppedAt ?? guest.statusAt ?? 0),
  );

/** The latest fix or the last visit that was made, whichever is newer; null if there is neither. */
function lastKnownPoint(leg, position) {
  const [stop] = leg.stops.filter(isVisited).sort((a, b) => lastSeenAt(b) - lastSeenAt(a));
  if (position && (!stop || position.at >= lastSeenAt(stop))) return routeStartAt(position);
  if (stop) return pointOf(stop);
  const wasAtMeeting = hasLeftMeeting(leg) || lastMarkAt(leg, MEETING_ID) !== null;
  return wasAtMeeting ? pointOf(leg.meeting) : null;
}

function expectedStart({ leg, vehicleId, expected, now }, reached) {
  if (!expected || expected.vehicleId !== vehicleId) return null;
  const hasSetOff = reached && expected.place;
  const hasTakenOver = reached && leg.vehicleId === vehicleId && now >= expected.at;
  if (hasSetOff || hasTakenOver || now >= expected.at + EXPECTED_FOR_MS) return null;
  return {
    source: 'expected',
    from: expected.place ?? reached,
    leavesAt: Math.max(now, expected.at),
  };
}

/** The visits that a vehicle was dispatched to, unless it is overdue for the first. */
function agreedVisits({ leg, vehicleId, now }) {
  if (!leg || leg.vehicleId !== vehicleId) return [];
  const visits = visitsLeft(leg);
  return visits[0].dueAt >= now ? visits : [];
}

function departureBeforeRoute(facts) {
  return { ...(expectedStart(facts, null) ?? originOf(facts)), agreedVisits: agreedVisits(facts) };
}

/** Until a dropoff has left with guests, its meeting point is timed with its stops instead. */
function unfinishedVisits({ leg, position, unfinishedIds }) {
  const ids = isPastMeeting(leg, position) ? unfinishedIds : without(unfinishedIds, MEETING_ID);
  return visitsAlong(leg, leg.stops).filter(({ id }) => ids.includes(id));
}

/** The vehicle first finishes the visits that it has begun. A spare first comes to it. */
function departureOnRoute(facts, reached) {
  const { leg, vehicleId, routedSeconds = [], now } = facts;
  const unfinished = unfinishedVisits(facts);
  const [[here], returns] = partition(unfinished, (visit) => isStandingAt(leg, visit));
  const readyAt = here ? Math.max(now, leavingTime(here, here.arrivedAt)) : now;

  const own = { source: 'road', from: reached, leavesAt: readyAt };
  const start =
    expectedStart(facts, reached) ?? (vehicleId === leg.vehicleId ? own : originOf(facts));
  const takesOver = start !== own;
  const takeOver = { ...pointOf(reached), dueAt: readyAt, bufferMin: 0, isForBoarding: true };
  const visits = takesOver ? [takeOver, ...returns] : returns;

  const way = [start.from ?? reached, ...visits.map(pointOf)];
  const driveSec = visits.map((to, hop) => routedSeconds[hop] ?? straightLineSeconds(way[hop], to));
  const arrivals = followVehicle({ leavesAt: start.leavesAt, visits, driveSec });
  return {
    source: start.source,
    from: way.at(-1),
    leavesAt: visits.length > 0 ? leavingTime(visits.at(-1), arrivals.at(-1)) : start.leavesAt,
    way,
    takesOverAt: takesOver ? arrivals[0] : null,
    lastDueAt: Math.max(0, ...unfinished.map((visit) => visit.dueAt)),
    movesOnAt: now,
    isPastMeeting: isPastMeeting(leg, facts.position),
  };
}

/**
 * A leg's departure: `{ from, leavesAt, source }`. The source is the 'road', what was 'expected', or
 * one of `originOf`'s. `facts` are `{ leg, position, now }` and those of `originOf`, and a new leg has
 * no `leg` yet. They may also give the `vehicleId`, `expected` and `unfinishedIds` of an unsaved plan.
 *
 * A vehicle may have a `way` to go before it is at `from`. Those drives are estimated, unless
 * `facts` has their `routedSeconds`.
 */
export function departureOf(facts) {
  const { leg, position } = facts;
  const asSaved = {
    vehicleId: leg?.vehicleId,
    expected: leg?.expected,
    unfinishedIds: leg && unfinishedIdsOf(leg, leg.stops),
  };
  const reached = leg?.state === 'in_progress' ? lastKnownPoint(leg, position) : null;
  const known = { ...asSaved, ...facts };
  return reached ? departureOnRoute(known, reached) : departureBeforeRoute(known);
}

/** The places that a route through `stops` has left to drive to. `departure` may be null. */
export const placesAhead = (run, stops, departure) =>
  departure?.isPastMeeting ? stops : inDrivingOrder(run, stops);
