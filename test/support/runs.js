import { replayEdits } from '@kerbtime/domain/plan';
import { timeAndPlaceOf } from '@kerbtime/domain/route';
import { computed, guestFor, legFor, newRun, savePlan } from '../../dev/client/runs.js';
import { PLACES } from '../fakes/places.js';

// A function here that takes a company expects a `newCompany()`, and acts as its owner.

export { computed, guestFor, legFor, savePlan };

const USUAL_STOPS = [
  { place: PLACES.bringue, guests: [{ name: 'Anna Weber' }] },
  { place: PLACES.babot, guests: [{ name: 'Luc Martin' }] },
  { place: PLACES.jaume, guests: [{ name: 'Sofia Rossi' }] },
];

/** Loads the plan as it is now, with its latest statuses. */
export const currentPlan = (company, plan) => company.owner.call('loadRun', { runId: plan.id });

/** Makes a `newRun`, which is "Spa morning" from three hotels to Caldea unless told otherwise. */
export const draftRun = ({ stops = USUAL_STOPS, ...options } = {}) =>
  newRun({ name: 'Spa morning', meeting: PLACES.caldea, stops, ...options });

/** Makes a `draftRun` whose leg `i` has the company's vehicle and driver `i`. */
export function splitRun(company, { stops = USUAL_STOPS, ...options } = {}) {
  const length = Math.max(...stops.map((stop) => stop.legIndex ?? 0)) + 1;
  const legs = Array.from({ length }, (_, index) => legFor(company, index));
  return draftRun({ ...options, stops, legs });
}

export const plannedRun = (company, options) => savePlan(company, draftRun(options));

export const dispatchedRun = (company, options) => savePlan(company, splitRun(company, options));

/** Saves edits on the run's latest version. */
export async function replan(company, plan, edits) {
  const { plan: edited, dropped } = replayEdits(await currentPlan(company, plan), edits);
  if (dropped.length > 0) throw Object.assign(new Error(dropped[0].reason), dropped[0]);
  return savePlan(company, edited);
}

export const firstGuest = (plan) => plan.stops[0].guests[0];

/** Records that the first guest was told the time and place that they have in `plan`. */
export function tellFirstGuest(company, plan) {
  const guests = [{ id: firstGuest(plan).id, ...timeAndPlaceOf(plan.stops[0]) }];
  return company.owner.call('markTold', { runId: plan.id, guests });
}
