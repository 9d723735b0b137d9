import { legEventsRef } from '../store/refs.js';

/** Adds what a dispatcher did to a leg's timeline, in the shape that taps have there. */
export function addLegEvent({ transaction, caller, now }, event) {
  transaction.set(legEventsRef(event.legId).doc(), {
    companyId: caller.companyId,
    at: now,
    receivedAt: now,
    actorId: caller.uid,
    actorRole: 'dispatcher',
    outcome: 'applied',
    reason: null,
    stopId: null,
    guestId: null,
    boarded: null,
    ...event,
  });
}
