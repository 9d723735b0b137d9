import { countUse, GEO_LIMIT } from '../core/rateLimit.js';
import { recordsOf } from '../core/records.js';
import { roadsFor } from '../geo/roads.js';
import { readCompany } from '../store/company.js';
import { ofCompany, onlyOpen } from '../store/refs.js';

/** A large table takes routing a while, and the solver then has the processor to itself. */
export const SOLVER_OPTIONS = { timeoutSeconds: 180, concurrency: 4 };

/** The caller's company with its `vehicles`, its open `legs` and its `roads`. */
export async function planningContext({ caller, geo, now }) {
  const [company, vehicles, legs] = await Promise.all([
    readCompany(caller),
    ofCompany('vehicles', caller.companyId).get().then(recordsOf),
    onlyOpen(ofCompany('legs', caller.companyId)).get().then(recordsOf),
    countUse(GEO_LIMIT, caller.uid, now),
  ]);
  return { company, vehicles, legs, roads: roadsFor(geo, company) };
}
