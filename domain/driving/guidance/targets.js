import { remainingStops } from '@kerbtime/domain/route';
import { metresBetween } from '@kerbtime/domain/shared';
import { IN_THE_GROUNDS_M } from './arrival.js';

// A target is a place to drive to: `{ id, name, lat, lng, dueAt, stop }`.

/** Stands where a stop's id would, for the meeting point. */
export const MEETING_ID = 'meeting';

export function stopTarget(stop) {
  const { id, hotelName, lat, lng, pickupTime } = stop;
  return { id, name: hotelName, lat, lng, dueAt: pickupTime, stop };
}

export function meetingTarget({ meeting: { name, lat, lng }, meetingAt }) {
  return { id: MEETING_ID, name, lat, lng, dueAt: meetingAt, stop: null };
}

/** Where the vehicle still has to go, led by the stop that the driver chose, if anyone waits there. */
export function targetsAhead(leg, chosenStopId) {
  const stops = remainingStops(leg);
  const chosen = stops.filter(({ id }) => id === chosenStopId);
  const others = stops.filter(({ id }) => id !== chosenStopId);
  return [...[...chosen, ...others].map(stopTarget), meetingTarget(leg)];
}

export const isInTheGrounds = (stop, fix) => metresBetween(stop, fix) <= IN_THE_GROUNDS_M;
