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
  const stored = assemblePlan(records);
  return { stored, records, next: { ...stored, version: stored.version + 1 } };
}

const isMovedReturn = ({ stored, next }) =>
  next.returnOf && !next.cancelled && next.meetingAt !== stored.meetingAt;

/**
 * Moving a return moves its pickup's stay. Gives the `runs` of a save with that done, followed by
 * the pickups that were not among them and have to be stored too.
 */
export async function withStaysMoved(runs, companyId) {
  const moves = runs
    .filter(isMovedReturn)
    .map(({ stored, next }) => ({ saved: stored, plan: next }));
  const movesByPickup = groupedBy(moves, ({ plan }) => plan.returnOf);
  const follow = (pickup, move) => ({ ...pickup, staysUntil: stayAfter(pickup, move) });
  const followed = (run) => ({
    ...run,
    next: (movesByPickup.get(run.next.id) ?? []).reduce(follow, run.next),
  });

  const otherIds = without([...movesByPickup.keys()], ...runs.map(({ next }) => next.id));
  const others = await Promise.all(otherIds.map((runId) => readPickup(runId, companyId)));
  const hasNewStay = ({ stored, next }) => next.staysUntil !== stored.staysUntil;
  return [...runs.map(followed), ...others.filter(Boolean).map(followed).filter(hasNewStay)];
}
