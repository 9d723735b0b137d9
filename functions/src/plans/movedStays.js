import { assemblePlan, stayAfter } from '@kerbtime/domain/plan';
import { groupedBy } from '@kerbtime/domain/shared';
import { without } from 'es-toolkit';
import { runRef } from '../store/refs.js';
import { readRecords, runIfSaved } from './runRecords.js';

/** A stored pickup as a run of the save that is yet to change, or null if it has no stay. */
async function readPickup(runId, companyId) {
  const run = runIfSaved(await runRef(runId).get(), companyId);
  if (!run?.staysUntil || run.state === 'cancelled') return null;
  const records = await readRecords(run);
  const saved = assemblePlan(records);
  return { saved, records, plan: { ...saved, version: saved.version + 1 } };
}

const isMovedReturn = ({ saved, plan }) =>
  plan.returnOf && !plan.cancelled && plan.meetingAt !== saved.meetingAt;

/**
 * Moving a return moves its pickup's stay. Gives the `runs` of a save with that done, followed by
 * the pickups that were not among them and have to be stored too.
 */
export async function withStaysMoved(runs, companyId) {
  const movesByPickup = groupedBy(runs.filter(isMovedReturn), ({ plan }) => plan.returnOf);
  const follow = (pickup, move) => ({ ...pickup, staysUntil: stayAfter(pickup, move) });
  const followed = (run) => ({
    ...run,
    plan: (movesByPickup.get(run.plan.id) ?? []).reduce(follow, run.plan),
  });

  const otherIds = without([...movesByPickup.keys()], ...runs.map(({ plan }) => plan.id));
  const others = await Promise.all(otherIds.map((runId) => readPickup(runId, companyId)));
  const hasNewStay = ({ saved, plan }) => plan.staysUntil !== saved.staysUntil;
  return [...runs.map(followed), ...others.filter(Boolean).map(followed).filter(hasNewStay)];
}
