import { isOpenLeg, spanOf, timetable } from '@kerbtime/domain/route';
import { DEFAULT_MAX_RIDE_MIN } from '@kerbtime/domain/shared';
import { isSkippedStop } from '../parts.js';

/** Stops that have no time yet are taken to need the usual longest ride. */
function busySpan(run) {
  const driven = run.stops.filter((stop) => !stop.guests || !isSkippedStop(stop));
  if (driven.some((stop) => stop.pickupTime)) return spanOf(run, driven);
  const [pickupTime] = timetable({ ...run, bufferMin: 0, driveSec: [DEFAULT_MAX_RIDE_MIN * 60] });
  return spanOf(run, [{ pickupTime }]);
}

/**
 * Who is on another run at some time between the first of `stops` and the meeting. Gives a Map
 * from each such vehicle's and driver's id to the leg, out of the company's `legs`, that has them.
 */
export function busyDuring({ runId, meetingAt, stops = [] }, legs) {
  const wanted = busySpan({ stops, meetingAt });
  const busy = new Map();
  for (const leg of legs) {
    if (leg.runId === runId || !isOpenLeg(leg)) continue;
    const taken = busySpan(leg);
    if (taken.until <= wanted.from || taken.from >= wanted.until) continue;
    busy.set(leg.vehicleId, leg);
    if (leg.driverId) busy.set(leg.driverId, leg);
  }
  return busy;
}
