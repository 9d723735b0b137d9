import { anneal } from './anneal.js';
import { Random } from './random.js';
import { isBetterPlan, scorePlan } from './plan.js';
import { recreate } from './recreate.js';
import { measureRoute } from './route.js';

const SEED = 1;
const ATTEMPTS = 7;
const STEPS_PER_STOP = 55;

/** A step's time grows with the stops, so stops × steps is capped to bound the wait. */
const MOST_WORK = 600_000;

// Heat is the setback that the search usually tolerates, as a share of a typical drive.
const EXPLORE = { firstHeat: 0.2, lastHeat: 0.005 };
const POLISH = { firstHeat: 0.03, lastHeat: 0.001 };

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
