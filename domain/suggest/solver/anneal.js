import { isBetterPlan, scorePlan } from './plan.js';
import { recreate } from './recreate.js';
import { ruin } from './ruin.js';

/** Keeps a step quick when the fleet is far too small. */
const MOST_RETRIED_STOPS = 8;
const PRICE_STEP = 1.004;
const LEAST_PRICE_SEC = 5;
const MOST_PRICE_SEC = 100_000;

/**
 * Simulated annealing: changes the plan `steps` times and returns the best one seen. A worse plan
 * is sometimes kept, less often as the heat falls, which is how the search leaves a dead end.
 */
export function anneal(problem, start, { steps, firstHeat, lastHeat }, random) {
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
 * someone out. So that gets cheaper while everyone is placed, and dearer until they are again.
 */
function nextPrice(price, plan) {
  if (plan.peopleLeft > 0) return Math.min(MOST_PRICE_SEC, price * PRICE_STEP);
  return Math.max(LEAST_PRICE_SEC, price / PRICE_STEP);
}
