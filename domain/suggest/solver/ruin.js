import { removeLastStops, removeNeighbourhood, removeRoute, removeStretches } from './removals.js';
import { reverseStart, swapEnds } from './reshape.js';
import { isAllowed, measureRoute } from './route.js';

/** Takes part of a plan apart. Gives new routes, all allowed, and the stops that came off them. */
export function ruin(problem, plan, random) {
  const orders = plan.routes.map((route) => route.stops.slice());
  if (random.chance(0.2)) swapEnds(problem, orders, random);
  if (random.chance(0.05)) reverseStart(orders, random);
  const removed = removeSomeStops(problem, orders, random);
  const routes = orders.map((stops) => measureRoute(problem, stops));
  handOutVehicles(routes, random);
  removed.push(...trimUntilAllowed(problem, routes));
  return { routes, removed };
}

function removeSomeStops(problem, orders, random) {
  const removed = random.chance(0.5)
    ? removeNeighbourhood(problem, orders, random)
    : removeStretches(problem, orders, random);
  if (random.chance(0.05)) removed.push(...removeRoute(orders, random));
  if (random.chance(0.2)) removed.push(...removeLastStops(orders, random));
  return removed;
}

/** The fleet is listed largest first, so sorting gives the fullest route the largest vehicle. */
function handOutVehicles(routes, random) {
  if (random.chance(0.4)) routes.sort((a, b) => b.load - a.load);
  if (random.chance(0.1)) {
    const one = random.between(0, routes.length - 1);
    const other = random.between(0, routes.length - 1);
    [routes[one], routes[other]] = [routes[other], routes[one]];
  }
}

/**
 * A route may now be on a smaller vehicle. Even losing a stop can break it, since the direct road
 * past that stop may be slower or missing.
 */
function trimUntilAllowed(problem, routes) {
  const removed = [];
  problem.fleetSeats.forEach((seats, vehicle) => {
    const { stops } = routes[vehicle];
    while (!isAllowed(problem, routes[vehicle], seats)) {
      removed.push(stops.pop());
      routes[vehicle] = measureRoute(problem, stops);
    }
  });
  return removed;
}
