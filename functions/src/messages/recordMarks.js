import { guestKeyOf, isGuestKey, markReplaces, ridesAfterMark } from '@kerbtime/domain/guests';
import { guestIndex, guestsAt, mapGuests, pastTimesAfter } from '@kerbtime/domain/route';
import { groupedBy, indexById } from '@kerbtime/domain/shared';
import { difference, partition, sortBy, zip } from 'es-toolkit';
import { db } from '../core/firebase.js';
import { companyRecord, recordOf } from '../core/records.js';
import { addLegEvent } from '../plans/legEvents.js';
import { snapshotsOf } from '../plans/runRecords.js';
import { checkedCompany } from '../store/company.js';
import { guestRef, legRef, runRef } from '../store/refs.js';
import { readMessages, writeMessage } from './messageRecords.js';

// A guest's `told` is written only to their leg, from which plans and views read it, so telling
// two thousand takes fifty writes. A guest who is in no leg has it in their own document.

/** Locks what holds a run's guests. Each of `changes` is `{ id, told, mark }`. */
async function readRunToMark({ transaction, caller }, runId, changes) {
  const run = companyRecord(await transaction.get(runRef(runId)), caller.companyId);
  const legs = (await snapshotsOf(transaction, db.collection('legs'), run.legIds)).map(recordOf);
  const onLegs = guestIndex(legs.flatMap((leg) => leg.stops));
  const isOnLeg = ({ id }) => onLegs.has(id);

  // A mark for a ride's former holder is not the new one's, and only the document has the link.
  const toRead = changes.filter((each) => !isOnLeg(each) || onLegs.get(each.id).guest.linkMadeAt);
  const ids = toRead.map(({ id }) => id);
  const snapshots = await snapshotsOf(db, runRef(runId).collection('guests'), ids);
  // A guest who was removed meanwhile does not keep the rest from being recorded.
  const guests = snapshots.map(recordOf).filter((guest) => guest?.companyId === run.companyId);
  const keys = new Map(guests.map((guest) => [guest.id, guestKeyOf(guest)]));
  return {
    runId,
    legs,
    inNoLeg: guests.filter((guest) => !isOnLeg(guest)),
    changes: changes.filter(({ id, mark }) => !keys.has(id) || keys.get(id) === mark.key),
  };
}

function writeLeg(save, leg, marked) {
  const stops = mapGuests(leg.stops, marked);
  const changed = difference(guestsAt(stops), guestsAt(leg.stops));
  if (changed.length === 0) return;

  const pastTimes = pastTimesAfter(leg, { ...leg, stops }, save.now);
  save.transaction.update(legRef(leg.id), { stops, pastTimes, revision: leg.revision + 1 });
  const before = indexById(guestsAt(leg.stops));
  const typeOf = ({ id, told }) => (told?.at > (before.get(id).told?.at ?? 0) ? 'told' : 'untold');
  for (const [type, guests] of groupedBy(changed, typeOf)) {
    const guestIds = guests.map(({ id }) => id);
    addLegEvent(save, { type, legId: leg.id, runId: leg.runId, guestIds });
  }
}

function writeGuests(save, { runId, legs, inNoLeg, changes }) {
  const changesByGuest = groupedBy(changes, ({ id }) => id);
  const afterChange = (guest, { mark, told }) =>
    markReplaces(mark, guest.told) ? { ...guest, told } : guest;
  const marked = (guest) => (changesByGuest.get(guest.id) ?? []).reduce(afterChange, guest);

  legs.forEach((leg) => writeLeg(save, leg, marked));
  const changed = difference(inNoLeg.map(marked), inNoLeg);
  changed.forEach(({ id, told }) => save.transaction.update(guestRef(runId, id), { told }));
  // With no leg to lock, writing the run is what keeps a dispatch from missing these guests.
  if (changed.length > 0) save.transaction.update(runRef(runId), { toldAt: save.now });
}

/** Applies marks to their recipients' records. `save` is `{ transaction, caller, now }`. */
export async function recordMarks(save, marks) {
  await checkedCompany(save.transaction, save.caller.companyId);
  const [ofGuests, ofOthers] = partition(marks, ({ key }) => isGuestKey(key));
  const changes = ofGuests.flatMap((mark) => mark.rides.map((ride) => ({ ...ride, mark })));
  const runs = [];
  for (const [runId, own] of groupedBy(sortBy(changes, ['runId']), ({ runId }) => runId)) {
    runs.push(await readRunToMark(save, runId, own));
  }
  const messages = await readMessages(save, ofOthers);

  runs.forEach((run) => writeGuests(save, run));
  for (const [mark, { rides = [] }] of zip(ofOthers, messages)) {
    writeMessage(save, mark, { rides: ridesAfterMark(rides, mark) });
  }
}
