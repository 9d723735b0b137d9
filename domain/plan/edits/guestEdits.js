import { findGuest } from '@kerbtime/domain/route';
import { refusal } from '@kerbtime/domain/shared';
import { GUEST } from '../fields.js';
import { givenFields, newGuest, UNMARKED } from '../shapes.js';
import {
  checkDestination,
  checkNotOnBoard,
  checkWaiting,
  guestIn,
  isOnManifest,
  withGuest,
  withoutGuest,
  withoutStop,
  withStop,
} from './subjects.js';

function seatAt(plan, stopId, guest) {
  const stop = plan.stops.find(({ id }) => id === stopId);
  if (!stop) throw refusal('plans.stopGone', { name: guest.name });
  checkDestination(plan, stop.legId);
  return withStop(plan, stopId, { guests: [...stop.guests, guest] });
}

export function addGuest(plan, { stopId, guest }) {
  if (findGuest(plan.stops, guest.id)) throw refusal('plans.alreadyInRun', { name: guest.name });
  return seatAt(plan, stopId, newGuest(guest));
}

export function updateGuest(plan, { guestId, changes }) {
  const found = guestIn(plan, guestId);
  const isRestored = found.guest.cancelled && changes.cancelled === false;
  if (isRestored) checkDestination(plan, found.stop.legId);
  if (changes.cancelled) checkNotOnBoard(found.guest);
  const given = givenFields(changes, Object.keys(GUEST.editable));
  return withGuest(plan, found, isRestored ? { ...given, rebookedAs: null } : given);
}

export const cancelGuest = (plan, { guestId }) =>
  updateGuest(plan, { guestId, changes: { cancelled: true } });

/** Notes that a cancelled guest takes another ride instead. */
export function markRebooked(plan, { guestId, bookingId }) {
  const found = guestIn(plan, guestId);
  return found.guest.cancelled ? withGuest(plan, found, { rebookedAs: bookingId }) : plan;
}

/** Deletes a guest who was never dispatched, and cancels any other. */
export function removeGuest(plan, { guestId }) {
  const found = guestIn(plan, guestId);
  if (isOnManifest(plan, found.guest)) return cancelGuest(plan, { guestId });
  return withoutGuest(plan, found);
}

/** A stop that this leaves empty goes, unless a vehicle's arrival there is on record. */
export function moveGuest(plan, { guestId, stopId }) {
  const found = guestIn(plan, guestId);
  const { stop: source, guest } = found;
  if (source.id === stopId) return plan;
  checkWaiting(guest);
  const moved = seatAt(withoutGuest(plan, found), stopId, guest);
  const isAbandoned = source.guests.length === 1 && !source.arrivedAt;
  return isAbandoned ? withoutStop(moved, source.id) : moved;
}

/** A no-show was found. `reopens` names the tap, so that the server clears that one and no other. */
export function waitAgain(plan, { guestId }) {
  const found = guestIn(plan, guestId);
  checkNotOnBoard(found.guest);
  if (found.guest.status === 'pending') return plan;
  return withGuest(plan, found, { ...UNMARKED, reopens: found.guest.statusTapId });
}

/** The booking has gone to another person, who must not see the first one's other rides. */
export const renewLink = (plan, { guestId }) =>
  withGuest(plan, guestIn(plan, guestId), { copyOf: null, firstRideId: null, needsNewLink: true });
