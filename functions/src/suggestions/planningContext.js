import { dayInZone, daysAround, indexById } from '@kerbtime/domain/shared';
import { countUse, GEO_LIMIT } from '../core/rateLimit.js';
import { recordsOf } from '../core/records.js';
import { roadsFor } from '../geo/roads.js';
import { readCompany } from '../store/company.js';
import { readOwnRecords } from '../store/ownRecords.js';
import { ofCompany, onlyOpen } from '../store/refs.js';

/** A large table takes routing a while, and the solver then has the processor to itself. */
export const SOLVER_OPTIONS = { timeoutSeconds: 180, concurrency: 4 };

/** The open legs, and those done lately: their vehicles may stay, or be far from their next run. */
async function readCurrentLegs(companyId, now) {
  const legs = ofCompany('legs', companyId);
  const recentDays = daysAround(dayInZone(now, { timezone: 'UTC' }));
  const done = legs.where('state', '==', 'done').where('date', 'in', recentDays);
  return (await Promise.all([onlyOpen(legs).get(), done.get()])).flatMap(recordsOf);
}

/** The caller's company with its `vehicles`, its current `legs`, their `positions` and its `roads`. */
export async function planningContext({ caller, geo, now }) {
  const [company, vehicles, legs, positions] = await Promise.all([
    readCompany(caller),
    readOwnRecords('vehicles', caller.companyId),
    readCurrentLegs(caller.companyId, now),
    readOwnRecords('positions', caller.companyId).then(indexById),
    countUse(GEO_LIMIT, caller.uid, now),
  ]);
  return { company, vehicles, legs, positions, now, roads: roadsFor(geo, company) };
}
