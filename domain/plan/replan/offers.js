import { seatsNeeded } from '@kerbtime/domain/route';
import { pointOf } from '@kerbtime/domain/shared';
import { isSplit, openLegsOf, stopsOfLeg } from '../parts.js';
import { routesOf, timingRequest } from '../routes.js';
import { byDetourCost } from './detours.js';

const UNSPLIT_ROUTE = { legId: null, vehicleId: null, stops: [] };

/** What `weighDetours` takes. A run that is not split over vehicles yet is one route. */
export function detoursRequest(plan, { place, exceptLegId }) {
  const all = routesOf(plan);
  const routes = isSplit(plan)
    ? all.filter(({ legId }) => legId !== null)
    : [all[0] ?? UNSPLIT_ROUTE];
  const offered = routes.filter(({ legId }) => legId !== exceptLegId);
  return { ...timingRequest(plan, offered), place: pointOf(place) };
}

/**
 * The server's `detours` as offers for a party that needs `seats`: those with room first, and the
 * cheapest of them on top. Each gains its `vehicle`, `freeSeats` and `hasRoom`.
 */
export function seatOffers(plan, detours, { seats, vehicles }) {
  function offerOf(detour) {
    const leg = openLegsOf(plan).find(({ id }) => id === detour.legId);
    const vehicle = vehicles.find(({ id }) => id === leg?.vehicleId) ?? null;
    const freeSeats = vehicle && Math.max(0, vehicle.seats - seatsNeeded(stopsOfLeg(plan, leg.id)));
    return { ...detour, vehicle, freeSeats, hasRoom: detour.legId === null || freeSeats >= seats };
  }
  const byRoom = (a, b) => Number(b.hasRoom) - Number(a.hasRoom);
  return detours.map(offerOf).sort((a, b) => byRoom(a, b) || byDetourCost(a, b));
}

/** The offer of a vehicle that is not in the run yet. */
export const spareOffer = ({ legId, vehicle, driverId }) => ({
  legId,
  vehicle,
  newLeg: { id: legId, vehicleId: vehicle.id, driverId },
});
