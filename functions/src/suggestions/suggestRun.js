import { inDrivingOrder, meetingClock, timeRoute, timetable } from '@kerbtime/domain/route';
import { instantNear, MINUTE_MS, pickFields } from '@kerbtime/domain/shared';
import {
  divideOversized,
  freeVehicles,
  inOrderOfChoice,
  seatsOfParties,
} from '@kerbtime/domain/suggest';
import { suggestRunSchema } from '@kerbtime/domain/suggest/proposal';
import { operator } from '../core/callers.js';
import { fewAtATime } from '../core/fewAtATime.js';
import { refuseIfDown } from '../geo/unavailable.js';
import { runIfSaved } from '../plans/runRecords.js';
import { runRef } from '../store/refs.js';
import { byPosition, measureDrives } from './driveTable.js';
import { planRoutes } from './planRoutes.js';
import { planningContext, SOLVER_OPTIONS } from './planningContext.js';

// A `run` here is the request with its meeting's clock.

const byPositionThenSize = (a, b) =>
  byPosition(a, b) || seatsOfParties(b.parties) - seatsOfParties(a.parties);

/** The earliest that a vehicle may be needed: the longest ride allowed, or a longer direct one. */
function earliestStart({ meeting, meetingAt, bufferMin, maxRideMin }, hotels, tableOf) {
  const directSec = tableOf([...hotels, meeting]).map((row) => row.at(-1) ?? 0);
  const [farthest] = timetable({ meetingAt, bufferMin, driveSec: [Math.max(...directSec)] });
  return Math.min(farthest, meetingAt - maxRideMin * MINUTE_MS);
}

function withPinnedMin(stop, { meetingAt, timezone }) {
  if (!stop.pinnedTime) return stop;
  const pinnedAt = instantNear({ time: stop.pinnedTime, near: meetingAt, timezone });
  return { ...stop, pinnedMin: (meetingAt - pinnedAt) / MINUTE_MS };
}

async function planRun(run, { vehicles: fleet, legs, roads }) {
  const { routes, vehicleIds, meeting, bufferMin, maxRideMin } = run;
  const all = routes
    .flatMap((route) => route.stops)
    .map((stop) => withPinnedMin(stop, run))
    .sort(byPositionThenSize);
  const hotels = all.filter((stop) => stop.parties.length > 0);
  const empty = all.filter((stop) => stop.parties.length === 0);

  const offered = fleet.filter(({ id }) => !vehicleIds || vehicleIds.includes(id));
  const [smallest] = offered.toSorted((a, b) => a.seats - b.seats);
  const tableOf = await measureDrives(roads, [...hotels, meeting], smallest);

  const startsAt = earliestStart(run, hotels, tableOf);
  const usable = vehicleIds ? offered : freeVehicles(offered, { ...run, startsAt }, legs);
  const vehicles = inOrderOfChoice(usable, routes);
  const seats = vehicles.map((vehicle) => vehicle.seats);
  const stops = divideOversized(hotels, seats).sort(byPositionThenSize);

  const plan = await planRoutes({
    stops,
    vehicles,
    meeting,
    bufferMin,
    maxRideMin,
    tableOf,
    roads,
  });
  const unplaced = [...plan.unplaced, ...empty.map((stop) => ({ stop, reason: 'no_guests' }))];
  return { startsAt, vehicles, routes: plan.routes, unplaced };
}

function currentRoutes(run, { vehicles, roads }) {
  return fewAtATime(run.routes, async ({ legId, vehicleId, stops }) => {
    const vehicle = vehicles.find(({ id }) => id === vehicleId);
    return { legId, vehicle, stops, hops: await roads.hops(inDrivingOrder(run, stops), vehicle) };
  });
}

function stopAnswer({ id, isNew = false, parties }) {
  return { id, isNew, guestIds: parties.map((party) => party.id) };
}

function routeAnswer({ legId = null, vehicle, stops, hops }, run) {
  const drives = hops.map((hop) => hop?.seconds ?? null);
  const timed = timeRoute({ stops, hops: [0, ...drives], departure: null }, run).stops;
  return {
    legId,
    vehicleId: vehicle?.id ?? null,
    lines: vehicle ? hops.filter(Boolean).map((hop) => hop.line) : [],
    stops: timed.map((stop) => ({
      ...stopAnswer(stop),
      time: pickFields(stop, ['pickupTime', 'driveSecToNext', 'notComputed']),
    })),
  };
}

async function suggest(call) {
  const { caller, input } = call;
  const [context, stored] = await Promise.all([planningContext(call), runRef(input.runId).get()]);
  const clock = meetingClock(input, runIfSaved(stored, caller.companyId), context.company.timezone);
  const run = { ...input, ...clock };
  const [plan, current] = await Promise.all([planRun(run, context), currentRoutes(run, context)]);

  return {
    ...clock,
    startsAt: plan.startsAt,
    vehicleIds: plan.vehicles.map((vehicle) => vehicle.id),
    // Installed apps read the suggested routes by this name.
    trips: plan.routes.map((route) => routeAnswer(route, run)),
    unplaced: plan.unplaced.map(({ stop, reason }) => ({ ...stopAnswer(stop), reason })),
    current: current.map((route) => routeAnswer(route, run)),
  };
}

/** Suggests routes for a run, and measures its `current` ones alike. Nothing is stored. */
export const suggestRun = {
  caller: operator,
  input: suggestRunSchema,
  options: SOLVER_OPTIONS,
  run: (call) => suggest(call).catch(refuseIfDown('suggest.routingUnavailable')),
};
