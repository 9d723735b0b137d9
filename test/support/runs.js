import { randomUUID } from 'node:crypto';
import { guestKeyOf, guestRidesOf, markOf } from '@kerbtime/domain/guests';
import { replayEdits } from '@kerbtime/domain/plan';
import { computed, guestFor, legFor, newRun, returnFor } from '../../dev/client/runs.js';
import { PLACES } from '../fakes/places.js';

// A function here that takes a company expects a `newCompany()`, and acts as its owner.

export { computed, guestFor, legFor, returnFor };

/** Calls `saveRun`, and confirms any clash: the tests of a file share their company's few vans. */
async function saveDespiteClashes(company, input) {
  try {
    return await company.owner.call('saveRun', input);
  } catch (failure) {
    if (failure.reason !== 'plans.clash') throw failure;
    return saveDespiteClashes(company, { ...input, confirmedClashes: failure.params.clashes });
  }
}

/** Computes and saves a plan, and gives it as saved. */
export const savePlan = async (company, plan, saveId = randomUUID()) =>
  saveDespiteClashes(company, { saveId, plan: await computed(company, plan) });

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

/** Options that make any run here a dropoff, as in `dispatchedRun(company, A_DROPOFF)`. */
export const A_DROPOFF = { name: 'Spa return', direction: 'dropoff' };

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

/** Makes the marks of an SMS to each guest, with what they have in `plan`. */
export function marksForGuests(plan) {
  return guestRidesOf(plan).map((ride) => {
    const guest = { kind: 'guest', key: guestKeyOf(ride.guest), phone: ride.guest.phone };
    return markOf({ ...guest, date: plan.date, toldAt: 0, rides: [ride] }, 'sms', Date.now());
  });
}

export const tellFirstGuest = (company, plan) =>
  company.owner.call('markTold', { marks: marksForGuests(plan).slice(0, 1) });

/** Computes and saves several plans in one commit, and gives them as saved. */
export async function saveTogether(company, plans, saveId = randomUUID()) {
  const timed = await Promise.all(plans.map((plan) => computed(company, plan)));
  return company.owner.call('saveRun', { saves: timed.map((plan) => ({ saveId, plan })) });
}
