import { bookedAt, headCounts, isVisited } from '@kerbtime/domain/route';
import { isSamePoint, minutesBetweenClocks, pointOf, shiftClock } from '@kerbtime/domain/shared';

/** A leg's stops in driving order. A `legId` of null gives the stops that are in no leg. */
export const stopsOfLeg = (plan, legId) => plan.stops.filter((stop) => stop.legId === legId);

/** Everyone at the stop has cancelled, so it stays on record and is not driven to. */
export const isSkippedStop = (stop) => stop.guests.length > 0 && bookedAt(stop).length === 0;

/** A vehicle has called for a booking that still stands. */
export const wasServed = (stop) => isVisited(stop) && bookedAt(stop).length > 0;

export const drivenStops = (stops) => stops.filter((stop) => !isSkippedStop(stop));

export const isClosedLeg = (leg) => leg.cancelled || leg.state === 'done';

/** The legs that can still change, those not yet saved included. */
export const openLegsOf = (plan) => plan.legs.filter((leg) => !isClosedLeg(leg));

/** The open leg whose `field`, 'vehicleId' or 'driverId', is `id`, or null. */
export const legWith = (plan, field, id) =>
  openLegsOf(plan).find((leg) => leg[field] === id) ?? null;

/** Whether the run's stops are shared out over vehicles. */
export const isSplit = (plan) => plan.legs.some((leg) => !leg.cancelled);

/** A run that is done or cancelled is only a record. */
export const isEditablePlan = (plan) => !['done', 'cancelled'].includes(plan.state);

export const meetAtSameTime = (a, b) => a.date === b.date && a.meetingTime === b.meetingTime;

export const wasDispatched = (plan) => plan.legs.some((leg) => leg.state !== null);

/** The figures that a list of runs shows. */
export function planTotals(plan) {
  const stops = drivenStops(plan.stops);
  const times = stops.map((stop) => stop.pickupTime).filter((time) => time !== null);
  return {
    stopCount: stops.length,
    peopleCount: headCounts(stops).booked,
    legCount: plan.legs.filter((leg) => !leg.cancelled).length,
    firstPickupAt: times.length > 0 ? Math.min(...times) : null,
  };
}

/** A stop's hotel as a place. Its `id` is that of the company's saved place, if it has one. */
export const hotelOf = (stop) => ({ id: stop.placeId, ...pointOf(stop) });

export const isSameHotel = (place, other) =>
  (Boolean(place.id) && place.id === other.id) || isSamePoint(place, other);

export const aboutStop = (stop) => ({ stopId: stop.id, name: stop.hotelName });

/** A pinned time, moved by as much as the `meetingTime` was between `from` and `to`. */
export function pinMovedWithMeeting(time, from, to) {
  if (!time || !from.meetingTime || !to.meetingTime) return time;
  return shiftClock({ time }, minutesBetweenClocks(from.meetingTime, to.meetingTime)).time;
}
