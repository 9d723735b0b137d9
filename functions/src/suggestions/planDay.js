import { reasonsOnDay } from '@kerbtime/domain/plan';
import { meetingClock } from '@kerbtime/domain/route';
import { LIMITS, pointKey, refusal } from '@kerbtime/domain/shared';
import { planDaySchema } from '@kerbtime/domain/suggest/proposal';
import { sumBy, uniqBy } from 'es-toolkit';
import { operator } from '../core/callers.js';
import { refuseIfDown } from '../geo/unavailable.js';
import { planningContext, SOLVER_OPTIONS } from './planningContext.js';
import { planRuns } from './planRuns.js';

function checkSize(runs) {
  const stops = runs.flatMap((run) => run.routes).flatMap((route) => route.stops);
  const places = uniqBy([...stops, ...runs.map((run) => run.meeting)], pointKey);
  const sizes = [
    { reason: 'day.tooManyRuns', size: runs.length, limit: LIMITS.runsPerDay },
    { reason: 'day.tooManyPlaces', size: places.length, limit: LIMITS.placesPerDay },
    {
      reason: 'day.tooManyRides',
      size: sumBy(stops, (stop) => stop.parties.length),
      limit: LIMITS.ridesPerDay,
    },
  ];
  const excess = sizes.find(({ size, limit }) => size > limit);
  if (excess) throw refusal(excess.reason, { limit: excess.limit });
}

async function plan(call) {
  const { runs: asked, vehicleIds, maxRideMin } = call.input;
  checkSize(asked);
  const context = await planningContext(call);
  const runs = asked.map((run) => ({
    ...run,
    ...meetingClock(run, null, context.company.timezone),
  }));
  const vehicles = context.vehicles.filter(
    (vehicle) =>
      vehicleIds?.includes(vehicle.id) ?? reasonsOnDay(vehicle, runs[0].date).length === 0,
  );
  const legs = context.legs.filter((leg) => !runs.some(({ runId }) => runId === leg.runId));
  return {
    vehicleIds: vehicles.map(({ id }) => id),
    runs: await planRuns(runs, { ...context, vehicles, legs, maxRideMin }),
  };
}

/** Suggests routes for a day's undispatched runs together. Nothing is stored. */
export const planDay = {
  caller: operator,
  input: planDaySchema,
  options: SOLVER_OPTIONS,
  run: (call) => plan(call).catch(refuseIfDown('suggest.routingUnavailable')),
};
