import { assemblePlan, blankPlan, settlePlan } from '@kerbtime/domain/plan';
import { meetingClock } from '@kerbtime/domain/route';
import { refusal } from '@kerbtime/domain/shared';
import { db } from '../core/firebase.js';
import { newToken } from '../core/tokens.js';
import { runRef } from '../store/refs.js';
import { tokensOfNewGuests } from './guestLinks.js';
import { checkAgencies, checkNewLegs } from './references.js';
import { readRecords, runIfSaved } from './runRecords.js';

const REMEMBERED_SAVES = 100;

/** Gives the submitted plan as the run's next version, on the server's clock. */
function asNextVersion({ saveId, plan }, run, timezone) {
  if (!run && plan.version > 0) throw refusal('common.notFound');
  if (run && run.version !== plan.version) throw refusal('plans.runChanged');
  const clock = meetingClock(plan, run, timezone);
  if (clock.meetingAt !== plan.meetingAt) throw refusal('plans.timesOutdated');
  const saveIds = [...(run?.saveIds ?? []), saveId].slice(-REMEMBERED_SAVES);
  return { ...plan, ...clock, saveIds, version: plan.version + 1 };
}

/** Gives a save's `{ plan, saved, records }`, or null if it was stored before. */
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
  const saved = run ? assemblePlan(records) : blankPlan({ id: plan.id });
  return { plan: submitted, saved, records };
}

/**
 * Works out those of the saves that are not stored yet, and whether that `addsRides` to any link. Each
 * of the `runs` has its `records`, their `saved` plan, and the `plan` to store.
 */
export async function settleSaves(saves, { company, now }) {
  const runSnapshots = await db.getAll(...saves.map(({ plan }) => runRef(plan.id)));
  const read = (save, index) => readSave(save, runSnapshots[index], company);
  const unsaved = (await Promise.all(saves.map(read))).filter(Boolean);

  const { tokens, addsRides } = await tokensOfNewGuests(unsaved, { companyId: company.id, now });
  const server = { now, newToken, keptTokens: tokens };
  const runs = unsaved.map((run) => ({ ...run, plan: settlePlan(run.saved, run.plan, server) }));
  return { runs, addsRides };
}
