import {
  bookedAt,
  isSeriouslyLate,
  legStanding,
  MEETING_ID,
  minutesAfter,
  nextVisitOf,
  seatsNeeded,
  visitsToDriveTo,
} from '@kerbtime/domain/route';
import { HOUR_MS, MINUTE_MS } from '@kerbtime/domain/shared';

/** Where a driver sets out from is not known, so a leg is due this long before its first pickup. */
const START_LEAD_MS = 10 * MINUTE_MS;

const LEFT_OPEN = { kind: 'left_open' };
const LEFT_OPEN_AFTER_MS = 2 * HOUR_MS;

/** When the vehicle is next expected somewhere. */
export const nextDueAt = (leg) => nextVisitOf(leg).dueAt;

/** Missing the meeting is told before any stop, and of the stops only the first. */
function lateness(leg, etas) {
  if (!etas) return [];
  const late = visitsToDriveTo(leg)
    .map((visit) => ({ visit, minutes: minutesAfter(etas[visit.id], visit.dueAt) }))
    .filter(({ minutes }) => isSeriouslyLate(minutes));
  if (late.length === 0) return [];

  const { visit, minutes } = late.find((each) => each.visit.id === MEETING_ID) ?? late[0];
  const trouble = visit.stop
    ? { kind: 'late_pickup', dueAt: visit.dueAt }
    : { kind: 'late_meeting' };
  return [{ ...trouble, place: visit.name, minutes }];
}

/** A leg that nobody can drive has only that trouble: its silence follows from it. */
function driverTroubles({ leg, driver, standing, now }) {
  if (!driver) return [{ kind: 'no_driver' }];
  if (!driver.active) return [{ kind: 'driver_suspended' }];

  const troubles = lateness(leg, standing.etas);
  if (leg.state === 'dispatched' && now >= nextDueAt(leg) - START_LEAD_MS) {
    troubles.push({ kind: 'not_started' });
  }
  if (leg.version > 1 && leg.seenVersion < leg.version) troubles.push({ kind: 'unseen_change' });
  if (standing.signal === 'stale') troubles.push({ kind: 'stale' });
  return troubles;
}

function seatTroubles(leg) {
  const people = seatsNeeded(leg.stops);
  return people > leg.vehicle.seats ? [{ kind: 'overfull', people }] : [];
}

function noShows(leg) {
  return leg.stops.flatMap((stop) =>
    bookedAt(stop)
      .filter((guest) => guest.status === 'no_show')
      .map((guest) => ({ kind: 'no_show', guestId: guest.id, place: stop.hotelName })),
  );
}

/** What is wrong with one open leg, each as `{ kind, ...facts }`. */
export function legTroubles({ leg, driver, position, now }) {
  const standing = legStanding({ leg, position, now });
  if (standing.signal !== 'live' && now > leg.meetingAt + LEFT_OPEN_AFTER_MS) return [LEFT_OPEN];

  const troubles = driverTroubles({ leg, driver, standing, now });
  // With nobody to fetch, all that matters is that the driver hears of it.
  if (leg.stops.flatMap(bookedAt).length === 0) {
    return [...troubles.filter(({ kind }) => kind === 'unseen_change'), LEFT_OPEN];
  }
  return [...troubles, ...seatTroubles(leg), ...noShows(leg)];
}
