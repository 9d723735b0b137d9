import { mayFollowVehicle } from '@kerbtime/domain/guests';
import { findGuest } from '@kerbtime/domain/route';
import { documentAt, positionOf } from './sharedListeners.js';

// These give undefined while a document loads, and in the instant when one document of a commit
// has arrived before another.

function readPlannedPickup(read, guest) {
  const run = read(documentAt(`runs/${guest.runId}`));
  const stop = read(documentAt(`runs/${guest.runId}/stops/${guest.stopId}`));
  return run && stop ? { guest, stop, run, leg: null, position: null } : undefined;
}

export function readPickupOnLeg(read, leg, guestId) {
  const found = leg && findGuest(leg.stops, guestId);
  if (!found) return undefined;
  const pickup = { ...found, run: leg, leg };
  const position = mayFollowVehicle(pickup) ? read(positionOf(leg)) : null;
  return position === undefined ? undefined : { ...pickup, position };
}

/** The pickup of a guest's document: see domain/views/pickup.js. */
export function readPickup(read, guest) {
  if (!guest.legId) return readPlannedPickup(read, guest);
  return readPickupOnLeg(read, read(documentAt(`legs/${guest.legId}`)), guest.id);
}
