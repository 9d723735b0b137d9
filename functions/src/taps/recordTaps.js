import { judgeTaps } from '@kerbtime/domain/driving';
import { groupedBy } from '@kerbtime/domain/shared';
import { checkedDriver } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { recordOf } from '../core/records.js';
import { driverRef, legEventsRef, legRef } from '../store/refs.js';
import { updateRunState } from './runState.js';
import { writeEvent, writeLeg } from './tapWrites.js';

/**
 * Reads the leg, the events of the taps that were sent before and, if the actor is a driver, their
 * record. It takes one round trip, and locks the driver before the leg.
 */
async function readLegAndActor(transaction, { legId, taps, actor }) {
  const isDriver = actor.role === 'driver';
  const driverRefs = isDriver ? [driverRef(actor.id)] : [];
  const eventRefs = taps.map((tap) => legEventsRef(legId).doc(tap.id));

  const snapshots = await transaction.getAll(...driverRefs, legRef(legId), ...eventRefs);
  const driver = isDriver ? checkedDriver(snapshots[0], actor) : null;
  const [leg, ...events] = snapshots.slice(driverRefs.length).map(recordOf);
  return { leg, pastEvents: events.filter(Boolean), actor: { ...actor, ...driver } };
}

function recordOnLeg({ legId, taps, actor, now }) {
  return db.runTransaction(async (transaction) => {
    const stored = await readLegAndActor(transaction, { legId, taps, actor });
    const { leg, events, results } = judgeTaps({ ...stored, taps, now });
    if (leg !== stored.leg) writeLeg(transaction, stored.leg, leg);
    events.forEach((event) => writeEvent(transaction, event));
    return { leg, results };
  });
}

// The check looks at the taps and not at what they changed, so that a repeated call updates the
// run even if the first one failed after writing the leg. Any dispatcher's tap can start a leg.
const canChangeState = (taps, actor) =>
  actor.role === 'dispatcher' || taps.some(({ type }) => type === 'start' || type === 'finish');

/** Applies or refuses each tap once, in order, and gives its result: see `judgeTaps`. */
export async function recordTaps(allTaps, actor, now) {
  const allResults = [];
  for (const [legId, taps] of groupedBy(allTaps, (tap) => tap.legId)) {
    const { leg, results } = await recordOnLeg({ legId, taps, actor, now });
    const anyApplied = results.some(({ outcome }) => outcome === 'applied');
    if (anyApplied && canChangeState(taps, actor)) await updateRunState(leg);
    allResults.push(...results);
  }
  return allResults;
}
