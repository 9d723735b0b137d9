import { removeLastStops, removeNeighbourhood, removeRoute, removeStretches } from './removals.js';
import { reverseStart, swapEnds } from './reshape.js';
import { isAllowed, measureRoute } from './route.js';

/** Takes part of a plan apart. Gives new routes, all allowed, and the stops that came off them. */
export function ruin(problem, plan, dice) {
  const orders = plan.routes.map((route) => route.stops.slice());
  if (dice.chance(0.2)) swapEnds(problem, orders, dice);
  if (dice.chance(0.05)) reverseStart(orders, dice);
  const removed = removeSomeStops(problem, orders, dice);
  const routes = orders.map((stops) => measureRoute(problem, stops));
  handOutVehicles(routes, dice);
  removed.push(...trimUntilAllowed(problem, routes));
  return { routes, removed };
}

function removeSomeStops(problem, orders, dice) {
  const removed = dice.chance(0.5)
    ? removeNeighbourhood(problem, orders, dice)
    : removeStretches(problem, orders, dice);
  if (dice.chance(0.05)) removed.push(...removeRoute(orders, dice));
  if (dice.chance(0.2)) removed.push(...removeLastStops(orders, dice));
  return removed;
}

/** The fleet is listed largest first, so sorting gives the fullest route the largest vehicle. */
function handOutVehicles(routes, dice) {
  if (dice.chance(0.4)) routes.sort((a, b) => b.load - a.load);
  if (dice.chance(0.1)) {
    const one = dice.between(0, routes.length - 1);
    const other = dice.between(0, routes.length - 1);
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
