import { isOpenLeg } from '@kerbtime/domain/route';
import { DEFAULT_MAX_RIDE_MIN, MINUTE_MS } from '@kerbtime/domain/shared';
import { isSkippedStop } from '../parts.js';

/** Stops that have no time yet are taken to need the usual longest ride. */
function firstPickupOf({ stops, meetingAt }) {
  const driven = stops.filter((stop) => !stop.guests || !isSkippedStop(stop));
  const times = driven.map((stop) => stop.pickupTime).filter(Boolean);
  return times.length > 0 ? Math.min(...times) : meetingAt - DEFAULT_MAX_RIDE_MIN * MINUTE_MS;
}

/**
 * Who is on another run at some time between the first of `stops` and the meeting. Gives a Map
 * from each such vehicle's and driver's id to the leg, out of the company's `legs`, that has them.
 */
export function busyDuring({ runId, meetingAt, stops = [] }, legs) {
  const startsAt = firstPickupOf({ stops, meetingAt });
  const busy = new Map();
  for (const leg of legs) {
    if (leg.runId === runId || !isOpenLeg(leg)) continue;
    if (leg.meetingAt <= startsAt || firstPickupOf(leg) >= meetingAt) continue;
    busy.set(leg.vehicleId, leg);
    if (leg.driverId) busy.set(leg.driverId, leg);
  }
  return busy;
}
