import {
  awaitsDispatch,
  computeProblems,
  isEditablePlan,
  openLegsOf,
  placeOfStop,
  returnDateOf,
  routesOf,
  stopsOfLeg,
} from '@kerbtime/domain/plan';
import { boardsAtStops, isVisited, lastGiven, seatsOf, waitingAt } from '@kerbtime/domain/route';
import { finding, fingerprint, pickFields, pointOf } from '@kerbtime/domain/shared';
import { sortBy, union } from 'es-toolkit';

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

/** The time that a list promised, unless a message has given another since. */
function standingPromise(guest) {
  const isToldSince = guest.told && lastGiven(guest) === guest.told;
  return isToldSince ? null : guest.promisedTime;
}

/**
 * Guests can change between stops that have the same `hotelKey`. Those who were promised no time
 * go with a neighbour who was.
 */
function withParties(stop, plan) {
  const promiseOf = (guest) => (boardsAtStops(plan) ? standingPromise(guest) : null);
  const neighbours = waitingAt(stop).map(promiseOf).find(Boolean) ?? null;
  return {
    ...pickFields(stop, ['id', 'lat', 'lng', 'pinnedTime']),
    hotelKey: fingerprint(JSON.stringify(placeOfStop(stop))),
    parties: waitingAt(stop).map((guest) => ({
      id: guest.id,
      seats: seatsOf(guest),
      promisedTime: promiseOf(guest) ?? neighbours,
    })),
  };
}

/** What `suggestRun` takes. `choices` may hold `vehicleIds` and `maxRideMin`. */
export function suggestionRequest(plan, choices = {}) {
  const routes = routesOf(plan)
    .filter(({ stops }) => stops.length > 0)
    .map(({ legId, vehicleId, stops }) => ({
      legId,
      vehicleId,
      stops: stops.map((stop) => withParties(stop, plan)),
    }));
  return {
    runId: plan.id,
    ...pickFields(plan, [
      'direction',
      'date',
      'meetingTime',
      'staysUntil',
      'returnOf',
      'bufferMin',
    ]),
    meeting: pointOf(plan.meeting),
    routes,
    ...choices,
  };
}

/** Those of the `plans` that Plan the day takes, earliest first, with any returns after midnight. */
export function plansToPlan(plans, { date, company, now }) {
  const due = plans.filter(
    (plan) => awaitsDispatch(plan, company, now) && !suggestionObstacle(plan),
  );
  const onDay = due.filter((plan) => plan.date === date);
  const followsPickup = (plan) =>
    onDay.some(
      (pickup) =>
        pickup.id === plan.returnOf && plan.date === returnDateOf(pickup, plan.meetingTime),
    );
  return sortBy(union(onDay, due.filter(followsPickup)), ['date', 'meetingTime']);
}

/** What `planDay` takes, with the same `choices`. */
export const dayRequest = (plans, choices = {}) => ({
  runs: plans.map((plan) => suggestionRequest(plan)),
  ...choices,
});

/** What `bestOrder` takes for the stops that a leg has yet to visit, or null with none to sort. */
export function bestOrderRequest(plan, legId) {
  const route = routesOf(plan).find((candidate) => candidate.legId === legId);
  if (!plan.meeting || !route || route.stops.length < 2) return null;
  return {
    legId,
    vehicleId: route.vehicleId,
    direction: plan.direction,
    meeting: pointOf(plan.meeting),
    stops: route.stops.map((stop) => ({ id: stop.id, ...pointOf(stop) })),
  };
}
