import { inDrivingOrder, isCoach } from '@kerbtime/domain/route';
import { seatsOfParties, suggestPlan, whyUnplaced } from '@kerbtime/domain/suggest';
import { earlyPins, latePins, steeredByPins } from '../../../domain/suggest/pins.js';
import { faultsOf } from '../../../domain/suggest/rides.js';
import { fewAtATime } from '../core/fewAtATime.js';

// The search works on one table, but pickup times come from each vehicle's own route. That can be
// a minute longer, or much longer or impossible for a coach. So each plan is checked on its routes.
//
// A task is `{ stops, vehicles, meeting, bufferMin, maxRideMin, tableOf, roads }`.

const MOST_TRIES = 8;
const MOST_SPARE_MIN = 3;

function search({ driveSec, pins, spareMin }, task) {
  const { stops, vehicles, bufferMin, maxRideMin } = task;
  const problem = {
    driveSec: steeredByPins(driveSec, pins, task),
    stopSeats: stops.map((stop) => seatsOfParties(stop.parties)),
    vehicleSeats: vehicles.map((vehicle) => vehicle.seats),
    bufferMin,
    maxRideMin: maxRideMin - spareMin,
  };
  const { routes: stopsByVehicle, unplaced } = suggestPlan(problem);

  function reasonFor(stop) {
    const reason = whyUnplaced(problem, stop, stopsByVehicle);
    const withoutPins = whyUnplaced({ ...problem, driveSec }, stop, stopsByVehicle);
    return reason === withoutPins ? reason : 'pinned_time';
  }

  return {
    routes: vehicles
      .map((vehicle, index) => ({
        vehicle,
        stops: stopsByVehicle[index].map((stop) => stops[stop]),
      }))
      .filter((route) => route.stops.length > 0),
    unplaced: unplaced.map((stop) => ({ stop: stops[stop], reason: reasonFor(stop) })),
  };
}

async function withHops(plan, task) {
  const measured = async (route) => ({
    ...route,
    hops: await task.roads.hops(inDrivingOrder(task, route.stops), route.vehicle),
  });
  return { ...plan, routes: await fewAtATime(plan.routes, measured) };
}

function correctTable(driveSec, route, stops) {
  const rows = [...route.stops.map((stop) => stops.indexOf(stop)), stops.length];
  for (const [index, hop] of route.hops.entries()) {
    if (hop) driveSec[rows[index]][rows[index + 1]] = hop.seconds;
  }
}

const needsAnotherTry = (route, task) =>
  faultsOf(route, task).includes('ride_limit') || latePins(route, task).length > 0;

/** Each further try knows the true drives and the pins that did not fit, and keeps time to spare. */
async function planWithinLimit(task) {
  const driveSec = task.tableOf([...task.stops, task.meeting]);
  const pins = { early: [], late: [] };
  let plan;
  for (let tries = 0; tries < MOST_TRIES; tries += 1) {
    const spareMin = Math.min(tries, MOST_SPARE_MIN);
    plan = await withHops(search({ driveSec, pins, spareMin }, task), task);
    if (!plan.routes.some((route) => needsAnotherTry(route, task))) break;
    for (const route of plan.routes) {
      correctTable(driveSec, route, task.stops);
      pins.early.push(...earlyPins(route, task));
      pins.late.push(...latePins(route, task));
    }
  }
  return plan;
}

/** The stops of a coach's route that it can neither reach nor leave. */
function closedToCoach({ vehicle, stops, hops }) {
  if (!isCoach(vehicle.seats)) return [];
  return stops.filter((_, index) => !hops[index - 1] && !hops[index]);
}

async function planVansFirst(task, vanStops) {
  const vans = task.vehicles.filter((vehicle) => !isCoach(vehicle.seats));
  const byVan = await planWithinLimit({ ...task, stops: vanStops, vehicles: vans });
  const taken = byVan.routes.map((route) => route.vehicle);
  const rest = await planWithinLimit({
    ...task,
    stops: task.stops.filter((stop) => !vanStops.includes(stop)),
    vehicles: task.vehicles.filter((vehicle) => !taken.includes(vehicle)),
  });
  const withoutVan = byVan.unplaced.map(({ stop }) => ({ stop, reason: 'needs_van' }));
  return { routes: [...rest.routes, ...byVan.routes], unplaced: [...rest.unplaced, ...withoutVan] };
}

/** Takes off its route each stop that still breaks a rule. */
function withoutFaults(plan, task) {
  const routes = [];
  const unplaced = [...plan.unplaced];
  for (const route of plan.routes) {
    const faults = faultsOf(route, task);
    const stops = route.stops.slice(faults.length);
    unplaced.push(...faults.map((reason, index) => ({ stop: route.stops[index], reason })));
    if (stops.length > 0) routes.push({ ...route, stops, hops: route.hops.slice(faults.length) });
  }
  return { routes, unplaced };
}

/** Gives `routes`, each `{ vehicle, stops, hops }`, and `unplaced`, each `{ stop, reason }`. */
export async function planRoutes(task) {
  const plan = await planWithinLimit(task);
  const vanStops = plan.routes.flatMap(closedToCoach);
  return withoutFaults(vanStops.length > 0 ? await planVansFirst(task, vanStops) : plan, task);
}
