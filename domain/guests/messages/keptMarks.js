import { findGuest } from '@kerbtime/domain/route';
import { dayPlus, groupedBy } from '@kerbtime/domain/shared';
import { isEqual, uniqBy } from 'es-toolkit';
import { guestKeyOf, isGuestKey, recordFor, ridesAfterMark, toldRecordsOf } from './records.js';
import { guestRidesOf } from './rides.js';

// The phone keeps the marks of messages that it handed to another app, since it may lose its
// signal or be closed while that app is in front.

/** The marks to keep: each recipient's latest, until the day after its own is over. */
export function withKeptMark(kept, mark, today) {
  const latest = uniqBy([mark, ...kept], ({ date, key }) => `${date}/${key}`);
  return latest.filter(({ date }) => dayPlus(date, 1) >= today);
}

/** Release 1.0.0 kept `{ id, at, ...timeAndPlace }` for each guest, and no day. */
export function marksOfFormat1(kept, plans) {
  return plans.flatMap((plan) =>
    kept.flatMap(({ id, ...told }) => {
      const found = findGuest(plan.stops, id);
      if (!found) return [];
      const rides = [{ id, runId: plan.id, told }];
      return [{ key: guestKeyOf(found.guest), date: plan.date, at: told.at, isUndo: false, rides }];
    }),
  );
}

/** The marks that the server lacks, and has nothing newer than, with their rides of the `day`. */
export function unsavedMarks(day, marks) {
  if (marks.length === 0) return [];
  const records = toldRecordsOf(day);
  const guestRides = day.plans.filter(({ date }) => date >= day.date).flatMap(guestRidesOf);
  const ridesByGuest = groupedBy(guestRides, ({ guest }) => guestKeyOf(guest));

  // A guest's mark follows their run to another day. It loses a ride that has been removed, or
  // given to another person.
  function ridesOfDay({ key, date, rides }) {
    if (!isGuestKey(key)) return date === day.date ? rides : [];
    const own = ridesByGuest.get(key) ?? [];
    const isOwn = ({ runId, id }) => own.some((ride) => ride.run.id === runId && ride.id === id);
    return own.some(({ run }) => run.date === day.date) ? rides.filter(isOwn) : [];
  }
  function changesRecord(mark) {
    const { rides } = recordFor(records, mark.key);
    return !isEqual(ridesAfterMark(rides, mark), rides);
  }
  return marks.map((mark) => ({ ...mark, rides: ridesOfDay(mark) })).filter(changesRecord);
}
