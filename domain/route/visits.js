import { pickFields } from '@kerbtime/domain/shared';
import { memoize, sortBy, takeRightWhile } from 'es-toolkit';
import { bookedAt, isWaiting } from './guests.js';
import { haltsOf, openHaltOf } from './halts.js';
import { stopsToServe } from './progress.js';

// A visit is a place on a route: a stop, or the meeting point. Only this file and the timetable
// know at which end the meeting point is. A `run` here is a plan or a leg.

/** The meeting point's id among the visits. A stop's visit has the stop's own id. */
export const MEETING_ID = 'meeting';

/** A pickup ends at the meeting point, and a dropoff starts there. */
export const DIRECTIONS = ['pickup', 'dropoff'];

/** What release 1.0.0 stored has no direction, and is a pickup. */
export const directionOf = (run) => run.direction ?? 'pickup';

export const startsAtMeeting = (run) => run.direction === 'dropoff';

/** Whether guests wait at a run's stops, and so depend on the times given for them. */
export const boardsAtStops = (run) => !startsAtMeeting(run);

/** The `stops` and the `meeting`, or whatever stands for each, in driving order. */
export const inDrivingOrder = (run, stops, meeting = run.meeting) =>
  startsAtMeeting(run) ? [meeting, ...stops] : [...stops, meeting];

/** A route's stops, or whatever stands for each, the nearest to its meeting point first. */
export const outFromMeeting = (run, stops) => (startsAtMeeting(run) ? stops : [...stops].reverse());

/** Where and when the guests of a stop board, in the shape of a stop: itself, or the meeting point. */
export function boardingStop(run, stop) {
  if (boardsAtStops(run)) return stop;
  return {
    ...pickFields(run.meeting, ['address', 'note', 'lat', 'lng']),
    id: MEETING_ID,
    hotelName: run.meeting.name,
    pickupTime: run.meetingAt,
  };
}

/** The stop as the place where its guests are set down, or null if they board there. */
export const destinationOf = (run, stop) => (boardsAtStops(run) ? null : stop);

function stopVisit(run, stop, index) {
  return {
    ...pickFields(stop, ['id', 'address', 'note', 'lat', 'lng', 'arrivedAt']),
    stop,
    number: index + 1,
    name: stop.hotelName,
    dueAt: stop.pickupTime,
    bufferMin: run.bufferMin,
    isForBoarding: boardsAtStops(run),
  };
}

function meetingVisit(run) {
  return {
    ...run.meeting,
    id: MEETING_ID,
    stop: null,
    number: null,
    arrivedAt: run.halts?.findLast(({ visitId }) => visitId === MEETING_ID)?.arrivedAt ?? null,
    dueAt: run.meetingAt,
    bufferMin: 0,
    isForBoarding: startsAtMeeting(run),
  };
}

/** The drives between the visits of a route, in driving order. Each stop holds one of them. */
export const drivesOf = (stops) => stops.map((stop) => stop.driveSecToNext);

/** The visits of a route through `stops`. Each has the planned `driveSec` from the one before. */
export function visitsAlong(run, stops) {
  const drives = drivesOf(stops);
  const atStops = stops.map((stop, index) => stopVisit(run, stop, index));
  return inDrivingOrder(run, atStops, meetingVisit(run)).map((visit, index) => ({
    ...visit,
    driveSec: drives[index - 1] ?? null,
  }));
}

function visitsWithGuests(leg) {
  const stops = stopsToServe(leg);
  return visitsAlong(leg, stops).map((visit) => {
    const guests = (visit.stop ? [visit.stop] : stops).flatMap(bookedAt);
    const boarding = visit.isForBoarding ? guests : [];
    const alighting = visit.isForBoarding
      ? []
      : guests.filter(({ status }) => status !== 'no_show');
    const isServed = visit.isForBoarding
      ? !boarding.some(isWaiting)
      : Boolean(visit.stop) && alighting.every((guest) => guest.droppedAt);
    const isSkipped = isServed && !visit.isForBoarding && alighting.length === 0;
    return { ...visit, boarding, alighting, isServed, isSkipped };
  });
}

/**
 * A leg's visits in the plan's order, with the guests who are `boarding` and `alighting` at each.
 * A stop where every booking is cancelled is no visit, and a hotel with only no-shows to set down
 * `isSkipped`. The board asks many times a second, so each version of a leg keeps its list.
 */
export const visitsOf = memoize(visitsWithGuests, { cache: new WeakMap() });

/** When a guest was last marked as boarding or alighting at a visit, or null. */
export function lastMarkAt(leg, visitId) {
  const instants = leg.stops.flatMap((stop) => {
    if (boardingStop(leg, stop).id === visitId) return stop.guests.map((guest) => guest.statusAt);
    return stop.id === visitId ? stop.guests.map((guest) => guest.droppedAt) : [];
  });
  return Math.max(0, ...instants.filter(Boolean)) || null;
}

/** Where the last guest got off a dropoff, or its meeting point if nobody came. */
function finalVisitOf(visits) {
  const droppedAt = ({ alighting }) => Math.max(...alighting.map((guest) => guest.droppedAt));
  const reached = visits.filter(({ alighting }) => alighting.length > 0);
  return sortBy(reached, [droppedAt]).at(-1) ?? visits[0];
}

/**
 * The visits that are not served yet, in the order they will be. That is the plan's, but led by the
 * one that the driver chose, or else by the one where the vehicle stands. A leg is always bound
 * somewhere, so once all are served, its final visit is left.
 */
export function visitsLeft(leg) {
  const visits = visitsOf(leg);
  const left = visits.filter((visit) => !visit.isServed);
  if (left.length === 0) return [finalVisitOf(visits)];

  const withId = (visitId) => left.find(({ id }) => id === visitId);
  const first = withId(leg.chosenStopId) ?? withId(openHaltOf(leg)?.visitId);
  return first ? [first, ...left.filter((visit) => visit !== first)] : left;
}

/** The visit that the vehicle is at, or drives to next. */
export const nextVisitOf = (leg) => visitsLeft(leg)[0];

/** When the vehicle reached its last visit with all the others served, or null until it has. */
export function lastArrivalAt(leg) {
  const [next, ...later] = visitsLeft(leg);
  if (later.length > 0) return null;
  const [first] = takeRightWhile(haltsOf(leg), ({ visitId }) => visitId === next.id);
  return first?.arrivedAt ?? (next.isServed ? lastMarkAt(leg, next.id) : null);
}
