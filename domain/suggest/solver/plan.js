import { VEHICLE_COST_SEC } from './problem.js';

/** A plan with its two scores. `routes[i]` has the seats `problem.fleetSeats[i]`. */
export function scorePlan(problem, routes, unplaced) {
  let cost = 0;
  for (const route of routes) {
    if (route.stops.length > 0) cost += VEHICLE_COST_SEC + route.driveSec;
  }
  let peopleLeft = 0;
  // A stop without guests counts as one person, or leaving it out would be a saving.
  for (const stop of unplaced) peopleLeft += Math.max(1, problem.stopSeats[stop]);
  return { routes, unplaced, cost, peopleLeft };
}

/** Carrying one more person outweighs any cost. */
export function isBetterPlan(plan, other) {
  if (plan.peopleLeft !== other.peopleLeft) return plan.peopleLeft < other.peopleLeft;
  return plan.cost < other.cost;
}
