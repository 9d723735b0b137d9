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
  const { routes, unplaced } = suggestPlan(problem);

  function reasonFor(stop) {
    const reason = whyUnplaced(problem, stop, routes);
    const withoutPins = whyUnplaced({ ...problem, driveSec }, stop, routes);
    return reason === withoutPins ? reason : 'pinned_time';
  }

  return {
    trips: vehicles
      .map((vehicle, index) => ({ vehicle, stops: routes[index].map((stop) => stops[stop]) }))
      .filter((trip) => trip.stops.length > 0),
    unplaced: unplaced.map((stop) => ({ stop: stops[stop], reason: reasonFor(stop) })),
  };
}

async function withHops(plan, task) {
  const routed = async (trip) => ({
    ...trip,
    hops: await task.roads.hops(inDrivingOrder(task, trip.stops), trip.vehicle),
  });
  return { ...plan, trips: await fewAtATime(plan.trips, routed) };
}

function correctTable(driveSec, trip, stops) {
  const rows = [...trip.stops.map((stop) => stops.indexOf(stop)), stops.length];
  for (const [index, hop] of trip.hops.entries()) {
    if (hop) driveSec[rows[index]][rows[index + 1]] = hop.seconds;
  }
}

const needsAnotherTry = (trip, task) =>
  faultsOf(trip, task).includes('ride_limit') || latePins(trip, task).length > 0;

/** Each further try knows the true drives and the pins that did not fit, and keeps time to spare. */
async function planWithinLimit(task) {
  const driveSec = task.tableOf([...task.stops, task.meeting]);
  const pins = { early: [], late: [] };
  let plan;
  for (let tries = 0; tries < MOST_TRIES; tries += 1) {
    const spareMin = Math.min(tries, MOST_SPARE_MIN);
    plan = await withHops(search({ driveSec, pins, spareMin }, task), task);
    if (!plan.trips.some((trip) => needsAnotherTry(trip, task))) break;
    for (const trip of plan.trips) {
      correctTable(driveSec, trip, task.stops);
      pins.early.push(...earlyPins(trip, task));
      pins.late.push(...latePins(trip, task));
    }
  }
  return plan;
}

/** The stops of a coach's trip that it can neither reach nor leave. */
function closedToCoach({ vehicle, stops, hops }) {
  if (!isCoach(vehicle.seats)) return [];
  return stops.filter((_, index) => !hops[index - 1] && !hops[index]);
}

async function planVansFirst(task, vanStops) {
  const vans = task.vehicles.filter((vehicle) => !isCoach(vehicle.seats));
  const byVan = await planWithinLimit({ ...task, stops: vanStops, vehicles: vans });
  const taken = byVan.trips.map((trip) => trip.vehicle);
  const rest = await planWithinLimit({
    ...task,
    stops: task.stops.filter((stop) => !vanStops.includes(stop)),
    vehicles: task.vehicles.filter((vehicle) => !taken.includes(vehicle)),
  });
  const withoutVan = byVan.unplaced.map(({ stop }) => ({ stop, reason: 'needs_van' }));
  return { trips: [...rest.trips, ...byVan.trips], unplaced: [...rest.unplaced, ...withoutVan] };
}

/** Takes off its trip each stop that still breaks a rule. */
function withoutFaults(plan, task) {
  const trips = [];
  const unplaced = [...plan.unplaced];
  for (const trip of plan.trips) {
    const faults = faultsOf(trip, task);
    const stops = trip.stops.slice(faults.length);
    unplaced.push(...faults.map((reason, index) => ({ stop: trip.stops[index], reason })));
    if (stops.length > 0) trips.push({ ...trip, stops, hops: trip.hops.slice(faults.length) });
  }
  return { trips, unplaced };
}

/** Gives `trips`, each `{ vehicle, stops, hops }`, and `unplaced`, each `{ stop, reason }`. */
export async function planTrips(task) {
  const plan = await planWithinLimit(task);
  const vanStops = plan.trips.flatMap(closedToCoach);
  return withoutFaults(vanStops.length > 0 ? await planVansFirst(task, vanStops) : plan, task);
}
