import { randomUUID } from 'node:crypto';
import {
  applyEdits,
  blankPlan,
  needsCompute,
  replayEdits,
  timesEdit,
  timingRequest,
  untimedRoutes,
} from '@kerbtime/domain/plan';
import { timeAndPlaceOf } from '@kerbtime/domain/route';
import { clockInZone, dayInZone, dayPlus, MINUTE_MS } from '@kerbtime/domain/shared';
import { PLACES } from '../fakes/places.js';

// Runs for tests, made as the app makes them: by edits, computeRun and saveRun. Each function
// takes a `newCompany()`, and acts as its owner.

const ANDORRA = { timezone: 'Europe/Andorra' };

const USUAL_STOPS = [
  { place: PLACES.bringue, guests: [{ name: 'Anna Weber' }] },
  { place: PLACES.babot, guests: [{ name: 'Luc Martin' }] },
  { place: PLACES.jaume, guests: [{ name: 'Sofia Rossi' }] },
];

/** A guest for an `addGuest` edit: a party of two unless `fields` say otherwise. */
export const guestFor = (fields) => ({ id: randomUUID(), partySize: 2, ...fields });

/** A stop for an `addStop` edit, at one of the fake geo's places. */
function stopFor({ place, guests = [], ...fields }) {
  const { name: hotelName, address, lat, lng } = place;
  return {
    id: randomUUID(),
    hotelName,
    address,
    lat,
    lng,
    guests: guests.map(guestFor),
    ...fields,
  };
}

function meetingDetails(meetsInMin) {
  if (meetsInMin === undefined) {
    return { date: dayPlus(dayInZone(Date.now(), ANDORRA), 1), meetingTime: '09:00' };
  }
  const meetingAt = Date.now() + meetsInMin * MINUTE_MS;
  return { date: dayInZone(meetingAt, ANDORRA), meetingTime: clockInZone(meetingAt, ANDORRA) };
}

/** The plan as it is now, with its latest statuses. */
export const currentPlan = (company, plan) => company.owner.call('loadRun', { runId: plan.id });

/** The plan with whatever times it lacked. */
export async function computed(company, plan) {
  if (!needsCompute(plan)) return plan;
  const times = await company.owner.call('computeRun', timingRequest(plan, untimedRoutes(plan)));
  return applyEdits(plan, [timesEdit(plan, times)]);
}

/** Computes and saves a plan, and gives it as saved. */
export async function savePlan(company, plan, saveId = randomUUID()) {
  return company.owner.call('saveRun', { saveId, plan: await computed(company, plan) });
}

/**
 * An unsaved run to Caldea, tomorrow at 09:00 or `meetsInMin` from now. Each of its `stops` is
 * `{ place, guests, leg }`, where `leg` is an index into `legs`. Other options are run details.
 */
export function draftRun({ stops = USUAL_STOPS, legs = [], meetsInMin, ...details } = {}) {
  const usual = { id: randomUUID(), name: 'Spa morning', meeting: PLACES.caldea };
  return applyEdits(blankPlan({ ...usual, ...meetingDetails(meetsInMin), ...details }), [
    ...legs.map((leg) => ({ type: 'addLeg', leg })),
    ...stops.map(({ leg = 0, ...stop }) => ({
      type: 'addStop',
      stop: stopFor({ ...stop, legId: legs[leg]?.id }),
    })),
  ]);
}

/** A new leg with the company's vehicle and driver of that index. */
export const legFor = (company, index) => ({
  id: randomUUID(),
  vehicleId: company.vehicles[index].id,
  driverId: company.drivers[index].uid,
});

/** A `draftRun` whose leg `i` has the company's vehicle and driver `i`. */
export function splitRun(company, { stops = USUAL_STOPS, ...options } = {}) {
  const length = Math.max(...stops.map((stop) => stop.leg ?? 0)) + 1;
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
