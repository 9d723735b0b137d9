import { isDeepStrictEqual } from 'node:util';
import { markToldSchema } from '@kerbtime/domain/plan';
import { mapGuests, pastTimesAfter } from '@kerbtime/domain/route';
import { indexById } from '@kerbtime/domain/shared';
import { operator } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { companyRecord, recordOf } from '../core/records.js';
import { guestRef, legRef, runRef } from '../store/refs.js';
import { addLegEvent } from './legEvents.js';
import { snapshotsOf } from './runRecords.js';

/** Gives the stored guests for whom a message was news, each with its new `told`. */
async function newlyTold({ runId, guests: messages }, now) {
  const messageFor = indexById(messages);
  const snapshots = await snapshotsOf(db, runRef(runId).collection('guests'), messageFor.keys());
  // A guest who was removed meanwhile does not keep the others from being recorded.
  const guests = snapshots.map(recordOf).filter(Boolean);
  return guests.flatMap((guest) => {
    const { id, ...said } = messageFor.get(guest.id);
    const { at, ...known } = guest.told ?? {};
    return isDeepStrictEqual(said, known) ? [] : [{ ...guest, told: { ...said, at: now } }];
  });
}

function stopsWithTold(leg, toldGuests) {
  const withTold = (guest) => ({ ...guest, told: (toldGuests.get(guest.id) ?? guest).told });
  return mapGuests(leg.stops, withTold);
}

async function recordTold(transaction, { caller, input, now }) {
  const { runId } = input;
  companyRecord(await transaction.get(runRef(runId)), caller.companyId);
  const guests = await newlyTold(input, now);
  const legIds = guests.map((guest) => guest.legId);
  const legs = await snapshotsOf(transaction, db.collection('legs'), legIds.filter(Boolean));

  for (const leg of legs.map(recordOf)) {
    const stops = stopsWithTold(leg, indexById(guests));
    const pastTimes = pastTimesAfter(leg, { stops }, now);
    transaction.update(legRef(leg.id), { stops, pastTimes, revision: leg.revision + 1 });
  }
  for (const { id, legId, stopId, told } of guests) {
    transaction.update(guestRef(runId, id), { told });
    const event = { type: 'told', legId, runId, stopId, guestId: id, pickupTime: told.pickupTime };
    if (legId) addLegEvent({ transaction, caller, now }, event);
  }
  // With no leg to lock, writing the run is what keeps a dispatch from missing these guests.
  if (legIds.includes(null)) transaction.update(runRef(runId), { toldAt: now });
}

/** Records the time and place that each guest's message gave. */
export const markTold = {
  caller: operator,
  input: markToldSchema,
  run: (call) => db.runTransaction((transaction) => recordTold(transaction, call)),
};
