import { pickFields } from '@kerbtime/domain/shared';
import { bookedAt, isWaiting, seatsOf } from './guests.js';
import { isLatestArrival, stopsToServe } from './progress.js';

// A visit is a place on a route: a stop, or the meeting point. Only this file and the timetable
// know at which end the meeting point is. A `run` here is a plan or a leg.

/** The meeting point's id among the visits. A stop's visit has the stop's own id. */
export const MEETING_ID = 'meeting';

/** A run without a direction is a pickup, which ends at the meeting point. */
export const startsAtMeeting = (run) => run.direction === 'dropoff';

/** The `stops` and the `meeting`, or whatever stands for each, in driving order. */
export const inDrivingOrder = (run, stops, meeting = run.meeting) =>
  startsAtMeeting(run) ? [meeting, ...stops] : [...stops, meeting];

function stopVisit(run, stop, index) {
  return {
    ...pickFields(stop, ['id', 'address', 'note', 'lat', 'lng', 'arrivedAt']),
    stop,
    number: index + 1,
    name: stop.hotelName,
    dueAt: stop.pickupTime,
    bufferMin: run.bufferMin,
    isForBoarding: !startsAtMeeting(run),
  };
}

function meetingVisit(run) {
  return {
    ...run.meeting,
    id: MEETING_ID,
    stop: null,
    number: null,
    arrivedAt: null,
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

/**
 * A leg's visits in the plan's order, with the guests who are `boarding` and `alighting` at each.
 * A stop where every booking is cancelled is not visited.
 */
export function visitsOf(leg) {
  const stops = stopsToServe(leg);
  return visitsAlong(leg, stops).map((visit) => {
    const guests = (visit.stop ? [visit.stop] : stops).flatMap(bookedAt);
    const boarding = visit.isForBoarding ? guests : [];
    const alighting = visit.isForBoarding ? [] : guests.filter((guest) => seatsOf(guest) > 0);
    const isServed = visit.isForBoarding && !boarding.some(isWaiting);
    return { ...visit, boarding, alighting, isServed };
  });
}

/**
 * The visits that are not served yet, in the order they will be. That is the plan's, but led by the
 * one that the driver chose, and then by the one that the vehicle reached last.
 */
export function visitsLeft(leg, chosenId) {
  function turnOf(visit) {
    if (visit.id === chosenId) return 0;
    return isLatestArrival(leg, visit) ? 1 : 2;
  }
  return visitsOf(leg)
    .filter((visit) => !visit.isServed)
    .sort((a, b) => turnOf(a) - turnOf(b));
}

/** The visit that the vehicle is at, or drives to next. */
export const nextVisitOf = (leg) => visitsLeft(leg)[0];

/** `{ from, until }`: when a route through `stops` is due at its first and last timed visit. */
export function spanOf(run, stops) {
  const times = [run.meetingAt, ...stops.map((stop) => stop.pickupTime)].filter(Boolean);
  return { from: Math.min(...times), until: Math.max(...times) };
}
