import { hasGuestsToServe, overrulesChoice } from '@kerbtime/domain/route';
import { finding } from '@kerbtime/domain/shared';
import { aboutStop, stopsOfLeg } from '../parts.js';
import { retimedRoutes } from '../routes.js';

const legWithStops = (plan, legId) => ({
  ...plan.legs.find(({ id }) => id === legId),
  stops: stopsOfLeg(plan, legId),
});

/** New times follow the plan's order, which a driver who goes to a later stop first will not keep. */
export function chosenStopWarnings(plan, saved) {
  if (!saved) return [];
  return retimedRoutes(plan, saved).flatMap(({ legId }) => {
    const [before, after] = [saved, plan].map((version) => legWithStops(version, legId));
    const [, ...later] = after.stops.filter(hasGuestsToServe);
    const chosen = later.find(({ id }) => id === before.chosenStopId);
    if (!chosen || overrulesChoice(before, after)) return [];
    return [finding('plans.chosenFirst', aboutStop(chosen))];
  });
}
