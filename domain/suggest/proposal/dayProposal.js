import { applyEdits, ownDriverEdits, withPlannedLegs } from '@kerbtime/domain/plan';
import { outcomeOf } from './proposal.js';

/**
 * `planDay`'s answer for the `plans` that it was asked about. Gives each run's `plan` as it was, the
 * `edits` that lead to its `suggested` plan, and its `unplaced` stops. The edits include the times
 * and the usual drivers. `company` is `{ vehicles, drivers, legs }`.
 */
export function dayProposalOf(plans, answer, { newId, ...company }) {
  const runs = [];
  let { legs } = company;
  for (const [index, plan] of plans.entries()) {
    const { edits, suggested: timed, unplaced } = outcomeOf(plan, answer.runs[index], newId);
    const driverEdits = ownDriverEdits(timed.plan, { ...company, legs });
    const suggested = applyEdits(timed.plan, driverEdits);
    legs = withPlannedLegs(legs, [suggested]);
    runs.push({ plan, edits: [...edits, timed.timing, ...driverEdits], suggested, unplaced });
  }
  return runs;
}
