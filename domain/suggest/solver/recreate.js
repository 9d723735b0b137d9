import {
  emptySec,
  endsOf,
  isShortEnough,
  legsAround,
  measureLeg,
  secondsBetween,
  withStops,
} from './legs.js';
import { directSec, STOP_COST_SEC, stopOf, VEHICLE_COST_SEC } from './problem.js';

/** Overlooking the cheapest slot now and then finds plans that pure greed never builds. */
const OVERLOOK_CHANCE = 0.02;

/** How often a hotel's parties are seated one by one, though they might fit together. */
const DIVIDE_CHANCE = 0.15;

/** How often the first stop goes to any vehicle, since a new leg pays off only with later stops. */
const ANY_VEHICLE_CHANCE = 0.15;

const NO_LEG = { stops: [], load: 0, rideMin: 0 };

/** Adds each stop to the vehicles' `days` where it costs least. Returns those that fit nowhere. */
export function recreate({ vehicles }, days, stops, random) {
  function place(stop, choices = vehicles) {
    let slot = null;
    for (const vehicle of choices) {
      slot = cheaperSlot(slot, vehicle, days[vehicle.index], stop, random);
    }
    if (slot) days[slot.vehicle.index] = withStopAt(slot, days[slot.vehicle.index], stop);
    return slot !== null;
  }

  const waiting = insertionOrder(stops, random);
  if (waiting.length > 0 && random.chance(ANY_VEHICLE_CHANCE)) {
    if (place(waiting[0], [random.oneOf(vehicles)])) waiting.shift();
  }
  const unplaced = [];
  for (const stop of waiting) {
    if (stop.parties.length === 1) {
      if (!place(stop)) unplaced.push(stop);
    } else if (random.chance(DIVIDE_CHANCE) || !place(stop)) {
      unplaced.push(...partyByParty(stop).filter((part) => !place(part)));
    }
  }
  return unplaced;
}

/** Large parties first packs seats well, far hotels first shapes routes well, and luck varies. */
function insertionOrder(stops, random) {
  const shuffled = random.shuffled(stops);
  if (random.chance(1 / 3)) return shuffled;
  if (random.chance(1 / 2)) return shuffled.sort(largestFirst);
  return shuffled.sort((a, b) => directSec(b) - directSec(a));
}

const largestFirst = (a, b) => b.seats - a.seats;

const partyByParty = ({ run, hotel, parties }) =>
  parties.map((party) => stopOf(run, hotel, [party])).sort(largestFirst);

/** Stands for the hotel before a leg's far end. */
const NO_HOTEL = -1;

/** What calling at `hotel` adds in a `table`. */
function detour(table, previous, hotel, next) {
  if (previous === NO_HOTEL) return table[hotel][next];
  return table[previous][hotel] + table[hotel][next] - table[previous][next];
}

/** The vehicle's cheapest slot for a stop, as `{ vehicle, stops, position, cost }`, or else `best`. */
function cheaperSlot(best, vehicle, day, stop, random) {
  const { run, hotel } = stop;
  const { before, leg, after } = legsAround(day, run);
  const { stops, load, rideMin } = leg ?? NO_LEG;
  if (load + stop.seats > vehicle.seats) return best;

  const roads = run.roadsByVehicle[vehicle.index];
  const fixedCost = STOP_COST_SEC + (day.length === 0 ? VEHICLE_COST_SEC : 0);
  const emptySecNow = leg
    ? secondsBetween(vehicle, before, leg) + secondsBetween(vehicle, leg, after)
    : secondsBetween(vehicle, before, after);

  let slot = best;
  let leastCost = best ? best.cost : Infinity;
  let next = NO_HOTEL;
  for (let position = 0; position <= stops.length; position += 1) {
    const previous = next;
    next = position < stops.length ? stops[position].hotel : run.meeting;
    if (next === hotel) return best?.cost <= 0 ? best : { vehicle, stops, position, cost: 0 };

    // Only a new far end changes the empty drives, and it can save no more than they take now.
    const cost = fixedCost + detour(roads.driveSec, previous, hotel, next);
    if (cost - (position === 0 ? emptySecNow : 0) >= leastCost) continue;

    const ride = run.hasPins
      ? rideWithPins(run, vehicle, stops.toSpliced(position, 0, stop))
      : rideWithinLimit(run, rideMin + detour(roads.rideMin, previous, hotel, next), !leg);
    if (ride === Infinity) continue;

    const ends = endsOf(run, position === 0 ? hotel : stops[0].hotel, ride);
    const empty = emptySec(vehicle, before?.ends, ends) + emptySec(vehicle, ends, after?.ends);
    const total = cost + empty - emptySecNow;
    if (total >= leastCost || (slot && random.chance(OVERLOOK_CHANCE))) continue;
    leastCost = total;
    slot = { vehicle, stops, position, cost: total };
  }
  return slot;
}

// These two give a leg's longest ride in minutes, or Infinity if its times are not allowed.

const rideWithinLimit = (run, rideMin, isDirect) =>
  isShortEnough(run, rideMin, isDirect) ? rideMin : Infinity;

/** A vehicle may wait at a pinned stop, so the whole leg is measured again. */
function rideWithPins(run, vehicle, stops) {
  const leg = measureLeg(run, vehicle, stops);
  return leg.keepsRules ? leg.rideMin : Infinity;
}

/** A vehicle that calls at the hotel already takes the parties at that stop. */
function withStopAt({ vehicle, stops, position }, day, stop) {
  const { run, hotel, parties } = stop;
  const isCalledAt = position < stops.length && stops[position].hotel === hotel;
  const changed = isCalledAt
    ? stops.with(position, stopOf(run, hotel, [...stops[position].parties, ...parties]))
    : stops.toSpliced(position, 0, stop);
  return withStops(day, { run, vehicle }, changed);
}
