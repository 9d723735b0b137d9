import { inDrivingOrder, timeRoute } from '@kerbtime/domain/route';
import { isSamePoint, pointSchema } from '@kerbtime/domain/shared';
import { range, sum } from 'es-toolkit';
import { computeRunSchema } from '../schemas.js';

export const detoursSchema = computeRunSchema.extend({ place: pointSchema });

const NO_DETOUR = {
  joinsStopId: null,
  beforeStopId: null,
  addedSec: null,
  pickupTime: null,
  lateMin: 0,
  needsArrival: false,
};

/**
 * Sorts detours by lateness, then by added driving. After them come those of a vehicle that
 * `needsArrival`, as nobody knows where it is, and last those that could not be timed.
 */
export function byDetourCost(a, b) {
  const untimed = Number(a.addedSec === null) - Number(b.addedSec === null);
  const unknown = Number(a.needsArrival) - Number(b.needsArrival);
  return untimed || unknown || a.lateMin - b.lateMin || a.addedSec - b.addedSec;
}

function timedAt(slot, drive, run) {
  const { stops, lateMin, approach } = timeRoute(drive, run);
  const needsArrival = approach?.source === 'unknown';
  const pickupTime = needsArrival ? null : stops[slot].pickupTime;
  return { ...NO_DETOUR, pickupTime, lateMin, needsArrival };
}

function detourAt(slot, detours, drive, run) {
  const added = { pinnedTime: null, pickupTime: null };
  const stops = [...drive.stops];
  stops.splice(slot, 0, added);
  const hop = inDrivingOrder(run, stops).indexOf(added);
  const hops = [...drive.hops];
  const replaced = hops.splice(hop, 1, ...detours[hop]);
  if ([...replaced, ...detours[hop]].includes(null)) return NO_DETOUR;
  return {
    ...timedAt(slot, { ...drive, stops, hops }, run),
    beforeStopId: drive.stops[slot]?.id ?? null,
    addedSec: Math.max(0, sum(detours[hop]) - sum(replaced)) + run.bufferMin * 60,
  };
}

/**
 * Where a route takes one more booking at the least cost. `drive` and `run` are `timeRoute`'s, and
 * `detours[i]` is the seconds to the `place` and onwards that would replace hop `i`. The last has
 * only the drive there from the route's end.
 *
 * The booking `joinsStopId`, which may be the stop that the vehicle `standsAt`, or is a new stop
 * before `beforeStopId`, or else the last.
 */
export function bestDetour(drive, { place, detours, standsAt }, run) {
  if (standsAt && isSamePoint(standsAt, place)) {
    const { lateMin } = timeRoute(drive, run);
    return {
      ...NO_DETOUR,
      joinsStopId: standsAt.id,
      addedSec: 0,
      pickupTime: standsAt.pickupTime,
      lateMin,
    };
  }
  const shared = drive.stops.findIndex((stop) => isSamePoint(stop, place));
  if (shared >= 0) {
    return { ...timedAt(shared, drive, run), joinsStopId: drive.stops[shared].id, addedSec: 0 };
  }
  const slots = range(drive.stops.length + 1);
  return slots.map((slot) => detourAt(slot, detours, drive, run)).sort(byDetourCost)[0];
}
