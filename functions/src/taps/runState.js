import { runStateOf } from '@kerbtime/domain/route';
import { GrpcStatus } from 'firebase-admin/firestore';
import { recordsOf } from '../core/records.js';
import { legsOfRun, runRef } from '../store/refs.js';

async function anyIsUnderWay(legs) {
  const found = await legs.where('state', '==', 'in_progress').select().limit(1).get();
  return !found.empty;
}

/**
 * Brings a run's state into line with its legs. It locks nothing, since vehicles that start or
 * finish together would each hold the others' legs. The write fails instead if the run changed
 * after it was read, and all is read again.
 */
export async function updateRunState({ runId, companyId }) {
  const run = await runRef(runId).get();
  if (!run.exists || run.get('state') === 'cancelled') return;

  const legs = legsOfRun({ companyId, runId });
  // Only the first Start and the last Finish of a run need to read every leg.
  if (run.get('state') === 'in_progress' && (await anyIsUnderWay(legs))) return;

  const state = runStateOf(recordsOf(await legs.select('state').get()));
  if (state === run.get('state')) return;

  try {
    await run.ref.update({ state }, { lastUpdateTime: run.updateTime });
  } catch (error) {
    if (error.code !== GrpcStatus.FAILED_PRECONDITION) throw error;
    await updateRunState({ runId, companyId });
  }
}
