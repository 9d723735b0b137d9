import {
  assemblePlan,
  commitProblems,
  computeProblems,
  isReturn,
  newClashes,
  planProblems,
  saveRunSchema,
} from '@kerbtime/domain/plan';
import { guestsAt } from '@kerbtime/domain/route';
import { indexById, refusal, refuseIfAny } from '@kerbtime/domain/shared';
import { sumBy } from 'es-toolkit';
import { GrpcStatus } from 'firebase-admin/firestore';
import { operator } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { announceAddedRides } from '../rides/addedRides.js';
import { markMissedPickups } from '../rides/missedPickups.js';
import { readStepAlerts, writeStepAlerts } from '../rides/stepAlerts.js';
import { countAdditions } from '../store/additions.js';
import { checkedCompany, readCompany } from '../store/company.js';
import { updateRunState } from '../taps/runState.js';
import { findClashes } from './findClashes.js';
import { withLinkedRuns } from './linkedRuns.js';
import { lockNewCrew, vehiclesInUse } from './references.js';
import { readPlan } from './runRecords.js';
import { settleSaves } from './settleSaves.js';
import { writePlan } from './writePlan.js';

// A save holds no lock on the run or its legs while it works, so no tap waits for it. Its commit
// demands instead that the run and the legs it changes are still as it read them.

const OVERTAKEN_CODES = [GrpcStatus.FAILED_PRECONDITION, GrpcStatus.ALREADY_EXISTS];
const MOST_ATTEMPTS = 8;

/** Checks a run against its locked crew, and gives the vehicles that it uses. */
async function checkWithCrew(transaction, companyId, { saved, plan, records }) {
  const crew = await lockNewCrew(transaction, { companyId, plan, legs: records.legs });
  const vehicles = [...crew.vehicles, ...vehiclesInUse(records.legs)];
  refuseIfAny(planProblems(plan, { vehicles, drivers: crew.drivers, saved }));
  return vehicles;
}

function refuseUnconfirmed(clashes, confirmed) {
  if (newClashes(clashes, confirmed).length === 0) return;
  const [{ earlier, later }] = clashes;
  throw refusal('plans.clash', { clashes, earlier: earlier.run, later: later.run });
}

const additionsOf = (runs) => ({
  runs: runs.filter(({ records }) => !records.run).length,
  guests: sumBy(runs, ({ plan, records }) => guestsAt(plan.stops).length - records.guests.length),
});

/** Gives the plans that it stored. */
async function attemptSave(saves, { caller, input, geo, now }) {
  const company = await readCompany(caller);
  const { runs: submitted, addsRides } = await settleSaves(saves, { company, now });
  const runs = await withLinkedRuns(submitted, { companyId: company.id, now });
  const { clashes, emptyDrives, endTurn } = await findClashes(runs, { company, geo });

  return db.runTransaction(async (transaction) => {
    await checkedCompany(transaction, company.id);
    const vehicles = [];
    for (const run of submitted)
      vehicles.push(...(await checkWithCrew(transaction, company.id, run)));
    refuseUnconfirmed(clashes, input.confirmedClashes);
    const alerting = { transaction, companyId: company.id, now };
    const alerts = await readStepAlerts(alerting, runs);
    await countAdditions(company.id, additionsOf(submitted), now);

    endTurn(transaction);
    writeStepAlerts(alerting, alerts);
    if (addsRides) announceAddedRides(alerting);
    const save = { transaction, caller, now, vehicles, emptyDrives };
    return runs.map(({ saved, plan, records }) =>
      assemblePlan(writePlan({ ...save, saved, plan }, records)),
    );
  });
}

async function saveOnLatest(saves, call, attempt = 1) {
  try {
    return await attemptSave(saves, call);
  } catch (error) {
    if (!OVERTAKEN_CODES.includes(error.code)) throw error;
    if (attempt === MOST_ATTEMPTS) throw refusal('plans.runChanged');
    return saveOnLatest(saves, call, attempt + 1);
  }
}

/**
 * Checks and stores a first save, a dispatch or a re-plan, and gives the plan as saved. The `saves`
 * of several runs are stored together or not at all, and give a list.
 */
export const saveRun = {
  caller: operator,
  oldestApp: '2.0.0',
  input: saveRunSchema,
  options: { memory: '512MiB' },
  async run(call) {
    const { caller, input } = call;
    const saves = input.saves ?? [input];
    refuseIfAny(saves.flatMap(({ plan }) => computeProblems(plan)));
    refuseIfAny(commitProblems(saves.map(({ plan }) => plan)));
    const stored = indexById(await saveOnLatest(saves, call));

    async function savedPlan({ plan }) {
      const subject = { companyId: caller.companyId, runId: plan.id };
      // A leg that the save left alone may have finished meanwhile, and have been the last one open.
      await updateRunState(subject);
      const findsNoShow = guestsAt(plan.stops).some((guest) => guest.reopens);
      if (isReturn(plan) || findsNoShow) await markMissedPickups(plan, caller.companyId);
      return stored.get(plan.id) ?? readPlan(subject);
    }
    const plans = await Promise.all(saves.map(savedPlan));
    return input.saves ? plans : plans[0];
  },
};
