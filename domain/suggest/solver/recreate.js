import { VEHICLE_COST_SEC } from './problem.js';
import { detourSec } from './route.js';

/** Overlooking the cheapest slot now and then finds plans that pure greed never builds. */
const OVERLOOK_CHANCE = 0.02;

/** Adds each stop to `routes` where it costs least. Returns the stops that fit nowhere. */
export function recreate(problem, routes, stops, random) {
  const unplaced = [];
  for (const stop of insertionOrder(problem, stops, random)) {
    const slot = cheapestSlot(problem, routes, stop, random);
    if (slot) insert(problem, stop, slot);
    else unplaced.push(stop);
  }
  return unplaced;
}

/** Large parties first packs seats well, far hotels first shapes routes well, and luck varies. */
function insertionOrder({ stopSeats, driveSec, meeting }, stops, random) {
  const shuffled = random.shuffled(stops);
  if (random.chance(1 / 3)) return shuffled;
  if (random.chance(1 / 2)) return shuffled.sort((a, b) => stopSeats[b] - stopSeats[a]);
  return shuffled.sort((a, b) => driveSec[b][meeting] - driveSec[a][meeting]);
}

function cheapestSlot(problem, routes, stop, random) {
  const { driveSec, rideSec, maxRideSec, meeting, fleetSeats, stopSeats } = problem;
  let slot = null;
  let leastCost = Infinity;
  for (let vehicle = 0; vehicle < routes.length; vehicle += 1) {
    const route = routes[vehicle];
    if (route.load + stopSeats[stop] > fleetSeats[vehicle]) continue;
    const { stops } = route;
    const isUnused = stops.length === 0;
    const vehicleCost = isUnused ? VEHICLE_COST_SEC : 0;
    const spareRideSec = isUnused ? Infinity : maxRideSec - route.rideSec;

    for (let position = 0; position <= stops.length; position += 1) {
      const previous = position > 0 ? stops[position - 1] : undefined;
      const next = position < stops.length ? stops[position] : meeting;
      const addedDriveSec = detourSec(driveSec, previous, stop, next);
      if (vehicleCost + addedDriveSec >= leastCost) continue;
      const addedRideSec = detourSec(rideSec, previous, stop, next);
      if (addedRideSec > spareRideSec || (slot && random.chance(OVERLOOK_CHANCE))) continue;
      leastCost = vehicleCost + addedDriveSec;
      slot = { route, position, addedDriveSec, addedRideSec };
    }
  }
  return slot;
}

function insert(problem, stop, { route, position, addedDriveSec, addedRideSec }) {
  route.stops.splice(position, 0, stop);
  route.load += problem.stopSeats[stop];
  route.driveSec += addedDriveSec;
  route.rideSec += addedRideSec;
}
