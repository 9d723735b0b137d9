import {
  HOUR_MS,
  instantNear,
  meetingInstant,
  MINUTE_MS,
  SECOND_MS,
  utcOffsetAt,
} from '@kerbtime/domain/shared';
import { pickupBefore } from './timetable.js';

// These run on the server, which alone turns wall-clock times into instants.

const LONGEST_KEPT_LEAD_MS = 12 * HOUR_MS;

/** `{ meetingAt, timezone, utcOffsetMin }`. A saved `run` keeps its zone once it has started. */
export function meetingClock({ date, meetingTime }, run, companyZone) {
  const hasStarted = ['in_progress', 'done'].includes(run?.state);
  const timezone = hasStarted ? run.timezone : companyZone;
  const meetingAt = meetingInstant({ date, time: meetingTime, timezone });
  return { meetingAt, timezone, utcOffsetMin: utcOffsetAt(meetingAt, timezone) };
}

/** A previous time is worth keeping unless the meeting has moved before it or to another day. */
function previousTime({ pickupTime }, meetingAt) {
  const lead = meetingAt - pickupTime;
  return lead >= 0 && lead <= LONGEST_KEPT_LEAD_MS ? pickupTime : null;
}

function timeOfStop(stop, { nextAt, driveSec }, { meetingAt, timezone, bufferMin }) {
  const isComputable = driveSec !== null && nextAt !== null;
  const computed = isComputable ? pickupBefore({ nextAt, driveSec, bufferMin }) : null;
  if (stop.pinnedTime) {
    const near = computed ?? meetingAt;
    const pickupTime = instantNear({ time: stop.pinnedTime, near, timezone });
    return { pickupTime, notComputed: false };
  }
  return { pickupTime: computed ?? previousTime(stop, meetingAt), notComputed: !isComputable };
}

function countBack(stops, drives, run) {
  const timed = [];
  let nextAt = run.meetingAt;
  for (let index = stops.length - 1; index >= 0; index -= 1) {
    const time = timeOfStop(stops[index], { nextAt, driveSec: drives[index] }, run);
    timed.unshift({ ...stops[index], ...time, driveSecToNext: drives[index] });
    nextAt = time.pickupTime;
  }
  return timed;
}

/** Follows the vehicle forwards, and puts off each computed pickup that it cannot make. */
function driveThrough(stops, earliestAt, { meetingAt, bufferMin }) {
  const reached = [];
  let clock = earliestAt;
  for (const stop of stops) {
    clock = Math.max(clock, stop.pickupTime ?? 0);
    const isFixed = stop.pinnedTime || stop.notComputed;
    const minute = Math.floor(clock / MINUTE_MS) * MINUTE_MS;
    reached.push(isFixed ? stop : { ...stop, pickupTime: minute });
    clock += bufferMin * MINUTE_MS + (stop.driveSecToNext ?? 0) * SECOND_MS;
  }
  return { stops: reached, lateMin: Math.max(0, Math.round((clock - meetingAt) / MINUTE_MS)) };
}

/**
 * Times one route, and gives `{ stops, lateMin, earliestAt }`. `hops` are the seconds to each stop
 * and last to the meeting point, null where routing failed. `run` has `meetingAt`, `timezone` and
 * `bufferMin`.
 *
 * A leg of a dispatched run has a `departure` (see `departureOf`), and so an `earliestAt` at which
 * it can be at its first stop.
 */
export function timeRoute({ stops, hops, departure }, run) {
  const [approachSec, ...drives] = hops;
  const planned = countBack(stops, drives, run);
  if (!departure) return { stops: planned, lateMin: 0, earliestAt: null };
  const earliestAt = departure.leavesAt + (approachSec ?? 0) * SECOND_MS;
  return { ...driveThrough(planned, earliestAt, run), earliestAt };
}
