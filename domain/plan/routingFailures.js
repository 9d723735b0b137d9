import { visitsAlong } from '@kerbtime/domain/route';
import { finding } from '@kerbtime/domain/shared';
import { awaitsRouting, routesOf } from './routes.js';

// One drive that cannot be computed leaves every stop beyond it without a computed time. These say
// which drive it was, and why.

/** A visit with no road to it and none from it is off the road. Otherwise either end may be. */
function roadFailures(route, plan) {
  const visits = visitsAlong(plan, route.stops);
  const lacksRoadFrom = (index) => route.stops[index]?.noRoad;
  const isCutOff = (index) => lacksRoadFrom(index - 1) && lacksRoadFrom(index);

  return visits.flatMap(({ name }, index) => {
    if (isCutOff(index)) return [finding('plans.offRoad', { name })];
    if (!lacksRoadFrom(index) || isCutOff(index + 1)) return [];
    return [finding('plans.noRoad', { from: name, to: visits[index + 1].name })];
  });
}

/** Why some of a plan's stops are not computed. */
export function routingFailures(plan) {
  const routes = routesOf(plan).filter(
    (route) => route.isTimed && route.stops.some((stop) => stop.notComputed),
  );
  return [
    ...(routes.some(awaitsRouting) ? [finding('plans.routingDown')] : []),
    ...routes.flatMap((route) => roadFailures(route, plan)),
  ];
}
