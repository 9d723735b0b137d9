import { overrunMin } from '@kerbtime/domain/route';
import { STOP_COST_SEC, VEHICLE_COST_SEC } from './problem.js';

// The rules and the cost of a leg, and of a vehicle's `day`, which is its legs in time order.

/** Where and when a leg of `run` begins and ends, if its far end is `rideMin` away at `hotel`. */
export function endsOf(run, hotel, rideMin) {
  const { id, returnOf, atMin, places } = run;
  const [far, meeting] = [places[hotel], places[run.meeting]];
  return run.startsAtMeeting
    ? { id, returnOf, from: meeting, to: far, startMin: atMin, endMin: atMin + rideMin }
    : {
        id,
        returnOf,
        from: far,
        to: meeting,
        startMin: atMin - rideMin,
        endMin: atMin + run.staysMin,
      };
}

/** No plan can shorten a direct ride, so it is allowed however long it is. */
export const isShortEnough = (run, rideMin, isDirect) => isDirect || rideMin <= run.maxRideMin;

/** A vehicle's leg through `stops`, with its totals and whether it `keepsRules` on its own. */
export function measureLeg(run, vehicle, stops) {
  const roads = run.roadsByVehicle[vehicle.index];
  let load = 0;
  let driveSec = 0;
  let rideMin = 0;
  let keepsTimes = true;
  let next = run.meeting;
  for (let position = stops.length - 1; position >= 0; position -= 1) {
    const { hotel, seats } = stops[position];
    const isDirect = next === run.meeting;
    const pinned = run.pinnedRideMin[hotel];
    load += seats;
    driveSec += roads.driveSec[hotel][next];
    rideMin += roads.rideMin[hotel][next];
    if (pinned === null) {
      keepsTimes &&= isShortEnough(run, rideMin, isDirect);
    } else {
      keepsTimes &&= isDirect || rideMin <= pinned;
      rideMin = Math.max(rideMin, pinned);
    }
    next = hotel;
  }
  const keepsRules = keepsTimes && load <= vehicle.seats && driveSec < Infinity;
  const ends = endsOf(run, next, rideMin);
  return { run, atMin: run.atMin, vehicle, stops, load, driveSec, rideMin, keepsRules, ends };
}

/** A leg that is dispatched already. It has no `run`, and the search plans around it. */
const fixedLeg = (vehicle, { id = null, from, to, startMin, endMin }) => ({
  run: null,
  atMin: startMin,
  vehicle,
  stops: [],
  load: 0,
  driveSec: 0,
  rideMin: 0,
  keepsRules: true,
  ends: { id, returnOf: null, from, to, startMin, endMin },
});

/**
 * The empty drive between the ends of two legs, or Infinity if the vehicle cannot do both. Either
 * is undefined at the edge of the day.
 */
export function emptySec(vehicle, earlier, later) {
  if (later?.returnOf) return later.returnOf === earlier?.id ? 0 : Infinity;
  if (!earlier || !later) return 0;
  const seconds = vehicle.driveSec[earlier.to][later.from] ?? Infinity;
  const gapMin = later.startMin - earlier.endMin - vehicle.turnaroundMin;
  return overrunMin(seconds, gapMin) <= 0 ? seconds : Infinity;
}

/** As `emptySec` for two legs. What lies between two fixed ones is not the search's concern. */
export const secondsBetween = (vehicle, earlier, later) =>
  earlier?.run || later?.run ? emptySec(vehicle, earlier?.ends, later?.ends) : 0;

/** Infinity for a day that breaks a rule. */
export function costOfDay(vehicle, day) {
  let cost = day.length > 0 ? VEHICLE_COST_SEC : 0;
  let previous;
  for (const leg of day) {
    if (!leg.keepsRules) return Infinity;
    cost +=
      secondsBetween(vehicle, previous, leg) + leg.driveSec + leg.stops.length * STOP_COST_SEC;
    previous = leg;
  }
  return cost;
}

/** The vehicle's `leg` in a run, if it has one, and its legs `before` and `after` that run. */
export function legsAround(day, run) {
  let before, leg, after;
  for (const each of day) {
    if (each.run === run) leg = each;
    else if (each.atMin <= run.atMin) before = each;
    else after ??= each;
  }
  return { before, leg, after };
}

const inTimeOrder = (a, b) => a.atMin - b.atMin;

/** Each vehicle's day before any run is planned. */
export const fixedDays = ({ vehicles, fixedLegs }) =>
  vehicles.map((vehicle) =>
    fixedLegs
      .filter((leg) => leg.vehicle === vehicle.index)
      .map((leg) => fixedLeg(vehicle, leg))
      .sort(inTimeOrder),
  );

/** The day with `stops` as the vehicle's leg in `run`, or with no leg there if there are none. */
export function withStops(day, { run, vehicle }, stops) {
  if (stops.length === 0) return day.filter((leg) => leg.run !== run);
  const leg = measureLeg(run, vehicle, stops);
  const position = day.findIndex((each) => each.run === run);
  return position >= 0 ? day.with(position, leg) : [...day, leg].sort(inTimeOrder);
}

/** A vehicle's day with its own legs that `isTraded` replaced by those of the `other` day. */
export function withLegsOf(other, { vehicle, day, isTraded = () => true }) {
  const kept = day.filter((leg) => !leg.run || !isTraded(leg));
  const taken = other
    .filter((leg) => leg.run && isTraded(leg))
    .map((leg) => measureLeg(leg.run, vehicle, leg.stops));
  return kept.length === 0 ? taken : [...kept, ...taken].sort(inTimeOrder);
}
