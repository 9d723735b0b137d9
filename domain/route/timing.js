import {
  HOUR_MS,
  instantNear,
  isSamePoint,
  meetingInstant,
  MINUTE_MS,
  utcOffsetAt,
} from '@kerbtime/domain/shared';
import { minutesAfter, nearestMinute } from './lateness.js';
import { countFromMeeting, followVehicle } from './timetable.js';
import { inDrivingOrder, MEETING_ID, visitsAlong } from './visits.js';

// These run on the server, which alone turns wall-clock times into instants.

const LONGEST_KEPT_RIDE_MS = 12 * HOUR_MS;

/** A pinned time stands as long as the vehicle is less than this late for it. */
export const PIN_GRACE_MS = 5 * MINUTE_MS;

/** A vehicle is taken to need no more than this to get to its first visit from anywhere. */
export const LONGEST_APPROACH_MS = HOUR_MS;

/** Times that leave a vehicle nothing to spare can be saved for this long. */
const SHORTEST_HOLD_MS = MINUTE_MS;

const NO_VEHICLE = { lateMin: 0, earliestAt: null, holdsUntil: null, approach: null };

/** What `timeRoute` says of a route's vehicle. */
export const OUTLOOK_FIELDS = Object.keys(NO_VEHICLE);

/** `{ meetingAt, timezone, utcOffsetMin }`. A saved `run` keeps its zone once it has started. */
export function meetingClock({ date, meetingTime }, run, companyZone) {
  const hasStarted = ['in_progress', 'done'].includes(run?.state);
  const timezone = hasStarted ? run.timezone : companyZone;
  const meetingAt = meetingInstant({ date, time: meetingTime, timezone });
  return { meetingAt, timezone, utcOffsetMin: utcOffsetAt(meetingAt, timezone) };
}

/** A previous time is worth keeping unless the meeting has moved past it or to another day. */
function previousTime({ pickupTime }, run) {
  const [first, last] = inDrivingOrder(run, [pickupTime], run.meetingAt);
  return first <= last && last - first <= LONGEST_KEPT_RIDE_MS ? pickupTime : null;
}

/** Nothing is counted from a kept time, so every stop beyond an unknown drive keeps its own. */
function withPlannedTimes(stops, driveSec, run) {
  function choose(computed, index) {
    const { pinnedTime } = stops[index];
    if (!pinnedTime) return computed;
    return instantNear({
      time: pinnedTime,
      near: computed ?? run.meetingAt,
      timezone: run.timezone,
    });
  }
  return countFromMeeting({ ...run, driveSec }, choose).map(({ time }, index) => ({
    ...stops[index],
    pickupTime: time ?? previousTime(stops[index], run),
    driveSecToNext: driveSec[index],
    notComputed: time === null,
  }));
}

/** A stop whose kept time is out of order with the others has no time. */
function withKeptTimesInOrder(stops) {
  let lastTime = 0;
  return stops.map((stop, index) => {
    const isOvertaken = (later) => !later.notComputed && later.pickupTime < stop.pickupTime;
    const isInOrder = stop.pickupTime >= lastTime && !stops.slice(index).some(isOvertaken);
    if (stop.notComputed && !isInOrder) return { ...stop, pickupTime: null };
    lastTime = stop.pickupTime;
    return stop;
  });
}

/**
 * A time that the vehicle cannot make is put off until it `arrivesAt` the stop. One that routing
 * left as it was cannot be put off, and is dropped if it is before `lastTime`, the previous stop's.
 */
function timeToPromise({ pickupTime, pinnedTime, notComputed }, { arrivesAt, lastTime }) {
  const isInOrder = pickupTime >= lastTime;
  if (notComputed) return isInOrder ? pickupTime : null;
  if (pinnedTime && isInOrder && arrivesAt < pickupTime + PIN_GRACE_MS) return pickupTime;
  return Math.max(pickupTime, nearestMinute(arrivesAt), lastTime);
}

function withPromisedTimes(stops, arrivalAt, { lastDueAt = 0 }) {
  let lastTime = lastDueAt;
  return stops.map((stop) => {
    const pickupTime = timeToPromise(stop, { arrivesAt: arrivalAt(stop), lastTime });
    lastTime = pickupTime ?? lastTime;
    return { ...stop, pickupTime };
  });
}

/** How a vehicle gets to the `first` visit, or null if it is on its route or has time enough. */
function approachOf({ source, takesOverAt, agreedVisits }, first, arrivesAt) {
  if (takesOverAt) return { source, arrivesAt: takesOverAt, takesOver: true };
  if (!agreedVisits || first.dueAt >= arrivesAt + LONGEST_APPROACH_MS) return null;
  const isAgreed = agreedVisits.some(
    (visit) => isSamePoint(visit, first) && visit.dueAt <= first.dueAt,
  );
  return source === 'unknown' && isAgreed ? null : { source, arrivesAt, takesOver: false };
}

function timeWholeRoute({ stops, hops, departure }, run) {
  const planned = withKeptTimesInOrder(withPlannedTimes(stops, hops.slice(1), run));
  if (!departure) return { stops: planned, ...NO_VEHICLE };

  const visits = visitsAlong(run, planned);
  const arrivals = followVehicle({ leavesAt: departure.leavesAt, visits, driveSec: hops });
  const arrivalAt = (stop) => arrivals[visits.findIndex((visit) => visit.stop === stop)];
  const atMeeting = arrivals[visits.findIndex((visit) => visit.id === MEETING_ID)];
  const mustLeaveAt = departure.leavesAt + Math.max(0, visits[0].dueAt - arrivals[0]);
  const hasWork = stops.length > 0 || Boolean(departure.takesOverAt);
  return {
    stops: withPromisedTimes(planned, arrivalAt, departure),
    lateMin: Math.max(0, minutesAfter(atMeeting, run.meetingAt)),
    earliestAt: arrivals[0],
    holdsUntil: (departure.movesOnAt ?? mustLeaveAt) + SHORTEST_HOLD_MS,
    approach: hasWork ? approachOf(departure, visits[0], arrivals[0]) : null,
  };
}

/**
 * Times one route, and gives its `stops`. `hops` are the seconds to each of its `placesAhead`, null
 * where routing failed. `run` has `meetingAt`, `timezone` and `bufferMin`.
 *
 * A leg of a dispatched run has a `departure` (see `departureOf`), and so also gets:
 * - `lateMin` for the meeting, and the `earliestAt` at which it can be at its first visit.
 * - `holdsUntil`: after that instant the times must be worked out again.
 * - `approach`: `{ source, arrivesAt, takesOver }`, if they depend on a vehicle getting there.
 */
export function timeRoute(drive, run) {
  const { hops, departure } = drive;
  if (!departure?.isPastMeeting) return timeWholeRoute(drive, run);
  // The count goes on from where the vehicle is, as though that were its meeting point.
  const meetingAt = nearestMinute(departure.leavesAt);
  return timeWholeRoute({ ...drive, hops: [0, ...hops] }, { ...run, meetingAt });
}
