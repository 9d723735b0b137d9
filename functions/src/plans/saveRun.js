import {
  applyEdits,
  assemblePlan,
  blankPlan,
  commitProblems,
  computeProblems,
  idleLegEdits,
  isWholeRun,
  planProblems,
  saveRunSchema,
  settlePlan,
} from '@kerbtime/domain/plan';
import { guestsAt, meetingClock } from '@kerbtime/domain/route';
import { indexById, refusal } from '@kerbtime/domain/shared';
import { sumBy } from 'es-toolkit';
import { GrpcStatus } from 'firebase-admin/firestore';
import { operator } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { newToken } from '../core/tokens.js';
import { countAdditions } from '../store/additions.js';
import { checkedCompany, readCompany } from '../store/company.js';
import { runRef } from '../store/refs.js';
import { updateRunState } from '../taps/runState.js';
import { tokensOfNewGuests } from './guestLinks.js';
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

/** Gives a save's `{ submitted, stored, records }`, or null if it was stored before. */
async function readSave(save, runSnapshot, company) {
  const { saveId, plan } = save;
  const run = runIfSaved(runSnapshot, company.id);
  if (run?.saveIds.includes(saveId)) return null;
  const submitted = asNextVersion(save, run, company.timezone);

  const records = await readRecords(run);
  await Promise.all([
    checkAgencies({ companyId: company.id, plan, guests: records.guests }),
    checkNewLegs(plan, run),
  ]);
  return { submitted, records, stored: run ? assemblePlan(records) : blankPlan({ id: plan.id }) };
}

/** Gives `{ stored, settled, records }` for each of the saves that are not stored yet. */
async function settleSaves(saves, { caller, now }) {
  const [company, runSnapshots] = await Promise.all([
    readCompany(caller),
    db.getAll(...saves.map(({ plan }) => runRef(plan.id))),
  ]);
  const read = (save, index) => readSave(save, runSnapshots[index], company);
  const unsaved = (await Promise.all(saves.map(read))).filter(Boolean);

  const changes = unsaved.map(({ stored, submitted }) => ({ saved: stored, plan: submitted }));
  const keptTokens = await tokensOfNewGuests(changes, { companyId: company.id, now });
  const server = { now, newToken, keptTokens };
  return unsaved.map(({ submitted, stored, records }) => ({
    stored,
    records,
    settled: settlePlan(stored, submitted, server),
  }));
}

/** Checks a run against its locked crew, and adds the `next` plan to store and its `vehicles`. */
async function withCheckedCrew(transaction, companyId, run) {
  const { stored, settled, records } = run;
  const crew = await lockNewCrew(transaction, { companyId, plan: settled, legs: records.legs });
  const vehicles = vehiclesAtHand(crew, records.legs);
  refuseFirst(planProblems(settled, { vehicles, drivers: crew.drivers, saved: stored }));
  return { ...run, vehicles, next: applyEdits(settled, idleLegEdits(settled)) };
}

const additionsOf = (runs) => ({
  runs: runs.filter(({ records }) => !records.run).length,
  guests: sumBy(runs, ({ next, records }) => guestsAt(next.stops).length - records.guests.length),
});

/** Gives the plans that it stored. */
async function attemptSave(saves, call) {
  const { caller, now } = call;
  const settled = await settleSaves(saves, call);

  return db.runTransaction(async (transaction) => {
    await checkedCompany(transaction, caller.companyId);
    const runs = [];
    for (const run of settled) runs.push(await withCheckedCrew(transaction, caller.companyId, run));
    await countAdditions(caller.companyId, additionsOf(runs), now);
    return runs.map(({ records, ...run }) =>
      assemblePlan(writePlan({ transaction, caller, now, ...run }, records)),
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
    refuseFirst(saves.flatMap(({ plan }) => computeProblems(plan)));
    refuseFirst(commitProblems(saves.map(({ plan }) => plan)));
    const stored = indexById(await saveOnLatest(saves, call));

    async function savedPlan({ plan }) {
      const subject = { companyId: caller.companyId, runId: plan.id };
      // A leg that the save left alone may have finished meanwhile, and have been the last one open.
      await updateRunState(subject);
      return stored.get(plan.id) ?? readPlan(subject);
    }
    const plans = await Promise.all(saves.map(savedPlan));
    return input.saves ? plans : plans[0];
  },
};
