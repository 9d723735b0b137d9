import { visitsAlong } from '@kerbtime/domain/route';
import { indexById, pointOf } from '@kerbtime/domain/shared';
import { routesOf } from '../routes.js';

/**
 * The vehicles that a plan's new times count on getting somewhere. Each is its leg's `approach`
 * (see `timeRoute`) with the `leg` and the first `visit`, which is null for one that takes over.
 */
export function awaitedVehicles(plan) {
  const legs = indexById(plan.legs);
  return routesOf(plan).flatMap((route) => {
    const leg = legs.get(route.legId);
    if (!leg?.approach || !route.isTimed) return [];
    const visit = leg.approach.takesOver ? null : visitsAlong(plan, route.stops)[0];
    return [{ ...leg.approach, leg, visit }];
  });
}

/** The edit that says `at` what instant one of the `awaitedVehicles` can be there. */
export const arrivalEdit = ({ leg, visit }, at) => ({
  type: 'expectVehicle',
  legId: leg.id,
  expected: { vehicleId: leg.vehicleId, place: visit && pointOf(visit), at },
});
