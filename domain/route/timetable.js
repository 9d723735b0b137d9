import { MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';
import { minutesAfter } from './lateness.js';
import { startsAtMeeting } from './visits.js';

// Every time on a route comes from one of two walks: out from the meeting, for the plan, and
// forwards from a vehicle, for ETAs and for checking a re-plan.

/** The whole minutes that the timetable allows for a drive and a buffer. */
export const timetabledMin = (driveSec, bufferMin) => Math.ceil(driveSec / 60) + bufferMin;

/** The minutes of riding between the meeting and a stop due at `time`; negative on the wrong side. */
export const rideMinAt = (run, time) =>
  startsAtMeeting(run) ? minutesAfter(time, run.meetingAt) : minutesAfter(run.meetingAt, time);

/** Each stop's `index` and its `minutes` from the visit before, nearest the meeting first. */
function stepsFromMeeting({ direction, bufferMin, driveSec }) {
  if (startsAtMeeting({ direction })) {
    // The vehicle leaves at the meeting time, so the first drive has no buffer before it.
    return driveSec.map((sec, index) => ({
      index,
      minutes: timetabledMin(sec, index === 0 ? 0 : bufferMin),
    }));
  }
  return driveSec
    .map((sec, index) => ({ index, minutes: -timetabledMin(sec, bufferMin) }))
    .reverse();
}

/**
 * Gives `{ computed, time }` for each stop. `choose(computed, index)` may give a stop another time,
 * such as a pinned one, and the count goes on from that. `computed` is null past an unknown drive.
 */
export function countFromMeeting(route, choose = (computed) => computed) {
  const times = [];
  let clock = route.meetingAt;
  for (const { index, minutes } of stepsFromMeeting(route)) {
    const isKnown = clock !== null && route.driveSec[index] !== null;
    const computed = isKnown ? clock + minutes * MINUTE_MS : null;
    clock = choose(computed, index);
    times[index] = { computed, time: clock };
  }
  return times;
}

/**
 * Each stop's instant on a route of `{ direction, meetingAt, bufferMin, driveSec }`, where
 * `driveSec` has the drives in driving order.
 */
export const timetable = (route) => countFromMeeting(route).map(({ time }) => time);

/** When a pickup reaches the meeting point, which is late if its last stop was put off. */
function arrivalFrom(lastStop, run) {
  if (startsAtMeeting(run) || !lastStop?.pickupTime) return null;
  const minutes = timetabledMin(lastStop.driveSecToNext ?? 0, run.bufferMin);
  return lastStop.pickupTime + minutes * MINUTE_MS;
}

/** `{ from, until }`: when a route through `stops` is at its first and last timed visit. */
export function spanOf(run, stops) {
  const atStops = stops.map((stop) => stop.pickupTime);
  const times = [run.meetingAt, ...atStops, arrivalFrom(stops.at(-1), run)].filter(Boolean);
  return { from: Math.min(...times), until: Math.max(...times) };
}

/** A vehicle waits until its time for those who board, and then takes the buffer. */
export function leavingTime(visit, arrivesAt) {
  const readyAt = visit.isForBoarding ? Math.max(arrivesAt, visit.dueAt) : arrivesAt;
  return readyAt + visit.bufferMin * MINUTE_MS;
}

/**
 * When a vehicle that `leavesAt` reaches each of the `visits`. `driveSec[i]` is the drive to visit
 * `i`, and one that is unknown counts as none.
 */
export function followVehicle({ leavesAt, visits, driveSec }) {
  const arrivals = [];
  let clock = leavesAt;
  for (const [index, visit] of visits.entries()) {
    arrivals.push(clock + Math.round(driveSec[index] ?? 0) * SECOND_MS);
    clock = leavingTime(visit, arrivals[index]);
  }
  return arrivals;
}
