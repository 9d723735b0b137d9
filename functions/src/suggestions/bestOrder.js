import { departureOf, placesAhead } from '@kerbtime/domain/route';
import { quickestOrder } from '@kerbtime/domain/suggest';
import { bestOrderSchema } from '@kerbtime/domain/suggest/proposal';
import { compact, sumBy } from 'es-toolkit';
import { operator } from '../core/callers.js';
import { recordOf } from '../core/records.js';
import { refuseIfDown } from '../geo/unavailable.js';
import { positionRef } from '../store/refs.js';
import { byPosition, measureDrives } from './driveTable.js';
import { planningContext, SOLVER_OPTIONS } from './planningContext.js';

/** Where a leg's vehicle sets off from, or null if the leg is not dispatched. */
async function departureFor(leg, now) {
  if (!leg) return null;
  const position = recordOf(await positionRef(leg.id).get());
  return departureOf({ leg, position, now });
}

/** The driving that a new order saves, or null where either order has a drive with no road. */
function secondsSaved(hopsBefore, hopsAfter) {
  if ([...hopsBefore, ...hopsAfter].includes(null)) return null;
  const totalOf = (hops) => sumBy(hops, (hop) => hop.seconds);
  return Math.max(0, totalOf(hopsBefore) - totalOf(hopsAfter));
}

async function findBestOrder(call) {
  const { legId, vehicleId, stops } = call.input;
  const { vehicles, legs, roads } = await planningContext(call);
  const vehicle = vehicles.find(({ id }) => id === vehicleId);
  const leg = legs.find(({ id }) => id === legId);
  const departure = await departureFor(leg, call.now);
  const wayThrough = (order) =>
    compact([departure?.from, ...placesAhead(call.input, order, departure)]);

  const sorted = stops.toSorted(byPosition);
  const way = wayThrough(sorted);
  const quickest = quickestOrder({
    start: way[way.indexOf(sorted[0]) - 1],
    stops: sorted,
    end: way[way.indexOf(sorted.at(-1)) + 1],
    tableOf: await measureDrives(roads, way, vehicle),
  });

  // Times come from routes, which can differ from the table, so routes have the last word.
  const [before, after] = await Promise.all(
    [stops, quickest].map((order) => roads.hops(wayThrough(order), vehicle)),
  );
  const savedSec = secondsSaved(before, after);
  return { stopIds: (savedSec === 0 ? stops : quickest).map(({ id }) => id), savedSec };
}

/** Gives one vehicle's `stopIds` in their best order, and the driving `savedSec` by it. */
export const bestOrder = {
  caller: operator,
  input: bestOrderSchema,
  options: SOLVER_OPTIONS,
  run: (call) => findBestOrder(call).catch(refuseIfDown('suggest.routingUnavailable')),
};
