import { minBy } from 'es-toolkit';

// The functions here edit `orders`, which holds every vehicle's stops in one run. The first ones make
// changes too large to come about one stop at a time. Those that remove stops return them.

const USUAL_MOST_STOPS = 12;
const RARE_MOST_STOPS = 30;
const MOST_STRETCHES = 3;

/** Cuts two routes where they pass closest and swaps their ends. It also joins or splits routes. */
function swapEnds(run, orders, random) {
  const first = random.oneOf(orders);
  const second = random.oneOf(orders);
  if (first === second || first.length === 0) return;
  const firstEnd = first.splice(random.between(1, first.length));
  const cut = closestCut(run, second, first.at(-1).hotel, firstEnd[0]?.hotel ?? run.meeting);
  first.push(...second.splice(cut));
  second.push(...firstEnd);
}

/** Where to cut `stops` so that crossing over with the drive `from` → `to` adds the least. */
function closestCut({ driveSec, meeting }, stops, from, to) {
  let bestCut = 0;
  let leastSec = driveSec[from][stops[0]?.hotel ?? meeting];
  for (let cut = 1; cut <= stops.length; cut += 1) {
    const before = stops[cut - 1].hotel;
    const after = stops[cut]?.hotel ?? meeting;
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
function removeNeighbourhood(nearness, orders, random) {
  const count = random.between(1, random.chance(0.1) ? RARE_MOST_STOPS : USUAL_MOST_STOPS);
  const removed = [];
  for (const stops of orders) {
    for (let position = stops.length - 1; position >= 0; position -= 1) {
      if (nearness[stops[position].hotel] < count) removed.push(stops.splice(position, 1)[0]);
    }
  }
  return removed;
}

/** Consecutive stops from each of the few legs that pass nearest. */
function removeStretches(nearness, orders, random) {
  const rank = (stop) => nearness[stop.hotel];
  return orders
    .filter((stops) => stops.length > 0)
    .map((stops) => ({ stops, nearest: minBy(stops, rank) }))
    .sort((a, b) => rank(a.nearest) - rank(b.nearest))
    .slice(0, random.between(1, MOST_STRETCHES))
    .flatMap(({ stops, nearest }) => removeStretchAround(stops, nearest, random));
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

/** Reshapes the `orders` of a stop's run, and removes stops around it. */
export function ruinRun({ run, hotel }, orders, random) {
  if (random.chance(0.2)) swapEnds(run, orders, random);
  if (random.chance(0.05)) reverseStart(orders, random);
  const remove = random.chance(0.5) ? removeNeighbourhood : removeStretches;
  const removed = remove(run.nearness[hotel], orders, random);
  if (random.chance(0.05)) removed.push(...removeRoute(orders, random));
  if (random.chance(0.2)) removed.push(...removeLastStops(orders, random));
  return removed;
}
