import { isReturn, meetingOf, pickupIdOf } from '@kerbtime/domain/plan';
import { indexById, isSamePoint } from '@kerbtime/domain/shared';
import { uniq, uniqBy } from 'es-toolkit';
import { recordsOf } from '../core/records.js';
import { readPlan } from '../plans/runRecords.js';
import { ofCompany } from '../store/refs.js';

/** Gives the returns that stand and whose `field` has one of the `values`, without their stops. */
async function readReturnsWith(field, values, { companyId, unsaved }) {
  const read = (value) => ofCompany('runs', companyId).where(field, '==', value).get();
  const stored = (await Promise.all(uniq(values).map(read)))
    .flatMap(recordsOf)
    .map((run) => ({ ...run, meeting: meetingOf(run), cancelled: run.state === 'cancelled' }));
  return uniqBy([...unsaved, ...stored], ({ id }) => id).filter(
    (run) => isReturn(run) && !run.cancelled && values.includes(run[field]),
  );
}

async function readReturns(pickupIds, context) {
  const own = await readReturnsWith('returnOf', pickupIds, context);
  const sameDay = await readReturnsWith(
    'date',
    own.map(({ date }) => date),
    context,
  );
  const returns = sameDay.filter((run) =>
    own.some(({ meeting }) => isSamePoint(meeting, run.meeting)),
  );
  const allIds = uniq([...pickupIds, ...returns.map(pickupIdOf)]);
  return allIds.length > pickupIds.length ? readReturns(allIds, context) : returns;
}

/**
 * Gives the plans of a run's round trip, or none if it has no return. The `unsaved` plans stand in for
 * what is stored of them.
 */
export async function readRoundTrip(run, { companyId, unsaved = [] }) {
  const returns = await readReturns([pickupIdOf(run)], { companyId, unsaved });
  const runIds = uniq(returns.flatMap(({ id, returnOf }) => [returnOf, id]));
  const known = indexById(unsaved);
  return Promise.all(runIds.map((runId) => known.get(runId) ?? readPlan({ companyId, runId })));
}
