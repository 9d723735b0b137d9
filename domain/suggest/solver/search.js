import { VEHICLE_COST_SEC } from './problem.js';
import { Random } from './random.js';
import { recreate } from './recreate.js';
import { measureRoute } from './route.js';
import { ruin } from './ruin.js';

/** Keeps a step quick when the fleet is far too small. */
const MOST_RETRIED_STOPS = 8;
const PRICE_STEP = 1.004;
const LEAST_PRICE_SEC = 5;
const MOST_PRICE_SEC = 100_000;

const SEED = 1;
const ATTEMPTS = 7;
const STEPS_PER_STOP = 55;

/** A step's time grows with the stops, so stops × steps is capped to bound the wait. */
const MOST_WORK = 600_000;

// Heat is the setback that the search usually tolerates, as a share of a typical drive.
const EXPLORE = { firstHeat: 0.2, lastHeat: 0.005 };
const POLISH = { firstHeat: 0.03, lastHeat: 0.001 };

/** A plan with its two scores. `routes[i]` has the seats `problem.fleetSeats[i]`. */
function scorePlan(problem, routes, unplaced) {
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
function isBetterPlan(plan, other) {
  if (plan.peopleLeft !== other.peopleLeft) return plan.peopleLeft < other.peopleLeft;
  return plan.cost < other.cost;
}

/**
 * Simulated annealing: changes the plan `steps` times and returns the best one seen. A worse plan
 * is sometimes kept, less often as the heat falls, which is how the search leaves a dead end.
 */
function anneal(problem, start, { steps, firstHeat, lastHeat }, random) {
  let current = start;
  let best = start;
  let pricePerPerson = problem.typicalDriveSec;
  for (let step = 0; step < steps; step += 1) {
    const candidate = changePlan(problem, current, random);
    if (isBetterPlan(candidate, best)) best = candidate;

    const heat = firstHeat * (lastHeat / firstHeat) ** (step / steps);
    const tolerance = -Math.log(random.fraction()) * heat * problem.typicalDriveSec;
    const worseBy = pricedCost(candidate, pricePerPerson) - pricedCost(current, pricePerPerson);
    if (worseBy < tolerance) current = candidate;
    pricePerPerson = nextPrice(pricePerPerson, current);
  }
  return best;
}

function changePlan(problem, plan, random) {
  const { routes, removed } = ruin(problem, plan, random);
  const waiting = random.shuffled(plan.unplaced);
  const retried = waiting.splice(0, MOST_RETRIED_STOPS);
  const leftOver = recreate(problem, routes, removed.concat(retried), random);
  return scorePlan(problem, routes, waiting.concat(leftOver));
}

const pricedCost = (plan, pricePerPerson) => plan.cost + plan.peopleLeft * pricePerPerson;

/**
 * With few spare seats, the way from one good plan to the next leads through plans that leave
 * someone out. So the price of that falls while everyone is placed, and rises until they are again.
 */
function nextPrice(price, plan) {
  if (plan.peopleLeft > 0) return Math.min(MOST_PRICE_SEC, price * PRICE_STEP);
  return Math.max(LEAST_PRICE_SEC, price / PRICE_STEP);
}

/** Makes several attempts from scratch, then polishes the best of them. */
export function search(problem) {
  const random = new Random(SEED);
  const steps = stepsFor(problem.stops.length);
  let best = null;
  for (let attempt = 0; attempt < ATTEMPTS; attempt += 1) {
    const plan = anneal(problem, firstPlan(problem, random), { ...EXPLORE, steps }, random);
    if (!best || isBetterPlan(plan, best)) best = plan;
  }
  return anneal(problem, best, { ...POLISH, steps }, random);
}

const stepsFor = (stopCount) =>
  Math.min(STEPS_PER_STOP * stopCount, Math.ceil(MOST_WORK / stopCount));

function firstPlan(problem, random) {
  const routes = problem.fleetSeats.map(() => measureRoute(problem, []));
  const unplaced = recreate(problem, routes, problem.stops, random);
  return scorePlan(problem, routes, unplaced);
}
