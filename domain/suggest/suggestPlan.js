import { prepareProblem } from './solver/problem.js';
import { search } from './solver/search.js';

/**
 * Splits stops over vehicles and orders them, carrying as many people as it can at the least cost.
 *
 * `driveSec[from][to]` has the meeting point as its last index, and null where there is no road.
 * `routes[v]` lists vehicle `v`'s stops in order. For one vehicle's best order, give it
 * `Infinity` for both its seats and `maxRideMin`.
 */
export function suggestPlan(input) {
  const problem = prepareProblem(input);
  const hasChoices = problem.stops.length > 0 && problem.fleetSeats.length > 0;
  const plan = hasChoices ? search(problem) : { routes: [], unplaced: problem.stops };
  return {
    routes: onSmallestVehicles(plan.routes, input.vehicleSeats),
    unplaced: plan.unplaced.sort((a, b) => a - b),
  };
}

/** All vehicles cost the search the same, but nobody sends a coach where a van will do. */
function onSmallestVehicles(routes, vehicleSeats) {
  const smallestFirst = [...vehicleSeats.keys()].sort((a, b) => vehicleSeats[a] - vehicleSeats[b]);
  const fullestFirst = [...routes].sort((a, b) => b.load - a.load);
  const stopsByVehicle = vehicleSeats.map(() => []);
  for (const { stops, load } of fullestFirst) {
    const vehicle = smallestFirst.find(
      (index) => stopsByVehicle[index].length === 0 && vehicleSeats[index] >= load,
    );
    stopsByVehicle[vehicle] = stops;
  }
  return stopsByVehicle;
}
