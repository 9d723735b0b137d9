import { OPEN_LEG_STATES } from '@kerbtime/domain/route';
import { dayInZone } from '@kerbtime/domain/shared';
import { meetsInThePast } from '../dispatch/newRuns.js';

/** A run, or a summary of one, that no driver has and whose time has not passed. */
export const awaitsDispatch = (run, company, now) =>
  ['draft', 'planned'].includes(run.state) && !meetsInThePast(run, company, now);

/**
 * What can be done with a day, the next step first: 'plan', 'dispatch', 'tell' and 'import'. Its
 * `listed` runs are summaries with `planTotals`, and one that has a draft `isEdited`.
 */
export function nextSteps(date, listed, { company, now }) {
  // A draft that moves its run to another day is planned and dispatched there.
  const runs = listed.filter((run) => run.date === date);
  const waiting = runs.filter((run) => awaitsDispatch(run, company, now) && run.peopleCount > 0);
  const lacksVehicles = waiting.some((run) => run.legCount === 0);
  const goesToDrivers = (run) =>
    run.isEdited && (run.legCount > 0 || OPEN_LEG_STATES.includes(run.state));
  return [
    lacksVehicles && 'plan',
    runs.some(goesToDrivers) && 'dispatch',
    !lacksVehicles && waiting.length > 0 && 'plan',
    runs.some((run) => !['draft', 'done'].includes(run.state)) && 'tell',
    date >= dayInZone(now, company) && 'import',
  ].filter(Boolean);
}
