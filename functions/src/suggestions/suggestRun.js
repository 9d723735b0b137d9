import { whyNotFree } from '@kerbtime/domain/plan';
import { inDrivingOrder, meetingClock } from '@kerbtime/domain/route';
import { pickFields } from '@kerbtime/domain/shared';
import { suggestRunSchema } from '@kerbtime/domain/suggest/proposal';
import { operator } from '../core/callers.js';
import { fewAtATime } from '../core/fewAtATime.js';
import { refuseIfDown } from '../geo/unavailable.js';
import { runIfSaved } from '../plans/runRecords.js';
import { runRef } from '../store/refs.js';
import { planningContext, SOLVER_OPTIONS } from './planningContext.js';
import { planRuns, timedRoute } from './planRuns.js';

function currentRoutes(run, { vehicles, roads }) {
  return fewAtATime(run.routes, async (route) => {
    const vehicle = vehicles.find(({ id }) => id === route.vehicleId);
    const hops = await roads.hops(inDrivingOrder(run, route.stops), vehicle);
    const stops = route.stops.map((stop) => pickFields(stop, ['id', 'pinnedTime']));
    return { legId: route.legId, ...timedRoute({ vehicle, stops, hops }, run) };
  });
}

/**
 * The `vehicles` to use and the `legs` to plan around. A vehicle that another run has at the very
 * meeting time is left out, unless the dispatcher chooses it in spite of that leg. The return that
 * the run's vehicles stay for is never in their way.
 */
function fleetFor(run, { vehicles, legs }) {
  const { runId, vehicleIds } = run;
  const notFree = whyNotFree({ ...run, id: runId }, [], { members: vehicles, legs });
  const holding = [...notFree.values()].flat().map(({ leg }) => leg);
  const isOwn = (leg) => leg.runId === runId || (run.staysUntil && leg.returnOf === runId);
  return {
    vehicles: vehicles.filter(({ id }) => vehicleIds?.includes(id) ?? !notFree.has(id)),
    legs: legs.filter((leg) => !isOwn(leg) && !holding.includes(leg)),
  };
}

async function suggest(call) {
  const { caller, input } = call;
  const [context, stored] = await Promise.all([planningContext(call), runRef(input.runId).get()]);
  const clock = meetingClock(input, runIfSaved(stored, caller.companyId), context.company.timezone);
  const run = { ...input, ...clock };
  const fleet = fleetFor(run, context);
  const [[suggestion], current] = await Promise.all([
    planRuns([run], { ...context, ...fleet, maxRideMin: input.maxRideMin }),
    currentRoutes(run, context),
  ]);
  return { ...suggestion, current, vehicleIds: fleet.vehicles.map(({ id }) => id) };
}

/** Suggests routes for a run, and measures its `current` ones alike. Nothing is stored. */
export const suggestRun = {
  caller: operator,
  oldestApp: '2.0.0',
  input: suggestRunSchema,
  options: SOLVER_OPTIONS,
  run: (call) => suggest(call).catch(refuseIfDown('suggest.routingUnavailable')),
};
