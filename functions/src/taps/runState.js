import { runStateOf } from '@kerbtime/domain/route';
import { recordsOf } from '../core/records.js';
import { repeatIfOvertaken } from '../core/repeatIfOvertaken.js';
import { legsOfRun, runRef } from '../store/refs.js';

async function anyIsUnderWay(legs) {
  const found = await legs.where('state', '==', 'in_progress').select().limit(1).get();
  return !found.empty;
}

async function writeRunState({ runId, companyId }) {
  const run = await runRef(runId).get();
  if (!run.exists || run.get('state') === 'cancelled') return;

  const legs = legsOfRun({ companyId, runId });
  // Only the first Start and the last Finish of a run need to read every leg.
  if (run.get('state') === 'in_progress' && (await anyIsUnderWay(legs))) return;

  const state = runStateOf(recordsOf(await legs.select('state').get()));
  if (state !== run.get('state'))
    await run.ref.update({ state }, { lastUpdateTime: run.updateTime });
}

/**
 * Brings a run's state into line with its legs. It locks nothing, since vehicles that start or
 * finish together would each hold the others' legs.
 */
export const updateRunState = (run) => repeatIfOvertaken(() => writeRunState(run));
