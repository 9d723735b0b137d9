import {
  computeProblems,
  isEditablePlan,
  openLegsOf,
  routesOf,
  stopsOfLeg,
} from '@kerbtime/domain/plan';
import { isVisited, seatsOf, waitingAt } from '@kerbtime/domain/route';
import { finding, pickFields, pointOf } from '@kerbtime/domain/shared';

/** Why no plan can be suggested for this run, or null. */
export function suggestionObstacle(plan) {
  if (!isEditablePlan(plan)) return finding('suggest.runOver');
  const hasSetOff = (leg) =>
    leg.state === 'in_progress' || stopsOfLeg(plan, leg.id).some(isVisited);
  if (openLegsOf(plan).some(hasSetOff)) return finding('suggest.underWay');

  const [problem] = computeProblems(plan);
  if (problem) return problem;
  return plan.stops.flatMap(waitingAt).length > 0 ? null : finding('plans.stopAndGuestRequired');
}

const withParties = (stop) => ({
  ...pickFields(stop, ['id', 'lat', 'lng', 'pinnedTime']),
  parties: waitingAt(stop).map((guest) => ({ id: guest.id, seats: seatsOf(guest) })),
});

/** What `suggestRun` takes. `choices` may hold `vehicleIds` and `maxRideMin`. */
export function suggestionRequest(plan, choices = {}) {
  const routes = routesOf(plan)
    .filter(({ stops }) => stops.length > 0)
    .map(({ legId, vehicleId, stops }) => ({ legId, vehicleId, stops: stops.map(withParties) }));
  return {
    runId: plan.id,
    ...pickFields(plan, ['date', 'meetingTime', 'bufferMin']),
    meeting: pointOf(plan.meeting),
    routes,
    ...choices,
  };
}

/** What `bestOrder` takes for the stops that a leg has yet to visit, or null with none to sort. */
export function bestOrderRequest(plan, legId) {
  const route = routesOf(plan).find((candidate) => candidate.legId === legId);
  if (!plan.meeting || !route || route.stops.length < 2) return null;
  return {
    legId,
    vehicleId: route.vehicleId,
    meeting: pointOf(plan.meeting),
    stops: route.stops.map((stop) => ({ id: stop.id, ...pointOf(stop) })),
  };
}
