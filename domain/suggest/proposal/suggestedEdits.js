import { isMovableStop, legWith, openLegsOf, placeOfStop } from '@kerbtime/domain/plan';
import { guestIndex } from '@kerbtime/domain/route';
import { groupedBy, indexById } from '@kerbtime/domain/shared';

// The server answers with guests, since it may share a hotel between vehicles or join two stops at
// one hotel. These find the stops that it means, and the edits that lead there.

/** The guests without a seat, as a stop for each of the plan's stops and each reason. */
function unplacedStops(unseated, guests) {
  const stopOf = ({ guestId }) => guests.get(guestId).stop;
  const groups = groupedBy(unseated, (each) => `${stopOf(each).id} ${each.reason}`);
  return [...groups.values()].map((group) => ({
    guestIds: group.map(({ guestId }) => guestId),
    pinnedTime: stopOf(group[0]).pinnedTime,
    reason: group[0].reason,
  }));
}

/**
 * Gives the `routes` and `unplaced` stops their ids. A stop is that of its first guest, unless
 * another has taken it. A vehicle that is on the run keeps its leg, and so its driver.
 */
export function withIds(plan, { routes, unseated }, newId) {
  const guests = guestIndex(plan.stops);
  const taken = new Set();
  function named(stop) {
    const homes = stop.guestIds.map((guestId) => guests.get(guestId).stop);
    const home = homes.find((each) => !taken.has(each));
    taken.add(home);
    return { ...stop, id: home?.id ?? newId() };
  }
  const legIdFor = (vehicleId) => legWith(plan, 'vehicleId', vehicleId)?.id ?? newId();
  const empty = plan.stops.filter((stop) => stop.guests.length === 0 && isMovableStop(stop));
  return {
    routes: routes.map((route) => ({
      ...route,
      legId: legIdFor(route.vehicleId),
      stops: route.stops.map(named),
    })),
    unplaced: [
      ...unplacedStops(unseated, guests).map(named),
      ...empty.map(({ id, pinnedTime }) => ({ id, pinnedTime, guestIds: [], reason: 'no_guests' })),
    ],
  };
}

/** Makes a stop if it is new, and gives it its guests and its pin. */
function stopEdits({ id, guestIds, pinnedTime }, { stops, guests }) {
  const homeOf = (guestId) => guests.get(guestId).stop;
  const moves = guestIds
    .filter((guestId) => homeOf(guestId).id !== id)
    .map((guestId) => ({ type: 'moveGuest', guestId, stopId: id }));
  if (!stops.has(id)) {
    const stop = { ...placeOfStop(homeOf(guestIds[0])), id, pinnedTime, legId: null };
    return [{ type: 'addStop', stop }, ...moves];
  }
  const isPinnedSo = stops.get(id).pinnedTime === pinnedTime;
  return isPinnedSo ? moves : [{ type: 'pinStop', stopId: id, time: pinnedTime }, ...moves];
}

/** The edits that lead to the result of `withIds`. */
export function suggestedEdits(plan, { routes, unplaced }) {
  const present = { stops: indexById(plan.stops), guests: guestIndex(plan.stops) };
  const stops = [...routes.flatMap((route) => route.stops), ...unplaced];
  const newRoutes = routes.filter((route) => !legWith(plan, 'vehicleId', route.vehicleId));
  const idleLegs = openLegsOf(plan).filter(
    (leg) => !routes.some((route) => route.legId === leg.id),
  );
  const move = (stop, legId) => ({ type: 'moveStop', stopId: stop.id, legId });
  return [
    ...stops.flatMap((stop) => stopEdits(stop, present)),
    ...newRoutes.map(({ legId, vehicleId }) => ({ type: 'addLeg', leg: { id: legId, vehicleId } })),
    ...routes.flatMap((route) => route.stops.map((stop) => move(stop, route.legId))),
    ...unplaced.map((stop) => move(stop, null)),
    ...idleLegs.map((leg) => ({ type: 'cancelLeg', legId: leg.id })),
  ];
}
