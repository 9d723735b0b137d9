import { guestIndex, mapGuests, timeAndPlaceOf, toldIsOutdated } from '@kerbtime/domain/route';
import { FULL_DAY_MS, indexById } from '@kerbtime/domain/shared';

// A record is what a message said to one guest, as `markTold` takes it, and `at` what time. The
// phone keeps it too, since it may lose its signal or be closed while the other app is in front.

export const toldRecordsOf = (recipient, now) =>
  recipient.pickups.map(({ stop, guest }) => ({
    id: guest.id,
    ...timeAndPlaceOf(stop),
    at: now,
  }));

/** The records to keep: each guest's latest, until the pickup is a day past. */
export function addToldRecords(kept, added, now) {
  const latest = indexById([...kept, ...added]).values();
  return [...latest].filter(({ pickupTime, at }) => Math.max(pickupTime, at) > now - FULL_DAY_MS);
}

/** The records of this plan's guests that the server lacks, and has nothing newer than. */
export function unsavedToldRecords(plan, records) {
  const guests = guestIndex(plan.stops);
  return records.filter((record) => {
    if (!guests.has(record.id)) return false;
    const { guest } = guests.get(record.id);
    return !guest.told || (guest.told.at < record.at && toldIsOutdated(record, guest));
  });
}

/** The plan as it will be once the records are saved. */
export function withToldRecords(plan, records) {
  const byGuest = indexById(records);
  const withTold = (guest) => ({ ...guest, told: byGuest.get(guest.id) ?? guest.told });
  return { ...plan, stops: mapGuests(plan.stops, withTold) };
}
