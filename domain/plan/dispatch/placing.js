import { guestsAt, inDrivingOrder, isVisited, seatsOf } from '@kerbtime/domain/route';
import { indexById, metresBetween } from '@kerbtime/domain/shared';
import { sum, sumBy } from 'es-toolkit';
import { hotelOf, isSameHotel, openLegsOf, stopsOfLeg } from '../parts.js';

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
  return slots.slice(stops.findLastIndex(isVisited) + 1);
}

/** The open legs that a guest can still board, and that have seats for their party. */
export function legsWithRoomFor(plan, guest, vehicles) {
  const fleet = indexById(vehicles);
  function hasSeats({ id, vehicleId }) {
    const others = guestsAt(stopsOfLeg(plan, id)).filter((other) => other.id !== guest.id);
    return sumBy(others, seatsOf) + guest.partySize <= fleet.get(vehicleId)?.seats;
  }
  return openLegsOf(plan).filter((leg) => !leg.isPastMeeting && hasSeats(leg));
}

/**
 * Where a `guest` is picked up at a `place`: `{ stopId }`, or the `{ legId, index }` of a new stop.
 * A vehicle with seats comes first. If there is none, the plan's own checks say so before a save.
 */
export function pickupSlot(plan, { guest, place, vehicles }) {
  const idsOf = (legs) => legs.map((leg) => leg.id);
  const legIdsWithSeats = idsOf(legsWithRoomFor(plan, guest, vehicles));
  const stopIn = (legIds) =>
    plan.stops.find(
      (stop) =>
        legIds.includes(stop.legId) && isSameHotel(place, hotelOf(stop)) && !isVisited(stop),
    );

  const preferredLegIds = legIdsWithSeats.length > 0 ? legIdsWithSeats : idsOf(openLegsOf(plan));
  const shared = stopIn(preferredLegIds) ?? stopIn([null]);
  if (shared) return { stopId: shared.id };
  const slots = legIdsWithSeats.flatMap((legId) => slotsIn(plan, legId, place));
  return slots.sort((a, b) => a.metres - b.metres)[0] ?? { legId: null };
}
