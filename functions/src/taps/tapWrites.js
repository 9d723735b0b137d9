import { isWorkTap } from '@kerbtime/domain/driving';
import { pickFields } from '@kerbtime/domain/shared';
import { db } from '../core/firebase.js';

const LEG_FIELDS = ['state', 'startedAt', 'finishedAt', 'seenVersion', 'revision', 'stops'];
const GUEST_FIELDS = ['status', 'statusAt', 'statusTapId', 'boarded'];

// Taps keep the order of stops and guests, and whatever they leave alone stays the same object.
function writeStop(transaction, run, before, stop) {
  if (stop.arrivedAt !== before.arrivedAt) {
    transaction.update(run.collection('stops').doc(stop.id), { arrivedAt: stop.arrivedAt });
  }
  for (const guest of stop.guests.filter((each) => !before.guests.includes(each))) {
    transaction.update(run.collection('guests').doc(guest.id), pickFields(guest, GUEST_FIELDS));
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
