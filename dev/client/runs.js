import { randomUUID } from 'node:crypto';
import {
  applyEdits,
  blankPlan,
  needsCompute,
  newReturn,
  timesEdit,
  timingRequest,
  untimedRoutes,
} from '@kerbtime/domain/plan';
import { clockInZone, dayInZone, dayPlus, MINUTE_MS } from '@kerbtime/domain/shared';

// The demo and the tests make runs as the app does: by edits, computeRun and saveRun. A function
// that takes a company acts as its owner.

const ANDORRA = { timezone: 'Europe/Andorra' };

/** Makes a guest for an `addGuest` edit: a party of two unless `fields` say otherwise. */
export const guestFor = (fields) => ({ id: randomUUID(), partySize: 2, ...fields });

/** Makes a stop for an `addStop` edit, at one of the fake geo's places. */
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

/** Gives the plan with its missing times computed. */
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
 * Makes an unsaved run that meets tomorrow at 09:00, or `meetsInMin` from now. Each of its `stops`
 * is `{ place, guests, legIndex }`. The other options are the run's details.
 */
export function newRun({ stops, legs = [], meetsInMin, ...details }) {
  return applyEdits(blankPlan({ id: randomUUID(), ...meetingDetails(meetsInMin), ...details }), [
    ...legs.map((leg) => ({ type: 'addLeg', leg })),
    ...stops.map(({ legIndex = 0, ...stop }) => ({
      type: 'addStop',
      stop: stopFor({ ...stop, legId: legs[legIndex]?.id }),
    })),
  ]);
}

/** Makes a leg with the company's vehicle and driver of that index. */
export const legFor = (company, index) => ({
  id: randomUUID(),
  vehicleId: company.vehicles[index].id,
  driverId: company.drivers[index].uid,
});

/** Makes the unsaved return of a pickup, with its crews. `options` are those of `newReturn`. */
export function returnFor(pickup, options) {
  const { plan, edits } = newReturn(pickup, {
    id: randomUUID(),
    meetingTime: '17:00',
    withCrews: true,
    ...options,
  });
  return applyEdits(plan, edits);
}
