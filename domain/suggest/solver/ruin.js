import { legsAround, secondsBetween, withLegsOf, withStops } from './legs.js';
import { ruinRun } from './ruinRun.js';

// How often each change is tried. One run gains most from sorting its vehicles by size, and a day
// of several runs from trading legs between them.
const CHANCES_IN_ONE_RUN = { sortBySize: 0.4, trade: 0.1, secondRuin: 0, emptyVehicle: 0 };
const CHANCES_IN_A_DAY = { sortBySize: 0.02, trade: 0.3, secondRuin: 0.2, emptyVehicle: 0.02 };

/** A trade is usually judged on its own. */
const RUIN_AFTER_TRADE_CHANCE = 0.3;

/** Takes part of a plan apart, by changing the vehicles' `days`. Gives the stops that came off. */
export function ruin(problem, days, unplaced, random) {
  const { vehicles, stops, runCount } = problem;
  const chances = runCount > 1 ? CHANCES_IN_A_DAY : CHANCES_IN_ONE_RUN;
  const anyStop = () => random.oneOf(unplaced.length > 0 && random.chance(0.5) ? unplaced : stops);
  const before = [...days];
  const centre = anyStop();

  if (random.chance(chances.sortBySize)) giveFullestTheLargest(vehicles, days);
  const isTrading = random.chance(chances.trade);
  if (isTrading) tradeLegs(problem, days, centre.run, random);

  const removed = [];
  if (!isTrading || random.chance(RUIN_AFTER_TRADE_CHANCE)) {
    removed.push(...ruinAround(centre, vehicles, days, random));
  }
  if (random.chance(chances.secondRuin)) {
    removed.push(...ruinAround(anyStop(), vehicles, days, random));
  }
  if (random.chance(chances.emptyVehicle)) {
    removed.push(...emptyVehicle(random.oneOf(vehicles), days));
  }
  for (const vehicle of vehicles) {
    const hasChanged = days[vehicle.index] !== before[vehicle.index];
    if (hasChanged) removed.push(...trimToRules(vehicle, days, random));
  }
  return removed;
}

function ruinAround(centre, vehicles, days, random) {
  const { run } = centre;
  const current = days.map((day) => legsAround(day, run).leg?.stops ?? []);
  const orders = current.map((stops) => stops.slice());
  const removed = ruinRun(centre, orders, random);
  for (const vehicle of vehicles) {
    const [was, stops] = [current[vehicle.index], orders[vehicle.index]];
    const isSame = was.length === stops.length && was.every((stop, at) => stop === stops[at]);
    if (!isSame) days[vehicle.index] = withStops(days[vehicle.index], { run, vehicle }, stops);
  }
  return removed;
}

/** Two vehicles trade their legs in one run, or in all runs from that one to another. */
function tradeLegs({ vehicles, stops }, days, run, random) {
  const otherMin = random.oneOf([run.atMin, Infinity, random.oneOf(stops).run.atMin]);
  const [fromMin, untilMin] = [Math.min(run.atMin, otherMin), Math.max(run.atMin, otherMin)];
  const isTraded = (leg) => leg.atMin >= fromMin && leg.atMin <= untilMin;
  const [one, other] = [random.oneOf(vehicles), random.oneOf(vehicles)];
  const [oneDay, otherDay] = [days[one.index], days[other.index]];
  days[one.index] = withLegsOf(otherDay, { vehicle: one, day: oneDay, isTraded });
  days[other.index] = withLegsOf(oneDay, { vehicle: other, day: otherDay, isTraded });
}

const peakLoad = (day) => day.reduce((most, leg) => Math.max(most, leg.load), 0);

function giveFullestTheLargest(vehicles, days) {
  const fullestFirst = days.toSorted((a, b) => peakLoad(b) - peakLoad(a));
  for (const [rank, vehicle] of vehicles.toSorted((a, b) => b.seats - a.seats).entries()) {
    const day = days[vehicle.index];
    if (day !== fullestFirst[rank])
      days[vehicle.index] = withLegsOf(fullestFirst[rank], { vehicle, day });
  }
}

function emptyVehicle(vehicle, days) {
  const day = days[vehicle.index];
  days[vehicle.index] = withLegsOf([], { vehicle, day });
  return day.flatMap((leg) => leg.stops);
}

/** A leg that breaks a rule, or one of two that cannot follow each other. */
function brokenLeg(vehicle, day, random) {
  let previous;
  for (const leg of day) {
    if (!leg.keepsRules) return leg;
    if (secondsBetween(vehicle, previous, leg) === Infinity) {
      return random.oneOf([previous, leg].filter((each) => each?.run));
    }
    previous = leg;
  }
  return null;
}

/**
 * A leg may now be on a smaller or busier vehicle. Even losing a stop can break it, since the
 * direct road past that stop may be slower or missing. Seats are cheapest to free near the meeting
 * point, and time at the far end.
 */
function trimToRules(vehicle, days, random) {
  const removed = [];
  let leg;
  while ((leg = brokenLeg(vehicle, days[vehicle.index], random))) {
    const position = leg.load > vehicle.seats ? leg.stops.length - 1 : 0;
    removed.push(leg.stops[position]);
    days[vehicle.index] = withStops(days[vehicle.index], leg, leg.stops.toSpliced(position, 1));
  }
  return removed;
}
