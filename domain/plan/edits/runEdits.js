import { isVisited, mapGuests, OUTLOOK_FIELDS } from '@kerbtime/domain/route';
import { indexById, pickFields, refusal } from '@kerbtime/domain/shared';
import { isEqual } from 'es-toolkit';
import { meetAtSameTime, openLegsOf, pinMovedWithMeeting } from '../parts.js';
import { inputsOfRoutes } from '../routes.js';
import { CLOCK_FIELDS, DETAIL_FIELDS, givenFields } from '../shapes.js';
import { movedToZone } from '../zoneChange.js';
import { cancelLeg } from './legEdits.js';
import { checkDirection, withLeg } from './subjects.js';

/** A run that is turned round keeps no time: all of them lie on the wrong side of its meeting. */
function withoutTimes(plan) {
  const untimed = (stop) => ({ ...stop, pinnedTime: null, pickupTime: null });
  const stops = mapGuests(plan.stops.map(untimed), (guest) => ({ ...guest, promisedTime: null }));
  return { ...plan, meetingAt: null, stops };
}

/** Pinned times move with the meeting, as computed ones do. */
export function setDetails(plan, { details }) {
  const next = { ...plan, ...givenFields(details, DETAIL_FIELDS) };
  checkDirection(plan, next);
  if (next.direction !== plan.direction) return withoutTimes(next);
  if (meetAtSameTime(plan, next)) return next;
  const withPinMoved = (stop) =>
    isVisited(stop)
      ? stop
      : { ...stop, pinnedTime: pinMovedWithMeeting(stop.pinnedTime, plan, next) };
  return { ...next, meetingAt: null, stops: plan.stops.map(withPinMoved) };
}

const isAmong = (list, inputs) => list.some((each) => isEqual(each, inputs));

/** Takes `computeRun`'s answer, for those routes that have not changed since it was asked. */
export function setTimes(asked, { times }) {
  if (!meetAtSameTime(asked, times)) return asked;
  const plan = movedToZone(asked, times);
  const current = inputsOfRoutes(plan);
  const answered = times.routes.filter((route) => isAmong(current, route.inputs));
  const stillTimed = plan.meetingAt === times.meetingAt ? plan.timedFor : [];
  const timedFor = [...stillTimed, ...answered.map((route) => route.inputs)];

  const stopTimes = indexById(answered.flatMap((route) => route.stops));
  const answerFor = (legId) => answered.find((route) => route.legId === legId);
  function timed(stop) {
    if (!answerFor(stop.legId)) return stop;
    if (!stopTimes.has(stop.id) || isVisited(stop)) return { ...stop, leftOut: true };
    return { ...stop, ...stopTimes.get(stop.id), leftOut: false };
  }
  function withOutlook(leg) {
    const route = answerFor(leg.id);
    return route ? { ...leg, ...pickFields(route, OUTLOOK_FIELDS) } : leg;
  }

  return {
    ...plan,
    ...pickFields(times, CLOCK_FIELDS),
    timedFor: current.filter((inputs) => isAmong(timedFor, inputs)),
    legs: plan.legs.map(withOutlook),
    stops: plan.stops.map(timed),
  };
}

function callOff(plan, leg) {
  if (leg.state === null) return cancelLeg(plan, { legId: leg.id });
  return withLeg(plan, leg.id, { cancelled: true });
}

/** Dispatched legs keep their stops and statuses, as the record of how far the run got. */
export function cancelRun(plan) {
  if (plan.state === 'done') throw refusal('plans.runDone');
  return openLegsOf(plan).reduce(callOff, { ...plan, cancelled: true });
}
