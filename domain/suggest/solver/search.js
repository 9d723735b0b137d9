import { sumBy } from 'es-toolkit';
import { costOfDay, fixedDays } from './legs.js';
import { Random } from './random.js';
import { recreate } from './recreate.js';
import { ruin } from './ruin.js';

/** Keeps a step quick when the fleet is far too small. */
const MOST_RETRIED_STOPS = 8;
const PRICE_STEP = 1.004;
const LEAST_PRICE_SEC = 5;
const MOST_PRICE_SEC = 100_000;

const SEED = 1;
const ATTEMPTS = 7;
const STEPS_PER_STOP = 36;

/** A step's time grows with its run's places, so places × steps is capped to bound the wait. */
const MOST_WORK = 300_000;

// Heat is the setback that the search usually tolerates, as a share of a typical drive.
const EXPLORE = { firstHeat: 0.2, lastHeat: 0.005 };
const POLISH = { firstHeat: 0.03, lastHeat: 0.001 };

/** A plan with its two scores. `days[i]` has the legs of vehicle `i`. */
function scorePlan({ vehicles }, days, unplaced) {
  const cost = sumBy(vehicles, (vehicle) => costOfDay(vehicle, days[vehicle.index]));
  // A stop without guests counts as one person, or leaving it out would be a saving.
  const peopleLeft = sumBy(unplaced, (stop) => Math.max(1, stop.seats));
  return { days, unplaced, cost, peopleLeft };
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
  const days = [...plan.days];
  const removed = ruin(problem, days, plan.unplaced, random);
  const waiting = random.shuffled(plan.unplaced);
  const retried = waiting.splice(0, MOST_RETRIED_STOPS);
  const leftOver = recreate(problem, days, removed.concat(retried), random);
  return scorePlan(problem, days, waiting.concat(leftOver));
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
  const steps = stepsFor(problem.stops);
  let best = null;
  for (let attempt = 0; attempt < ATTEMPTS; attempt += 1) {
    const plan = anneal(problem, firstPlan(problem, random), { ...EXPLORE, steps }, random);
    if (!best || isBetterPlan(plan, best)) best = plan;
  }
  return anneal(problem, best, { ...POLISH, steps }, random);
}

function stepsFor(stops) {
  const mostPlaces = Math.max(...stops.map(({ run }) => run.places.length));
  return Math.min(STEPS_PER_STOP * stops.length, Math.ceil(MOST_WORK / mostPlaces));
}

function firstPlan(problem, random) {
  const days = fixedDays(problem);
  const unplaced = recreate(problem, days, problem.stops, random);
  return scorePlan(problem, days, unplaced);
}
