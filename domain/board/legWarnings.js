import {
  boardingStop,
  bookedAt,
  isLongOver,
  isSeriouslyLate,
  isStartOverdue,
  leftUnmarked,
  legStanding,
  MEETING_ID,
  minutesAfter,
  needsNewerApp,
  nextVisitOf,
  seatsNeeded,
  seatsOf,
  visitsToDriveTo,
} from '@kerbtime/domain/route';
import { MINUTE_MS } from '@kerbtime/domain/shared';
import { sumBy } from 'es-toolkit';

const LEFT_OPEN = { kind: 'left_open' };

/** When the vehicle is next expected somewhere. */
export const nextDueAt = (leg) => nextVisitOf(leg).dueAt;

/** For how many minutes a vehicle on the road has sent no position. */
export const silentMinutes = ({ leg, position, now }) =>
  Math.round((now - (position?.reportedAt ?? leg.takenOverAt ?? leg.startedAt)) / MINUTE_MS);

/** One warning at most: about the meeting if that will be missed, else the first late stop. */
function lateness(leg, etas) {
  if (!etas) return [];
  const late = visitsToDriveTo(leg)
    .map((visit) => ({ visit, minutes: minutesAfter(etas[visit.id], visit.dueAt) }))
    .filter(({ minutes }) => isSeriouslyLate(minutes));
  if (late.length === 0) return [];

  const { visit, minutes } = late.find((each) => each.visit.id === MEETING_ID) ?? late[0];
  const warning = visit.stop
    ? { kind: 'late_pickup', dueAt: visit.dueAt }
    : { kind: 'late_meeting' };
  return [{ ...warning, place: visit.name, minutes }];
}

/** A leg that nobody can drive has only that warning: its silence follows from it. */
function driverWarnings({ leg, driver, position, standing, now }) {
  if (!driver) return [{ kind: 'no_driver' }];
  if (!driver.active) return [{ kind: 'driver_suspended' }];
  if (standing.signal === 'handover') return [{ kind: 'handover' }];

  const warnings = lateness(leg, standing.etas);
  if (needsNewerApp(driver, leg)) warnings.push({ kind: 'old_app' });
  if (isStartOverdue(leg, now)) warnings.push({ kind: 'not_started' });
  if (leg.version > 1 && leg.seenVersion < leg.version) warnings.push({ kind: 'unseen_change' });
  if (standing.signal === 'stale' && !standing.arrivedAt) {
    warnings.push({ kind: 'stale', minutes: silentMinutes({ leg, position, now }) });
  }
  return warnings;
}

function seatWarnings(leg) {
  const people = seatsNeeded(leg.stops);
  return people > leg.vehicle.seats ? [{ kind: 'overfull', people }] : [];
}

function boardingWarnings(leg, position) {
  const guests = leftUnmarked(leg, position);
  if (guests.length === 0) return [];
  const names = guests.map(({ name }) => name).join(', ');
  return [{ kind: 'left_unmarked', count: sumBy(guests, seatsOf), names, place: leg.meeting.name }];
}

function noShows(leg) {
  return leg.stops.flatMap((stop) =>
    bookedAt(stop)
      .filter((guest) => guest.status === 'no_show')
      .map((guest) => ({
        kind: 'no_show',
        guestId: guest.id,
        place: boardingStop(leg, stop).hotelName,
      })),
  );
}

/** What is wrong with one open leg, each as `{ kind, ...facts }`. */
export function legWarnings({ leg, driver, position, now }) {
  const standing = legStanding({ leg, position, now });
  if (standing.signal !== 'live' && isLongOver(leg, now)) return [LEFT_OPEN];

  const warnings = driverWarnings({ leg, driver, position, standing, now });
  // With nobody to fetch, all that matters is that the driver hears of it.
  if (leg.stops.flatMap(bookedAt).length === 0) {
    return [...warnings.filter(({ kind }) => kind === 'unseen_change'), LEFT_OPEN];
  }
  return [...boardingWarnings(leg, position), ...warnings, ...seatWarnings(leg), ...noShows(leg)];
}

/** Whether a leg is cancelled, and its driver may still turn up for it. */
export const isUnseenCancellation = (leg, now) =>
  leg.state === 'cancelled' && leg.seenVersion < leg.version && !isLongOver(leg, now);
