import { isAllowed, measureRoute } from './route.js';

// The functions here edit `orders`, which holds every vehicle's list of stops. The first ones make
// changes too large to come about one stop at a time. Those that remove stops return them.

const USUAL_MOST_STOPS = 12;
const RARE_MOST_STOPS = 30;
const MOST_STRETCHES = 3;

/** Cuts two routes where they pass closest and swaps their ends. It also joins or splits routes. */
function swapEnds(problem, orders, random) {
  const first = random.oneOf(orders);
  const second = random.oneOf(orders);
  if (first === second || first.length === 0) return;
  const firstEnd = first.splice(random.between(1, first.length));
  const cut = closestCut(problem, second, first.at(-1), firstEnd[0] ?? problem.meeting);
  first.push(...second.splice(cut));
  second.push(...firstEnd);
}

/** Where to cut `stops` so that crossing over with the drive `from` → `to` adds the least. */
function closestCut({ driveSec, meeting }, stops, from, to) {
  let bestCut = 0;
  let leastSec = driveSec[from][stops[0] ?? meeting];
  for (let cut = 1; cut <= stops.length; cut += 1) {
    const before = stops[cut - 1];
    const after = stops[cut] ?? meeting;
    const addedSec = driveSec[from][after] + driveSec[before][to] - driveSec[before][after];
    if (addedSec < leastSec) {
      bestCut = cut;
      leastSec = addedSec;
    }
  }
  return bestCut;
}

/** Drives the first part of a route the other way round, so that it starts in another valley. */
function reverseStart(orders, random) {
  const stops = random.oneOf(orders);
  const start = stops.splice(0, random.between(0, stops.length));
  stops.unshift(...start.reverse());
}

/** A stop and its nearest neighbours, whichever vehicles they are on. */
function removeNeighbourhood(problem, orders, random) {
  const count = random.between(1, random.chance(0.1) ? RARE_MOST_STOPS : USUAL_MOST_STOPS);
  const removed = [];
  for (const stop of random.oneOf(problem.neighbours).slice(0, count)) {
    const stops = orders.find((order) => order.includes(stop));
    if (!stops) continue;
    stops.splice(stops.indexOf(stop), 1);
    removed.push(stop);
  }
  return removed;
}

/** Consecutive stops from each of a few routes that pass the same place. */
function removeStretches(problem, orders, random) {
  const uncut = orders.filter((stops) => stops.length > 0);
  let stretchesLeft = Math.min(uncut.length, random.between(1, MOST_STRETCHES));
  const removed = [];
  for (const stop of random.oneOf(problem.neighbours)) {
    if (stretchesLeft === 0) break;
    const index = uncut.findIndex((stops) => stops.includes(stop));
    if (index === -1) continue;
    const [stops] = uncut.splice(index, 1);
    removed.push(...removeStretchAround(stops, stop, random));
    stretchesLeft -= 1;
  }
  return removed;
}

function removeStretchAround(stops, stop, random) {
  const length = random.between(1, Math.min(stops.length, USUAL_MOST_STOPS));
  const start = Math.max(0, stops.indexOf(stop) - random.between(0, length - 1));
  return stops.splice(start, length);
}

/** Empties a vehicle, or much of a long route, to see whether the others can do without it. */
function removeRoute(orders, random) {
  return random.oneOf(orders).splice(0, RARE_MOST_STOPS);
}

/** Stops near the meeting point are on everyone's way, so moving them frees seats cheaply. */
function removeLastStops(orders, random) {
  const removed = [];
  for (const stops of orders) {
    const count = Math.min(stops.length, random.between(0, 2));
    for (let taken = 0; taken < count; taken += 1) removed.push(stops.pop());
  }
  return removed;
}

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
