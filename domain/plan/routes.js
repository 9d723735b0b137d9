import { directionOf, isStopAhead, unfinishedIdsOf } from '@kerbtime/domain/route';
import { indexById, pickFields, pointOf } from '@kerbtime/domain/shared';
import { isEqual, memoize } from 'es-toolkit';
import { drivenStops, openLegsOf, stopsOfLeg } from './parts.js';

// A route is what gets timed in one go: an open leg, or the stops that are in no leg yet.
//
// Its `inputs` are every choice that its times depend on, and a plan's `timedFor` lists the inputs
// that have been computed. Times are outdated when a route's inputs are not in that list, so no edit
// has to remember to say so.
//
// A driver's mark changes no input. But a visited stop is `leftOut` when its route is timed again,
// so if the mark is then undone, the route's times are outdated too.

const NO_LEG = { id: null, vehicleId: null };
const STOP_INPUTS = ['id', 'lat', 'lng', 'pinnedTime'];

const runInputs = (plan) => ({
  ...pickFields(plan, ['date', 'meetingTime', 'bufferMin']),
  direction: directionOf(plan),
  meeting: plan.meeting && pointOf(plan.meeting),
});

export const timingInputs = (plan, { legId, vehicleId, stops }) => ({
  legId,
  vehicleId,
  ...runInputs(plan),
  stops: stops.map((stop) => pickFields(stop, STOP_INPUTS)),
});

function routeOf(plan, { id: legId, vehicleId }) {
  const stops = drivenStops(stopsOfLeg(plan, legId));
  const inputs = timingInputs(plan, { legId, vehicleId, stops });
  return { legId, vehicleId, inputs, stops: stops.filter(isStopAhead) };
}

function listRoutes(plan) {
  if (plan.cancelled) return [];
  return [...openLegsOf(plan), NO_LEG]
    .map((leg) => routeOf(plan, leg))
    .filter((route) => route.legId !== null || route.stops.length > 0);
}

export const inputsOfRoutes = (plan) => listRoutes(plan).map((route) => route.inputs);

const isTimed = (plan, route) =>
  plan.meetingAt !== null &&
  plan.timedFor.some((inputs) => inputs.legId === route.legId && isEqual(inputs, route.inputs)) &&
  !route.stops.some((stop) => stop.leftOut);

/**
 * Each `{ legId, vehicleId, inputs, stops, isTimed }`, with only the stops still to be visited. Many
 * parts of a screen ask, so each version of a plan keeps its list.
 */
export const routesOf = memoize(
  (plan) => listRoutes(plan).map((route) => ({ ...route, isTimed: isTimed(plan, route) })),
  { cache: new WeakMap() },
);

export const hasOutdatedTimes = (plan) => routesOf(plan).some((route) => !route.isTimed);

/** A route that has only lost a stop, and keeps its other times, promises nothing new. */
function promisesTheSame(route, before) {
  if (!isEqual(route.inputs, before?.inputs)) return false;
  const stopsBefore = indexById(before.stops);
  return route.stops.every((stop) => stop.pickupTime === stopsBefore.get(stop.id)?.pickupTime);
}

/** The timed routes of a plan that promise something other than the `saved` one did. */
export function retimedRoutes(plan, saved) {
  const before = new Map(routesOf(saved).map((route) => [route.legId, route]));
  return routesOf(plan).filter(
    (route) => route.isTimed && !promisesTheSame(route, before.get(route.legId)),
  );
}

/** Whether the times of a plan's legs hold, whatever becomes of the stops that have no vehicle. */
export const hasTimedLegs = (plan) =>
  plan.meetingAt !== null && routesOf(plan).every((route) => route.legId === null || route.isTimed);

/** The Set of stops whose shown time is from before an edit that may change it. */
export function outdatedStopIds(plan) {
  const outdated = routesOf(plan).filter((route) => !route.isTimed);
  return new Set(outdated.flatMap((route) => route.stops.map((stop) => stop.id)));
}

/** Whether a route's times were kept, or are missing, only because routing did not answer. */
export const awaitsRouting = ({ stops }) =>
  stops.some((stop) => stop.notComputed && stop.driveSecToNext === null && !stop.noRoad);

/** The routes to compute before the plan is saved. */
export function untimedRoutes(plan) {
  const lacksTime = (route) => route.stops.some((stop) => stop.pickupTime === null);
  return routesOf(plan).filter(
    (route) => !route.isTimed || lacksTime(route) || awaitsRouting(route),
  );
}

export const needsCompute = (plan) => plan.meetingAt === null || untimedRoutes(plan).length > 0;

/** What `computeRun` takes. It holds nothing about guests. */
export function timingRequest(plan, routes = routesOf(plan)) {
  return {
    runId: plan.id,
    ...runInputs(plan),
    routes: routes.map(({ legId, vehicleId, stops }) => ({
      legId,
      vehicleId,
      expected: plan.legs.find(({ id }) => id === legId)?.expected ?? null,
      unfinishedIds: unfinishedIdsOf(plan, stopsOfLeg(plan, legId)),
      stops: stops.map((stop) => pickFields(stop, [...STOP_INPUTS, 'pickupTime'])),
    })),
  };
}

/** The edit that takes `computeRun`'s answer. It notes the inputs of the plan that was `asked` about. */
export function timesEdit(asked, answer) {
  const inputs = inputsOfRoutes(asked);
  const routes = answer.routes.map((route) => ({
    ...route,
    inputs: inputs.find(({ legId }) => legId === route.legId),
  }));
  return { type: 'setTimes', times: { ...answer, routes } };
}
