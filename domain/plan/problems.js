import { guestsAt, isVisited, waitingAt } from '@kerbtime/domain/route';
import { finding, groupedBy, indexById, LIMITS } from '@kerbtime/domain/shared';
import { crewProblems } from './crewProblems.js';
import { stayProblems } from './day/stay.js';
import { aboutStop, isSkippedStop, isSplit, stopsOfLeg } from './parts.js';
import { hasOutdatedTimes, routesOf } from './routes.js';
import { textProblems } from './textProblems.js';

// A leg is one document, and its cancelled bookings take room in it though they take no seats.
const BOOKINGS_PER_LEG = 250;

const bookingCount = (stops) => guestsAt(stops).length;

function limitProblems(plan) {
  const perLeg = plan.legs.map((leg) => bookingCount(stopsOfLeg(plan, leg.id)));
  const sizes = [
    { reason: 'plans.tooManyStops', size: plan.stops.length, limit: LIMITS.stopsPerRun },
    { reason: 'plans.tooManyGuests', size: bookingCount(plan.stops), limit: LIMITS.guestsPerRun },
    { reason: 'plans.tooManyLegs', size: plan.legs.length, limit: LIMITS.legsPerRun },
    { reason: 'plans.tooManyInLeg', size: Math.max(0, ...perLeg), limit: BOOKINGS_PER_LEG },
  ];
  return sizes
    .filter(({ size, limit }) => size > limit)
    .map(({ reason, limit }) => finding(reason, { limit }));
}

/** What stands in the way of Compute. */
export function computeProblems(plan) {
  const problems = [];
  if (!plan.meeting) problems.push(finding('plans.meetingPointRequired'));
  if (!plan.date || !plan.meetingTime) problems.push(finding('plans.meetingTimeRequired'));
  if (bookingCount(plan.stops) === 0) problems.push(finding('plans.stopAndGuestRequired'));
  return [...problems, ...limitProblems(plan)];
}

function repeated(items) {
  const groups = [...groupedBy(items, (item) => item.id).values()];
  return groups.filter((group) => group.length > 1).map(([first]) => first);
}

/** Runs that are saved together must fit in one commit, as the largest single run does. */
export function commitProblems(plans) {
  const stops = plans.flatMap((plan) => plan.stops);
  if (bookingCount(stops) > LIMITS.guestsPerRun) return [finding('common.tooLarge')];
  const legs = plans.flatMap((plan) => plan.legs);
  if (repeated(legs).length > 0) return [finding('common.invalidInput', { field: 'legs' })];
  return textProblems({ stops, legs });
}

function repeatProblems(plan) {
  const guests = guestsAt(plan.stops);
  return [
    ...repeated(plan.stops).map((stop) => finding('plans.stopInTwoLegs', aboutStop(stop))),
    ...repeated(guests).map(({ name }) => finding('plans.alreadyInRun', { name })),
    ...repeated(plan.legs).map(() => finding('common.invalidInput', { field: 'legs' })),
  ];
}

function splitProblems(plan) {
  const legs = indexById(plan.legs);

  function lacksLeg(stop) {
    if (stop.legId === null) return isSplit(plan) && !isSkippedStop(stop) && !isVisited(stop);
    if (!legs.has(stop.legId)) return true;
    return !plan.cancelled && legs.get(stop.legId).cancelled && waitingAt(stop).length > 0;
  }
  return plan.stops.filter(lacksLeg).map((stop) => finding('plans.stopInNoLeg', aboutStop(stop)));
}

function timeProblems(plan) {
  if (hasOutdatedTimes(plan)) return [finding('plans.timesOutdated')];
  return routesOf(plan)
    .flatMap((route) => route.stops)
    .filter((stop) => stop.pickupTime === null)
    .map((stop) => finding('plans.stopLacksTime', aboutStop(stop)));
}

/**
 * What stands in the way of saving, each as `{ reason, params }`. The phone and the server ask
 * alike. `company` is `{ vehicles, drivers, saved }`: see `crewProblems`.
 */
export function planProblems(plan, company) {
  const basics = computeProblems(plan);
  if (basics.length > 0) return basics;
  return [
    ...textProblems(plan),
    ...repeatProblems(plan),
    ...splitProblems(plan),
    ...crewProblems(plan, company),
    ...timeProblems(plan),
    ...stayProblems(plan),
  ];
}
