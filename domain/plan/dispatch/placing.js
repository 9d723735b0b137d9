import { guestsAt, inDrivingOrder, isVisited, seatsOf } from '@kerbtime/domain/route';
import { isSamePoint, metresBetween, pointOf } from '@kerbtime/domain/shared';
import { sum, sumBy } from 'es-toolkit';
import { openLegsOf, stopsOfLeg } from '../parts.js';

export const isSameHotel = (place, other) =>
  (place.id !== null && place.id === other.id) || isSamePoint(place, other);

const metresAlong = (places) =>
  sum(places.slice(1).map((place, index) => metresBetween(places[index], place)));

/** Each place in a leg's order that is still ahead, with the straight-line metres it would add. */
function slotsIn(plan, legId, place) {
  const stops = stopsOfLeg(plan, legId);
  const metresNow = metresAlong(inDrivingOrder(plan, stops));
  const slots = Array.from({ length: stops.length + 1 }, (_, index) => {
    const withPlace = [...stops.slice(0, index), place, ...stops.slice(index)];
    return { legId, index, metres: metresAlong(inDrivingOrder(plan, withPlace)) - metresNow };
  });
  return slots.slice(stops.map(isVisited).lastIndexOf(true) + 1);
}

/**
 * Where a `guest` is picked up at a `place`: `{ stopId }`, or the `{ legId, index }` of a new stop.
 * A vehicle with seats comes first. If there is none, the plan's own checks say so before a save.
 */
export function pickupSlot(plan, { guest, place, vehicles }) {
  const legs = openLegsOf(plan);
  function hasSeats({ id, vehicleId }) {
    const others = guestsAt(stopsOfLeg(plan, id)).filter((other) => other.id !== guest.id);
    const taken = sumBy(others, seatsOf);
    return taken + guest.partySize <= vehicles.find((each) => each.id === vehicleId)?.seats;
  }
  const legIdsWithSeats = legs.filter(hasSeats).map((leg) => leg.id);
  const stopIn = (legIds) =>
    plan.stops.find(
      (stop) =>
        legIds.includes(stop.legId) &&
        isSameHotel(place, { id: stop.placeId, ...pointOf(stop) }) &&
        !isVisited(stop),
    );

  const preferredLegIds = legIdsWithSeats.length > 0 ? legIdsWithSeats : legs.map((leg) => leg.id);
  const shared = stopIn(preferredLegIds) ?? stopIn([null]);
  if (shared) return { stopId: shared.id };
  const slots = legIdsWithSeats.flatMap((legId) => slotsIn(plan, legId, place));
  return slots.sort((a, b) => a.metres - b.metres)[0] ?? { legId: null };
}
