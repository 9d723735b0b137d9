import {
  applyEdits,
  assemblePlan,
  blankPlan,
  computeProblems,
  idleLegEdits,
  isWholeRun,
  planProblems,
  saveRunSchema,
  settlePlan,
} from '@kerbtime/domain/plan';
import { guestsAt, meetingClock } from '@kerbtime/domain/route';
import { refusal } from '@kerbtime/domain/shared';
import { GrpcStatus } from 'firebase-admin/firestore';
import { operator } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { newToken } from '../core/tokens.js';
import { countAdditions } from '../store/additions.js';
import { checkedCompany } from '../store/company.js';
import { runRef } from '../store/refs.js';
import { updateRunState } from '../taps/runState.js';
import { checkAgencies, checkNewLegs, lockNewCrew, vehiclesAtHand } from './references.js';
import { readLegs, readPlan, readStopsAndGuests, runIfSaved } from './runRecords.js';
import { writePlan } from './writePlan.js';

// A save holds no lock on the run or its legs while it works, so no tap waits for it. Its commit
// demands instead that the run and the legs it changes are still as it read them.

const OVERTAKEN_CODES = [GrpcStatus.FAILED_PRECONDITION, GrpcStatus.ALREADY_EXISTS];
const MOST_ATTEMPTS = 8;
const REMEMBERED_SAVES = 100;

function refuseFirst([problem]) {
  if (problem) throw refusal(problem.reason, problem.params);
}

/** Gives the submitted plan as the run's next version, on the server's clock. */
function asNextVersion({ saveId, plan }, run, timezone) {
  if (!run && plan.version > 0) throw refusal('common.notFound');
  if (run && run.version !== plan.version) throw refusal('plans.runChanged');
  const clock = meetingClock(plan, run, timezone);
  if (clock.meetingAt !== plan.meetingAt) throw refusal('plans.timesOutdated');
  const saveIds = [...(run?.saveIds ?? []), saveId].slice(-REMEMBERED_SAVES);
  return { ...plan, ...clock, saveIds, version: plan.version + 1 };
}

/** The legs are read last, because taps keep changing them. */
async function readRecords(run) {
  if (!run) return { run, stops: [], guests: [], legs: [] };
  const parts = await readStopsAndGuests(run);
  const legs = await readLegs({ companyId: run.companyId, runId: run.id });
  const records = { run, ...parts, legs };
  if (!isWholeRun(records)) throw refusal('plans.runChanged');
  return records;
}

/** Gives the saved plan, or null if this save was stored before. */
async function attemptSave(transaction, { caller, input, now }) {
  const { companyId } = caller;
  const { saveId, plan } = input;
  const [company, runSnapshot] = await Promise.all([
    checkedCompany(transaction, companyId),
    runRef(plan.id).get(),
  ]);
  const run = runIfSaved(runSnapshot, companyId);
  if (run?.saveIds.includes(saveId)) return null;
  const submitted = asNextVersion(input, run, company.timezone);

  const records = await readRecords(run);
  const { legs, guests } = records;
  await Promise.all([checkAgencies({ companyId, plan, guests }), checkNewLegs(plan, run)]);
  const crew = await lockNewCrew(transaction, { companyId, plan, legs });

  const stored = run ? assemblePlan(records) : blankPlan({ id: plan.id });
  const settled = settlePlan(stored, submitted, { now, newToken });
  const vehicles = vehiclesAtHand(crew, legs);
  refuseFirst(planProblems(settled, { vehicles, drivers: crew.drivers, saved: stored }));
  const next = applyEdits(settled, idleLegEdits(settled));
  const additions = { runs: run ? 0 : 1, guests: guestsAt(next.stops).length - guests.length };
  await countAdditions(companyId, additions, now);
  return assemblePlan(writePlan({ transaction, caller, now, vehicles, stored, next }, records));
}

async function saveOnLatest(call, attempt = 1) {
  try {
    return await db.runTransaction((transaction) => attemptSave(transaction, call));
  } catch (error) {
    if (!OVERTAKEN_CODES.includes(error.code)) throw error;
    if (attempt === MOST_ATTEMPTS) throw refusal('plans.runChanged');
    return saveOnLatest(call, attempt + 1);
  }
}

/** Checks and stores a first save, a dispatch or a re-plan, and gives the plan as saved. */
export const saveRun = {
  caller: operator,
  oldestApp: '2.0.0',
  input: saveRunSchema,
  options: { memory: '512MiB' },
  async run(call) {
    const subject = { companyId: call.caller.companyId, runId: call.input.plan.id };
    refuseFirst(computeProblems(call.input.plan));
    const saved = await saveOnLatest(call);
    // A leg that the save left alone may have finished meanwhile, and have been the last one open.
    await updateRunState(subject);
    return saved ?? readPlan(subject);
  },
};
