import { isWorkTap } from '@kerbtime/domain/driving';
import { fieldValues, GUEST, STOP } from '@kerbtime/domain/plan';
import { pickFields } from '@kerbtime/domain/shared';
import { isEqual } from 'es-toolkit';
import { db } from '../core/firebase.js';

const LEG_FIELDS = ['state', 'startedAt', 'finishedAt', 'seenVersion', 'revision', 'stops'];

// Taps keep the order of stops and guests, and whatever they leave alone stays the same object.
function writeStop(transaction, run, before, stop) {
  const tapped = fieldValues(STOP.tapped, stop);
  if (!isEqual(tapped, fieldValues(STOP.tapped, before))) {
    transaction.update(run.collection('stops').doc(stop.id), tapped);
  }
  for (const guest of stop.guests.filter((each) => !before.guests.includes(each))) {
    transaction.update(run.collection('guests').doc(guest.id), fieldValues(GUEST.tapped, guest));
  }
}

/** Writes what taps changed on a leg, and the same on its run's stops and guests. */
export function writeLeg(transaction, before, leg) {
  const run = db.doc(`runs/${leg.runId}`);
  transaction.update(db.doc(`legs/${leg.id}`), pickFields(leg, LEG_FIELDS));
  leg.stops.forEach((stop, index) => writeStop(transaction, run, before.stops[index], stop));
  if (leg.state === 'done') transaction.delete(db.doc(`positions/${leg.id}`));
}

const alertFor = (event) => ({
  ...pickFields(event, ['companyId', 'legId', 'runId', 'stopId', 'guestId', 'reason']),
  kind: 'refused_tap',
  tapType: event.type,
  driverId: event.actorId,
  tappedAt: event.at,
  at: event.receivedAt,
});

/** Stores a tap's verdict. Dispatch is asked to settle a driver's work that was refused. */
export function writeEvent(transaction, { id, ...event }) {
  transaction.create(db.doc(`legs/${event.legId}/events/${id}`), event);
  if (event.outcome === 'refused' && event.actorRole === 'driver' && isWorkTap(event)) {
    transaction.create(db.collection('alerts').doc(), alertFor(event));
  }
}
