import { isVisited } from '@kerbtime/domain/route';
import { pickFields } from '@kerbtime/domain/shared';
import { drivenStops, openLegsOf, stopsOfLeg } from './parts.js';

// A route is what gets timed in one go: an open leg, or the stops that are in no leg yet.
//
// Its `basis` is a text of every choice that its times depend on, and a plan's `timedFor` lists the
// bases that have been computed. Times are outdated when a route's basis is not in that list, so no
// edit has to remember to say so.
//
// A driver's mark changes no basis. But a visited stop is `leftOut` when its route is timed again,
// so if the mark is then undone, the route's times are outdated too.

const NO_LEG = { id: null, vehicleId: null };
const TIMING_FIELDS = ['id', 'lat', 'lng', 'pinnedTime', 'pickupTime'];

function routeOf(plan, leg) {
  const stops = drivenStops(stopsOfLeg(plan, leg.id));
  const basis = JSON.stringify([
    [plan.date, plan.meetingTime, plan.meeting?.lat, plan.meeting?.lng, plan.bufferMin],
    [leg.id, leg.vehicleId],
    stops.map((stop) => [stop.id, stop.lat, stop.lng, stop.pinnedTime]),
  ]);
  const ahead = stops.filter((stop) => !isVisited(stop));
  return { legId: leg.id, vehicleId: leg.vehicleId, basis, stops: ahead };
}

/** Each `{ legId, vehicleId, basis, stops }`, with only the stops still to be visited. */
export function routesOf(plan) {
  if (plan.cancelled) return [];
  return [...openLegsOf(plan), NO_LEG]
    .map((leg) => routeOf(plan, leg))
    .filter((route) => route.legId !== null || route.stops.length > 0);
}

export const isTimed = (plan, route) =>
  plan.meetingAt !== null &&
  plan.timedFor.includes(route.basis) &&
  !route.stops.some((stop) => stop.leftOut);

/** The Set of stops whose shown time is from before an edit that may change it. */
export function outdatedStopIds(plan) {
  const outdated = routesOf(plan).filter((route) => !isTimed(plan, route));
  return new Set(outdated.flatMap((route) => route.stops.map((stop) => stop.id)));
}

/** The routes that must be computed before the plan can be saved. */
export function untimedRoutes(plan) {
  const lacksTime = (route) => route.stops.some((stop) => stop.pickupTime === null);
  return routesOf(plan).filter((route) => !isTimed(plan, route) || lacksTime(route));
}

export const needsCompute = (plan) => plan.meetingAt === null || untimedRoutes(plan).length > 0;

/** What `computeRun` takes. It holds nothing about guests. */
export function timingRequest(plan, routes = routesOf(plan)) {
  return {
    runId: plan.id,
    ...pickFields(plan, ['date', 'meetingTime', 'meeting', 'bufferMin']),
    routes: routes.map((route) => ({
      ...route,
      stops: route.stops.map((stop) => pickFields(stop, TIMING_FIELDS)),
    })),
  };
}
