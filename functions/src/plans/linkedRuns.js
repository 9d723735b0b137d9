import {
  assemblePlan,
  contactCorrections,
  isEditablePlan,
  stayAfter,
  withCorrections,
} from '@kerbtime/domain/plan';
import { groupedBy } from '@kerbtime/domain/shared';
import { isEqual, uniq, without } from 'es-toolkit';
import { runRef } from '../store/refs.js';
import { readRidesOf } from './guestLinks.js';
import { readRecords, runIfSaved } from './runRecords.js';

// Some changes to a run carry over to others, which are then stored in the same commit.

/**
 * Gives the `runs` of a save with `follow(plan)` for each plan, and after them the stored runs among
 * `runIds` that this changes. Those are read in full only if their document `isConcerned`.
 */
async function carriedOver(runs, { companyId, runIds, isConcerned, follow }) {
  async function readFollowed(runId) {
    const run = runIfSaved(await runRef(runId).get(), companyId);
    if (!run || !isConcerned(run)) return [];
    const records = await readRecords(run);
    const saved = assemblePlan(records);
    const plan = follow(saved);
    if (isEqual(plan, saved)) return [];
    return [{ saved, records, plan: { ...plan, version: saved.version + 1 } }];
  }

  const otherIds = without(uniq(runIds), ...runs.map(({ plan }) => plan.id));
  const others = await Promise.all(otherIds.map(readFollowed));
  return [...runs.map((run) => ({ ...run, plan: follow(run.plan) })), ...others.flat()];
}

const isMovedReturn = ({ saved, plan }) =>
  plan.returnOf && !plan.cancelled && plan.meetingAt !== saved.meetingAt;

/** Moving a return moves its pickup's stay. */
function withStaysMoved(runs, { companyId }) {
  const movesByPickup = groupedBy(runs.filter(isMovedReturn), ({ plan }) => plan.returnOf);
  const afterMove = (pickup, move) => ({ ...pickup, staysUntil: stayAfter(pickup, move) });
  return carriedOver(runs, {
    companyId,
    runIds: [...movesByPickup.keys()],
    isConcerned: (run) => run.staysUntil && run.state !== 'cancelled',
    follow: (plan) => (movesByPickup.get(plan.id) ?? []).reduce(afterMove, plan),
  });
}

/** Correcting a guest's contact corrects it on the booking's other rides. */
async function withContactsCorrected(runs, { companyId, now }) {
  const corrections = runs.flatMap(contactCorrections);
  const tokens = corrections.map(({ trackToken }) => trackToken);
  return carriedOver(runs, {
    companyId,
    runIds: (await readRidesOf(tokens, companyId)).map(({ run }) => run.id),
    isConcerned: isEditablePlan,
    follow: (plan) => withCorrections(plan, corrections, now),
  });
}

/** The `runs` of a save with all that carries over. `context` is `{ companyId, now }`. */
export const withLinkedRuns = async (runs, context) =>
  withContactsCorrected(await withStaysMoved(runs, context), context);
