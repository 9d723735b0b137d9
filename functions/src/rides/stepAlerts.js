import {
  bookingChanges,
  changesSinceDraft,
  guestsReturningTwice,
  isReturn,
  pickupIdOf,
  stepOffers,
} from '@kerbtime/domain/plan';
import { runTitle } from '@kerbtime/domain/route';
import { pickFields, refusal } from '@kerbtime/domain/shared';
import { uniq } from 'es-toolkit';
import { recordOf } from '../core/records.js';
import { snapshotsOf } from '../plans/runRecords.js';
import { alertsRef } from '../store/refs.js';
import { readRoundTrip } from './readRoundTrip.js';

// A run has an alert for as long as any of its `changes` is on offer for the other side of its round
// trip: see domain/plan/rides/inStep.js.

const alertIdOf = (companyId, runId) => `${companyId}_${runId}`;

export const stepAlertRef = (companyId, runId) => alertsRef().doc(alertIdOf(companyId, runId));

async function lockChanges({ transaction, companyId }, runIds) {
  const alertIds = runIds.map((runId) => alertIdOf(companyId, runId));
  const snapshots = await snapshotsOf(transaction, alertsRef(), alertIds);
  return snapshots.flatMap((snapshot) => recordOf(snapshot)?.changes ?? []);
}

function refuseSecondRideHome(plans) {
  const [guest] = guestsReturningTwice(plans);
  if (guest) throw refusal('returns.hasRideHome', { name: guest.name });
}

/** Gives `{ plan, changes }` for each run of a round trip, once the save has `made` its own. */
async function changesOnOffer(save, plans, { made, unsaved }) {
  const runIds = plans.map(({ id }) => id);
  const changes = [
    ...unsaved.flatMap((plan) => changesSinceDraft(plan, plans)),
    ...made.filter(({ runId }) => runIds.includes(runId)),
    ...(await lockChanges(save, runIds)),
  ];
  const offered = stepOffers(plans, changes).map(({ change }) => change);
  return plans.map((plan) => ({ plan, changes: offered.filter(({ runId }) => runId === plan.id) }));
}

/**
 * Works out the alerts that the `{ saved, plan }` runs of a commit leave. `save` is
 * `{ transaction, companyId, now }`.
 */
export async function readStepAlerts(save, runs) {
  const unsaved = runs.map(({ plan }) => plan);
  const made = bookingChanges(runs);
  const changed = runs.filter((run) => bookingChanges([run]).length > 0).map(({ plan }) => plan);
  // Saves of one round trip take turns at its pickup's alert, so each sees what the last one stored.
  await lockChanges(save, uniq(changed.map(pickupIdOf)));

  const alerts = new Map();
  for (const run of changed) {
    if (alerts.has(run.id)) continue;
    const plans = await readRoundTrip(run, { ...save, unsaved });
    refuseSecondRideHome(plans);
    const found = await changesOnOffer(save, plans, { made, unsaved });
    found.forEach((alert) => alerts.set(alert.plan.id, alert));
  }
  // A cancelled return has left its round trip, and so has a pickup that had no other.
  const formerIds = changed.filter(isReturn).flatMap(({ id, returnOf }) => [id, returnOf]);
  return new Map([...formerIds.map((runId) => [runId, { changes: [] }]), ...alerts]);
}

export function writeStepAlerts({ transaction, companyId, now }, alerts) {
  for (const [runId, { plan, changes }] of alerts) {
    const ref = stepAlertRef(companyId, runId);
    if (changes.length === 0) transaction.delete(ref);
    else {
      const about = {
        runId,
        runName: runTitle(plan),
        ...pickFields(plan, ['date', 'direction']),
      };
      transaction.set(ref, { companyId, kind: 'out_of_step', at: now, ...about, changes });
    }
  }
}
