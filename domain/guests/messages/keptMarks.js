import { rideKey } from '@kerbtime/domain/plan';
import { findGuest, guestsAt } from '@kerbtime/domain/route';
import { dayPlus } from '@kerbtime/domain/shared';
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

/** The marks about a `day` that the server lacks, and has nothing newer than. */
export function unsavedMarks(day, marks) {
  const records = toldRecordsOf(day);
  // A guest's mark follows their run to another day, and is of no use once they are removed.
  const plans = day.plans.filter(({ date }) => date === day.date);
  const guestKeys = new Set(plans.flatMap((plan) => guestsAt(plan.stops)).map(guestKeyOf));
  const inView = new Set(
    day.plans
      .filter(({ date }) => date >= day.date)
      .flatMap(guestRidesOf)
      .map(({ run, id }) => rideKey(run.id, id)),
  );
  function ridesOfDay({ key, date, rides }) {
    if (!isGuestKey(key)) return date === day.date ? rides : [];
    return rides.filter(({ runId, id }) => guestKeys.has(key) && inView.has(rideKey(runId, id)));
  }
  return marks.filter((mark) => {
    const { rides } = recordFor(records, mark.key);
    return !isEqual(ridesAfterMark(rides, { ...mark, rides: ridesOfDay(mark) }), rides);
  });
}
