import { missedPickupUpdates } from '@kerbtime/domain/plan';
import { mapGuests } from '@kerbtime/domain/route';
import { groupedBy } from '@kerbtime/domain/shared';
import { db } from '../core/firebase.js';
import { recordOf } from '../core/records.js';
import { guestRef, legRef } from '../store/refs.js';
import { readRoundTrip } from './readRoundTrip.js';

async function markOnLeg(transaction, legId, updates) {
  const leg = recordOf(await transaction.get(legRef(legId)));
  const marks = new Map(updates.map(({ guest, missedPickup }) => [guest.id, { missedPickup }]));
  const stops = mapGuests(leg.stops, (guest) => ({ ...guest, ...marks.get(guest.id) }));
  transaction.update(legRef(legId), { stops, revision: leg.revision + 1 });
}

/** Makes the returns of a run's round trip say who was a no-show on the way out. It can be repeated. */
export async function markMissedPickups(run, companyId) {
  const all = missedPickupUpdates(await readRoundTrip(run, { companyId }));
  for (const [legId, updates] of groupedBy(all, ({ stop }) => stop.legId)) {
    await db.runTransaction(async (transaction) => {
      if (legId) await markOnLeg(transaction, legId, updates);
      for (const { plan, guest, missedPickup } of updates) {
        transaction.update(guestRef(plan.id, guest.id), { missedPickup });
      }
    });
  }
}
