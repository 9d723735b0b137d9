import { mayFollowVehicle } from '@kerbtime/domain/guests';
import { meetingOf } from '@kerbtime/domain/plan';
import { findGuest } from '@kerbtime/domain/route';
import { documentAt, positionOf } from './sharedListeners.js';
import { readTogether, STILL_LOADING } from './watchView.js';

// The documents of one commit arrive one by one, so for an instant a guest can name a run, stop or
// leg that does not have them. Their pickup then counts as still loading.

function readPlannedPickup(read, guest) {
  const [run, stop] = readTogether([
    () => read(documentAt(`runs/${guest.runId}`)),
    () => read(documentAt(`runs/${guest.runId}/stops/${guest.stopId}`)),
  ]);
  if (!run || !stop) throw STILL_LOADING;
  return { guest, stop, run: { ...run, meeting: meetingOf(run) }, leg: null, position: null };
}

export function readPickupOnLeg(read, leg, guestId) {
  const guestAndStop = findGuest(leg.stops, guestId);
  if (!guestAndStop) throw STILL_LOADING;

  // A leg holds a copy of its run's details.
  const pickup = { ...guestAndStop, run: leg, leg };
  const position = mayFollowVehicle(pickup) ? read(positionOf(leg)) : null;
  return { ...pickup, position };
}

/** Reads `{ guest, stop, run, leg, position }` for the ride that a guest's document describes. */
export function readPickup(read, guest) {
  if (!guest.legId) return readPlannedPickup(read, guest);

  const leg = read(documentAt(`legs/${guest.legId}`));
  if (!leg) throw STILL_LOADING;
  return readPickupOnLeg(read, leg, guest.id);
}
