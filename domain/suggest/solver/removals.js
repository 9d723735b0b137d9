// Ways to take stops out. Each edits `orders`, which holds every vehicle's list of stops, and
// returns the stops that it took.

const USUAL_MOST_STOPS = 12;
const RARE_MOST_STOPS = 30;
const MOST_STRETCHES = 3;

/** A stop and its nearest neighbours, whichever vehicles they are on. */
export function removeNeighbourhood(problem, orders, random) {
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
export function removeStretches(problem, orders, random) {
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
export function removeRoute(orders, random) {
  return random.oneOf(orders).splice(0, RARE_MOST_STOPS);
}

/** Stops near the meeting point are on everyone's way, so moving them frees seats cheaply. */
export function removeLastStops(orders, random) {
  const removed = [];
  for (const stops of orders) {
    const count = Math.min(stops.length, random.between(0, 2));
    for (let taken = 0; taken < count; taken += 1) removed.push(stops.pop());
  }
  return removed;
}
