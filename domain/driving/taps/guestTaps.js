import { UNMARKED } from '@kerbtime/domain/plan';
import { findGuest, noShowFrom, seatsNeeded } from '@kerbtime/domain/route';
import { MINUTE_MS, refusal } from '@kerbtime/domain/shared';
import { requireStarted, startLeg, withStop } from './legTaps.js';

const UNDO_WINDOW_MS = 2 * MINUTE_MS;

/** The last instant at which a driver can undo a guest's status, or null if there is none. */
export const undoDeadline = (guest) =>
  guest.status === 'pending' ? null : guest.statusAt + UNDO_WINDOW_MS;

function bookedGuest(leg, guestId) {
  const found = findGuest(leg.stops, guestId);
  if (!found) throw refusal('taps.guestMoved');
  if (found.guest.cancelled) throw refusal('taps.guestCancelled');
  return found;
}

function changeGuest(leg, { stop, guest }, changes) {
  const guests = stop.guests.map((each) => (each === guest ? { ...guest, ...changes } : each));
  const changed = withStop(leg, { ...stop, guests });

  // A no-show's seats may have gone to a late booking.
  const seatsAllowed = Math.max(leg.vehicle.seats, seatsNeeded(leg.stops));
  if (seatsNeeded(changed.stops) > seatsAllowed) throw refusal('taps.noSeats');
  return changed;
}

const markOf = (tap, status, boarded) => ({
  status,
  statusAt: tap.at,
  statusTapId: tap.id,
  boarded,
});

function requireUnfinished(leg) {
  if (leg.state === 'done') throw refusal('taps.legDone');
}

/** A driver counts a party again, as when the rest of it turns up. */
const isRecount = (guest, tap) =>
  guest.status === 'picked_up' && Boolean(tap.boarded) && tap.at >= guest.statusAt;

export function pickUpGuest(leg, tap, role) {
  const found = bookedGuest(leg, tap.guestId);
  const { guest } = found;
  const boarded = tap.boarded ?? guest.partySize;
  if (guest.status === 'picked_up' && guest.boarded === boarded) return leg;
  if (boarded > guest.partySize) throw refusal('taps.partySmaller');
  requireStarted(leg, role);

  if (guest.status === 'pending' || role === 'dispatcher') {
    return changeGuest(startLeg(leg, tap), found, markOf(tap, 'picked_up', boarded));
  }
  if (!isRecount(guest, tap)) throw refusal('taps.statusChanged');
  requireUnfinished(leg);
  return changeGuest(leg, found, { boarded });
}

export function markNoShow(leg, tap, role) {
  const found = bookedGuest(leg, tap.guestId);
  const { stop, guest } = found;
  if (guest.status === 'no_show') return leg;
  requireStarted(leg, role);
  if (guest.status !== 'pending' && role === 'driver') throw refusal('taps.statusChanged');
  if (tap.at < noShowFrom(stop, guest)) throw refusal('taps.tooEarly');
  return changeGuest(leg, found, markOf(tap, 'no_show', null));
}

export function undoMark(leg, tap, role) {
  const found = bookedGuest(leg, tap.guestId);
  const { guest } = found;
  if (guest.status === 'pending') return leg;
  if (guest.statusTapId !== tap.undoes) throw refusal('taps.statusChanged');
  if (role === 'driver' && tap.at > undoDeadline(guest)) throw refusal('taps.undoTooLate');
  requireUnfinished(leg);
  return changeGuest(leg, found, UNMARKED);
}
