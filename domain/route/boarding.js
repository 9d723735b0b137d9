import { metresBetween, MINUTE_MS } from '@kerbtime/domain/shared';
import { crewAt } from './crews.js';
import { guestsAt, headCounts, isOnBoard, waitingAt } from './guests.js';
import { haltsAt } from './halts.js';
import { isVisited } from './progress.js';
import { boardingStop, boardsAtStops, MEETING_ID } from './visits.js';

// What a leg's record says of its guests getting on.

/** A vehicle that drives off empty, more than this long before its leaving time, will come back. */
const LEAVES_WITHIN_MS = 5 * MINUTE_MS;

/** No car park is this far from its meeting point's pin. */
const WELL_AWAY_M = 1000;

/** The halt at which, or after which, a guest got their status. For one who waits it is the first. */
export function haltFor({ leg, stop, guest }) {
  const halts = haltsAt(leg, boardingStop(leg, stop).id);
  if (!guest.statusAt) return halts[0] ?? null;
  return halts.findLast((halt) => halt.arrivedAt <= guest.statusAt) ?? null;
}

/** The plate of the vehicle that came for a guest, or that is still to come. */
export function plateFor(pickup) {
  const { leg, guest } = pickup;
  if (!guest.statusAt) return leg.vehicle.plate;
  return (haltFor(pickup) ?? crewAt(leg, guest.statusAt)).plate;
}

/**
 * Whether a dropoff has set out from its meeting point, and not come back. Its `position` may be
 * given, and tells where no departure was recorded.
 */
export function hasLeftMeeting(leg, position) {
  const halt = haltsAt(leg, MEETING_ID).at(-1);
  if (boardsAtStops(leg) || leg.state !== 'in_progress' || (halt && !halt.hasLeft)) return false;
  if (leg.stops.some(isVisited)) return true;

  const droveOff = Boolean(halt?.droveOff);
  if (!guestsAt(leg.stops).some(isOnBoard)) {
    const countsFrom = Math.max(leg.meetingAt - LEAVES_WITHIN_MS, leg.sentForAt ?? 0);
    return droveOff && halt.lastSeenAt >= countsFrom;
  }
  return droveOff || (Boolean(position) && metresBetween(position, leg.meeting) > WELL_AWAY_M);
}

/** Whether a dropoff has left with its guests. One that drove off empty can be sent back. */
export const isPastMeeting = (leg, position) =>
  hasLeftMeeting(leg, position) &&
  (headCounts(leg.stops).pickedUp > 0 || leg.stops.some(isVisited));

/** The guests who were still unmarked when a dropoff left its meeting point. */
export const leftUnmarked = (leg, position) =>
  hasLeftMeeting(leg, position) ? leg.stops.flatMap(waitingAt) : [];
