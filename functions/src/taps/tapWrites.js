import { isWorkTap } from '@kerbtime/domain/driving';
import { fieldValues, GUEST, STOP } from '@kerbtime/domain/plan';
import { pickFields } from '@kerbtime/domain/shared';
import { isEqual, pickBy } from 'es-toolkit';
import { alertsRef, guestRef, legEventsRef, legRef, positionRef, stopRef } from '../store/refs.js';

// Taps keep the order of stops and guests, and a guest they leave alone stays the same object.
function writeStop(transaction, runId, before, stop) {
  const tapped = fieldValues(STOP.tapped, stop);
  if (!isEqual(tapped, fieldValues(STOP.tapped, before))) {
    transaction.update(stopRef(runId, stop.id), tapped);
  }
  for (const guest of stop.guests.filter((each) => !before.guests.includes(each))) {
    transaction.update(guestRef(runId, guest.id), fieldValues(GUEST.tapped, guest));
  }
}

/** Writes what taps changed on a leg, and the same on its run's stops and guests. */
export function writeLeg(transaction, before, leg) {
  const changes = pickBy(leg, (value, field) => value !== before[field]);
  transaction.update(legRef(leg.id), changes);
  leg.stops.forEach((stop, index) => writeStop(transaction, leg.runId, before.stops[index], stop));
  if (changes.state && leg.state !== 'in_progress') transaction.delete(positionRef(leg.id));
}

const alertFor = (kind, event) => ({
  ...pickFields(event, ['companyId', 'legId', 'runId', 'stopId', 'guestId', 'reason']),
  kind,
  tapType: event.type,
  driverId: event.actorId,
  tappedAt: event.at,
  at: event.receivedAt,
});

/**
 * Stores taps with their outcomes. Each refusal of a driver's work raises an alert. The work of
 * former drivers raises one for the whole leg, which has the leg's id and names the last guest.
 */
export function writeEvents(transaction, { events, areLate }) {
  for (const { id, ...event } of events) {
    transaction.create(legEventsRef(event.legId).doc(id), event);
  }
  const work = events.filter((event) => event.actorRole === 'driver' && isWorkTap(event));
  if (areLate) {
    const last = work.findLast(({ guestId }) => guestId) ?? work.at(-1);
    if (last) transaction.set(alertsRef().doc(last.legId), alertFor('late_taps', last));
    return;
  }
  for (const event of work.filter(({ outcome }) => outcome === 'refused')) {
    transaction.create(alertsRef().doc(), alertFor('refused_tap', event));
  }
}
