import { legWith } from '../parts.js';

// A `field` is 'vehicleId' or 'driverId', and `busy` comes from `busyDuring`.

/** Gives a leg a vehicle or driver. If another leg of the run has that one, the two swap. */
export function crewEdits(plan, leg, field, id) {
  const assign = (legId, value) => ({ type: 'updateLeg', legId, changes: { [field]: value } });
  const other = legWith(plan, field, id);
  return [assign(leg.id, id), ...(other ? [assign(other.id, leg[field])] : [])];
}

/** The id of the only driver who could take a new leg, or null where there is a choice or none. */
export function onlyFreeDriverId(plan, drivers, busy) {
  const isFree = ({ id, active }) => active && !busy.has(id) && !legWith(plan, 'driverId', id);
  const free = drivers.filter(isFree);
  return free.length === 1 ? free[0].id : null;
}

/**
 * The vehicles that the run does not use, likeliest first: free before busy, then the smallest
 * that seats all the `people`, then the largest that does not.
 */
export function vehiclesToOffer(plan, { vehicles, busy, people }) {
  const spare = vehicles.filter(({ id }) => !legWith(plan, 'vehicleId', id));
  const bySize = [
    ...spare.filter(({ seats }) => seats >= people).sort((a, b) => a.seats - b.seats),
    ...spare.filter(({ seats }) => seats < people).sort((a, b) => b.seats - a.seats),
  ];
  return bySize.sort((a, b) => Number(busy.has(a.id)) - Number(busy.has(b.id)));
}
