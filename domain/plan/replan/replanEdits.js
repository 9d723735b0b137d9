import { isBoundToLeg, waitingAt } from '@kerbtime/domain/route';
import { applyEdits } from '../edits/replay.js';
import { idleLegEdits } from '../idleLegs.js';
import { stopsOfLeg } from '../parts.js';
import { placeOfStop } from '../shapes.js';

// The dispatcher's re-plans, each as named edits. An `offer` is one of `seatOffers` or a
// `spareOffer`, and `stop` is the stop to add unless the offer joins one.

const legEdits = ({ newLeg }) => (newLeg ? [{ type: 'addLeg', leg: newLeg }] : []);

function slotOf(plan, { legId, beforeStopId }) {
  const ids = stopsOfLeg(plan, legId).map(({ id }) => id);
  return ids.includes(beforeStopId) ? ids.indexOf(beforeStopId) : ids.length;
}

/** Joining a stop outdates no times, but a vehicle that runs late has offered a new one. */
function offeredTimeEdits(plan, { legId, joinsStopId, pickupTime }) {
  const joined = plan.stops.find(({ id }) => id === joinsStopId);
  return joined?.pickupTime === pickupTime ? [] : [{ type: 'retimeLeg', legId }];
}

function pickupEdits(plan, { offer, stop }, guestEditsFor) {
  if (offer.joinsStopId)
    return [...guestEditsFor(offer.joinsStopId), ...offeredTimeEdits(plan, offer)];
  return [
    ...legEdits(offer),
    { type: 'addStop', stop: { ...stop, legId: offer.legId }, index: slotOf(plan, offer) },
    ...guestEditsFor(stop.id),
  ];
}

export function lateBookingEdits(plan, { offer, stop, guest }) {
  return pickupEdits(plan, { offer, stop }, (stopId) => [{ type: 'addGuest', stopId, guest }]);
}

/** A move names the leg that it leaves idle, so that its review shows the cancellation. */
const withIdleLegCancelled = (plan, edits) => [...edits, ...idleLegEdits(applyEdits(plan, edits))];

/** Whoever is moved has been heard from, so they wait again even if just marked a no-show. */
export function guestMoveEdits(plan, { offer, stop, guestId }) {
  const edits = pickupEdits(plan, { offer, stop }, (stopId) => [
    { type: 'waitAgain', guestId },
    { type: 'moveGuest', guestId, stopId },
  ]);
  return withIdleLegCancelled(plan, edits);
}

function waitingGuestEdits(plan, { offer, source, newStopId }) {
  const stop = { ...placeOfStop(source), id: newStopId };
  return pickupEdits(plan, { offer, stop }, (stopId) =>
    waitingAt(source).map((guest) => ({ type: 'moveGuest', guestId: guest.id, stopId })),
  );
}

const wholeStopEdits = (plan, { offer, source }) => [
  ...legEdits(offer),
  { type: 'moveStop', stopId: source.id, legId: offer.legId, index: slotOf(plan, offer) },
];

/**
 * `move` is `{ offer, source, newStopId }`. A stop that is on its leg's record stays there, and only
 * its waiting guests move.
 */
export function stopMoveEdits(plan, move) {
  const staysBehind = isBoundToLeg(move.source) || move.offer.joinsStopId;
  const edits = staysBehind ? waitingGuestEdits(plan, move) : wholeStopEdits(plan, move);
  return withIdleLegCancelled(plan, edits);
}
