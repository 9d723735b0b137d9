import { isBoundToLeg, isVisited, seatsNeeded, seatsOf, waitingAt } from '@kerbtime/domain/route';
import { indexById } from '@kerbtime/domain/shared';
import { partition } from 'es-toolkit';
import { drivenStops, isSkippedStop, openLegsOf, stopsOfLeg } from '../parts.js';

/** A stop cannot move once a vehicle has been there, or all its bookings are cancelled. */
export const isMovableStop = (stop) => !isVisited(stop) && !isSkippedStop(stop);

/** The stops that are left over when `seats` are filled in driving order. */
function overflowOf(stops, seats) {
  const overflow = [];
  const [bound, movable] = partition(drivenStops(stops), isBoundToLeg);
  let free = seats - seatsNeeded(bound);
  for (const stop of movable) {
    const needed = seatsNeeded([stop]);
    if (needed > free) overflow.push(stop);
    else free -= needed;
  }
  return overflow;
}

/** The stops that have no vehicle, or do not fit in theirs. */
export function unseatedStops(plan, vehicles) {
  const fleet = indexById(vehicles);
  const overflow = openLegsOf(plan).flatMap(({ id, vehicleId }) =>
    overflowOf(stopsOfLeg(plan, id), fleet.get(vehicleId)?.seats ?? 0),
  );
  return [...overflow, ...stopsOfLeg(plan, null).filter(isMovableStop)];
}

/** A new leg takes the unseated stops, so adding vehicles one by one fills each in turn. */
export function addVehicleEdits(plan, leg, vehicles) {
  const moveIn = (stop) => ({ type: 'moveStop', stopId: stop.id, legId: leg.id });
  return [{ type: 'addLeg', leg }, ...unseatedStops(plan, vehicles).map(moveIn)];
}

/** Largest first, each party joins whichever half has fewer people. */
function secondHalfOf(guests) {
  const second = [];
  let leadOfFirst = 0;
  for (const guest of [...guests].sort((a, b) => seatsOf(b) - seatsOf(a))) {
    const joinsSecond = leadOfFirst > 0;
    if (joinsSecond) second.push(guest);
    leadOfFirst += joinsSecond ? -seatsOf(guest) : seatsOf(guest);
  }
  return second;
}

/** Makes two stops of one hotel, so that two vehicles can share it. No party is divided. */
export function splitStopEdits(plan, stop, newStopId) {
  const secondStop = { ...stop, id: newStopId, pinnedTime: null, guests: [] };
  const index = stopsOfLeg(plan, stop.legId).indexOf(stop) + 1;
  const moved = secondHalfOf(waitingAt(stop));
  return [
    { type: 'addStop', stop: secondStop, index },
    ...moved.map((guest) => ({ type: 'moveGuest', guestId: guest.id, stopId: newStopId })),
  ];
}
