import { isEditablePlan, planTotals } from '@kerbtime/domain/plan';
import { maxBy } from 'es-toolkit';

/** The return that most of a run's people take. */
export const mainReturnOf = (returns) =>
  maxBy(returns.filter(isEditablePlan), (plan) => planTotals(plan).peopleCount);
