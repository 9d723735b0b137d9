import { sortBy } from 'es-toolkit';
import { legsStayingFor } from '../day/stay.js';
import { whyNotFree } from '../day/whoIsFree.js';
import { applyEdits } from '../edits/replay.js';
import { legWith, openLegsOf, stopsOfLeg } from '../parts.js';

// A `field` is 'vehicleId' or 'driverId', and `notFree` comes from `whyNotFree`.

/** Gives a leg a vehicle or driver. If another leg of the run has that one, the two swap. */
export function crewEdits(plan, leg, field, id) {
  const assign = (legId, value) => ({ type: 'updateLeg', legId, changes: { [field]: value } });
  const other = legWith(plan, field, id);
  return [assign(leg.id, id), ...(other ? [assign(other.id, leg[field])] : [])];
}

const freeDrivers = (plan, { drivers, notFree }) =>
  drivers.filter(({ id, active }) => active && !notFree.has(id) && !legWith(plan, 'driverId', id));

/** The id of the only driver who could take a new leg, or null where there is a choice or none. */
export function onlyFreeDriverId(plan, company) {
  const free = freeDrivers(plan, company);
  return free.length === 1 ? free[0].id : null;
}

/**
 * The id of the driver who stayed with a vehicle for this return, or else of its usual one. It is
 * null unless they are free. `company` is `{ drivers, legs, notFree }`.
 */
export function ownDriverId(plan, vehicle, company) {
  const stayed = legsStayingFor(plan, company.legs).find((leg) => leg.vehicleId === vehicle.id);
  const driverId = stayed?.driverId ?? vehicle.usualDriverId;
  return freeDrivers(plan, company).find(({ id }) => id === driverId)?.id ?? null;
}

/**
 * Gives each leg without a driver its vehicle's own, and no other, as nothing here knows licences.
 * For several unsaved plans, pass `legs` through `withPlannedLegs`.
 */
export function ownDriverEdits(plan, { vehicles, drivers, legs, ...options }) {
  const edits = [];
  for (const { id: legId, vehicleId } of openLegsOf(plan).filter((leg) => !leg.driverId)) {
    const vehicle = vehicles.find(({ id }) => id === vehicleId);
    // A driver who comes with the vehicle is in time whenever the vehicle is.
    const elsewhere = legs.filter((leg) => leg.vehicleId !== vehicleId);
    const notFree = whyNotFree(plan, stopsOfLeg(plan, legId), {
      ...options,
      members: drivers,
      legs: elsewhere,
    });
    const driverId =
      vehicle && ownDriverId(applyEdits(plan, edits), vehicle, { drivers, legs, notFree });
    if (driverId) edits.push({ type: 'updateLeg', legId, changes: { driverId } });
  }
  return edits;
}

/**
 * The vehicles that the run does not use, likeliest first: the free ones, led by those that stayed
 * for it, then the smallest that seats all the `people`, then the largest that does not.
 */
export function vehiclesToOffer(plan, { vehicles, legs, notFree, people }) {
  const spare = vehicles.filter(({ id }) => !legWith(plan, 'vehicleId', id));
  const bySize = [
    ...spare.filter(({ seats }) => seats >= people).sort((a, b) => a.seats - b.seats),
    ...spare.filter(({ seats }) => seats < people).sort((a, b) => b.seats - a.seats),
  ];
  const stayedIds = legsStayingFor(plan, legs).map((leg) => leg.vehicleId);
  return sortBy(bySize, [({ id }) => notFree.has(id), ({ id }) => !stayedIds.includes(id)]);
}
