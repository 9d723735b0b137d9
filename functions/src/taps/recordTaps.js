import { correctedTapId, judgeTaps } from '@kerbtime/domain/driving';
import { findGuest } from '@kerbtime/domain/route';
import { groupedBy } from '@kerbtime/domain/shared';
import { uniq } from 'es-toolkit';
import { checkedDriver } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { recordOf } from '../core/records.js';
import { markMissedPickups } from '../rides/missedPickups.js';
import { driverRef, legEventsRef, legRef } from '../store/refs.js';
import { updateRunState } from './runState.js';
import { writeEvents, writeLeg } from './tapWrites.js';

/**
 * Reads the leg, the events of the taps that were sent before and, if the actor is a driver, their
 * record. It takes one round trip, and locks the driver before the leg.
 */
async function readLegAndActor(transaction, { legId, taps, actor }) {
  const isDriver = actor.role === 'driver';
  const driverRefs = isDriver ? [driverRef(actor.id)] : [];
  const eventIds = taps.flatMap((tap) => [tap.id, correctedTapId(tap)]).filter(Boolean);
  const eventRefs = uniq(eventIds).map((id) => legEventsRef(legId).doc(id));

  const snapshots = await transaction.getAll(...driverRefs, legRef(legId), ...eventRefs);
  const driver = isDriver ? checkedDriver(snapshots[0], actor) : null;
  const [leg, ...events] = snapshots.slice(driverRefs.length).map(recordOf);
  return { leg, pastEvents: events.filter(Boolean), actor: { ...actor, ...driver } };
}

function recordOnLeg({ legId, taps, actor, now }) {
  return db.runTransaction(async (transaction) => {
    const stored = await readLegAndActor(transaction, { legId, taps, actor });
    const { leg, results, ...judged } = judgeTaps({ ...stored, taps, now });
    if (leg !== stored.leg) writeLeg(transaction, stored.leg, leg);
    writeEvents(transaction, judged);
    return { before: stored.leg, leg, results, areLate: judged.areLate };
  });
}

const STATE_TAPS = ['start', 'undo_start', 'finish'];

// The check looks at the taps and not at what they changed, so that a repeated call updates the
// run even if the first one failed after writing the leg. Only the leg's own driver needs Start.
const canChangeState = ({ taps, actor, areLate }) =>
  actor.role === 'dispatcher' || areLate || taps.some(({ type }) => STATE_TAPS.includes(type));

const concernsNoShow = (taps, leg) =>
  taps.some(({ guestId }) => findGuest(leg.stops, guestId)?.guest.status === 'no_show');

/** Applies or refuses each tap once, in order, and gives its result: see `judgeTaps`. */
export async function recordTaps(allTaps, actor, now) {
  const allResults = [];
  for (const [legId, taps] of groupedBy(allTaps, (tap) => tap.legId)) {
    const { before, leg, results, areLate } = await recordOnLeg({ legId, taps, actor, now });
    const anyApplied = results.some(({ outcome }) => outcome === 'applied');
    if (anyApplied && canChangeState({ taps, actor, areLate })) await updateRunState(leg);
    if (anyApplied && [before, leg].some((version) => concernsNoShow(taps, version))) {
      await markMissedPickups({ id: leg.runId }, leg.companyId);
    }
    allResults.push(...results);
  }
  return allResults;
}
