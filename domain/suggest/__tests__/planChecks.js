// Judges plans for the tests and the benchmark, with none of the solver's code.
import { timetable } from '@kerbtime/domain/route';
import { MINUTE_MS } from '@kerbtime/domain/shared';
import { sumBy } from 'es-toolkit';

const drivesOf = ({ driveSec, stopSeats }, stops) =>
  stops.map((stop, position) => driveSec[stop][stops[position + 1] ?? stopSeats.length]);

const peopleAt = ({ stopSeats }, stops) => sumBy(stops, (stop) => stopSeats[stop]);

export function costOf(problem, routes) {
  const used = routes.filter((stops) => stops.length > 0);
  return sumBy(used, (stops) => 1200 + sumBy(drivesOf(problem, stops), (sec) => sec));
}

/** Every stop is listed once, and every route keeps to its seats, the roads and the ride limit. */
export function keepsTheRules(problem, { routes, unplaced }) {
  const listed = [...routes.flat(), ...unplaced];
  return (
    listed.length === problem.stopSeats.length &&
    problem.stopSeats.every((_, stop) => listed.includes(stop)) &&
    routes.length === problem.vehicleSeats.length &&
    routes.every((stops, vehicle) => canDrive(problem, stops, vehicle))
  );
}

function canDrive(problem, stops, vehicle) {
  const driveSec = drivesOf(problem, stops);
  if (driveSec.includes(null)) return false;
  if (peopleAt(problem, stops) > problem.vehicleSeats[vehicle]) return false;
  const [firstPickupAt] = timetable({ meetingAt: 0, bufferMin: problem.bufferMin, driveSec });
  return stops.length <= 1 || -firstPickupAt <= problem.maxRideMin * MINUTE_MS;
}

export const scoreOf = (problem, { routes, unplaced }) => ({
  peopleLeft: peopleAt(problem, unplaced),
  cost: costOf(problem, routes),
});

/** The score of the best plan there is, found by trying them all. For a handful of stops. */
export function bestPossibleScore(problem) {
  let plans = [{ routes: problem.vehicleSeats.map(() => []), unplaced: [] }];
  for (const stop of problem.stopSeats.keys()) {
    plans = plans.flatMap((plan) => everyWayToAdd(plan, stop));
  }
  return plans
    .filter((plan) => keepsTheRules(problem, plan))
    .map((plan) => scoreOf(problem, plan))
    .sort((a, b) => a.peopleLeft - b.peopleLeft || a.cost - b.cost)[0];
}

function everyWayToAdd({ routes, unplaced }, stop) {
  const plans = [{ routes, unplaced: [...unplaced, stop] }];
  routes.forEach((stops, vehicle) => {
    for (let position = 0; position <= stops.length; position += 1) {
      plans.push({ routes: routes.with(vehicle, stops.toSpliced(position, 0, stop)), unplaced });
    }
  });
  return plans;
}
