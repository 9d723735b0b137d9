import { judgeTaps } from '@kerbtime/domain/driving';
import { groupedBy } from '@kerbtime/domain/shared';
import { livingDriver } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { recordOf } from '../core/records.js';
import { updateRunState } from './runState.js';
import { writeEvent, writeLeg } from './tapWrites.js';

/** Reads all that a verdict needs in one round trip, the driver before the leg. */
async function readCase(transaction, { legId, taps, actor }) {
  const isDriver = actor.role === 'driver';
  const paths = [`legs/${legId}`, ...taps.map((tap) => `legs/${legId}/events/${tap.id}`)];
  if (isDriver) paths.unshift(`drivers/${actor.id}`);

  const snapshots = await transaction.getAll(...paths.map((path) => db.doc(path)));
  const driver = isDriver ? livingDriver(snapshots.shift(), actor) : null;
  const [leg, ...events] = snapshots.map(recordOf);
  return { leg, pastEvents: events.filter(Boolean), actor: { ...actor, ...driver } };
}

function recordOnLeg({ legId, taps, actor, now }) {
  return db.runTransaction(async (transaction) => {
    const found = await readCase(transaction, { legId, taps, actor });
    const verdict = judgeTaps({ ...found, taps, now });
    if (verdict.leg !== found.leg) writeLeg(transaction, found.leg, verdict.leg);
    verdict.events.forEach((event) => writeEvent(transaction, event));
    return verdict;
  });
}

// This goes by the taps and not by what changed, so that repeating a call that failed between
// the leg and the run completes it. Any mark by a dispatcher can start a leg.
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
