import { isWorkTap } from '@kerbtime/domain/driving';
import { fieldValues, GUEST, STOP } from '@kerbtime/domain/plan';
import { pickFields } from '@kerbtime/domain/shared';
import { isEqual } from 'es-toolkit';
import { alertsRef, guestRef, legEventsRef, legRef, positionRef, stopRef } from '../store/refs.js';

const LEG_FIELDS = ['state', 'startedAt', 'finishedAt', 'seenVersion', 'revision', 'stops'];

// Taps keep the order of stops and guests, and whatever they leave alone stays the same object.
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
  transaction.update(legRef(leg.id), pickFields(leg, LEG_FIELDS));
  leg.stops.forEach((stop, index) => writeStop(transaction, leg.runId, before.stops[index], stop));
  if (leg.state === 'done') transaction.delete(positionRef(leg.id));
}

const alertFor = (event) => ({
  ...pickFields(event, ['companyId', 'legId', 'runId', 'stopId', 'guestId', 'reason']),
  kind: 'refused_tap',
  tapType: event.type,
  driverId: event.actorId,
  tappedAt: event.at,
  at: event.receivedAt,
});

/** Stores a tap with its outcome. If a driver's work was refused, an alert tells dispatch. */
export function writeEvent(transaction, { id, ...event }) {
  transaction.create(legEventsRef(event.legId).doc(id), event);
  if (event.outcome === 'refused' && event.actorRole === 'driver' && isWorkTap(event)) {
    transaction.create(alertsRef().doc(), alertFor(event));
  }
}
