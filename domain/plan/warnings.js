import {
  countFromMeeting,
  drivesOf,
  followVehicle,
  minutesAfter,
  rideMinAt,
  timetable,
  visitsAlong,
} from '@kerbtime/domain/route';
import { finding, instantAtClock } from '@kerbtime/domain/shared';
import { aboutStop } from './parts.js';
import { routesOf } from './routes.js';

const LONGEST_LEAD_HOURS = 6;

/** The instant of a stop's pin, from which its pickup time may have been put off, or null. */
const pinnedAt = ({ pickupTime, pinnedTime }, plan) =>
  pinnedTime && instantAtClock(pinnedTime, pickupTime, plan);

/** An unknown drive counts as none, so a pin is only called late when it certainly is. */
function pinWarnings({ stops }, plan) {
  const route = { ...plan, driveSec: drivesOf(stops).map((seconds) => seconds ?? 0) };
  const withoutPins = timetable(route);
  const withPins = countFromMeeting(
    route,
    (computed, index) => pinnedAt(stops[index], plan) ?? computed,
  );

  return stops.flatMap((stop, index) => {
    if (!stop.pinnedTime) return [];
    const shortBy = (time) => rideMinAt(plan, time) - rideMinAt(plan, pinnedAt(stop, plan));
    const limits = [
      { reason: 'plans.pinTooLate', minutes: shortBy(withoutPins[index]) },
      { reason: 'plans.pinTooTight', minutes: shortBy(withPins[index].computed) },
    ];
    const broken = limits.find(({ minutes }) => minutes > 0);
    if (!broken) return [];
    const { reason, minutes } = broken;
    return [finding(reason, { ...aboutStop(stop), minutes, context: plan.direction })];
  });
}

/** The pins that a vehicle which can first be on its route `earliestAt` is late for. */
function missedPinWarnings({ stops }, { earliestAt }, plan) {
  if (!earliestAt) return [];
  const visits = visitsAlong(plan, stops);
  const driveSec = visits.map((visit) => visit.driveSec);
  const arrivals = followVehicle({ leavesAt: earliestAt, visits, driveSec });
  return visits.flatMap(({ stop }, index) => {
    if (!stop?.pinnedTime) return [];
    const minutes = minutesAfter(arrivals[index], pinnedAt(stop, plan));
    return minutes > 0 ? [finding('plans.pinMissed', { ...aboutStop(stop), minutes })] : [];
  });
}

function lateWarnings({ id: legId, vehicleId, lateMin: minutes }, vehicles) {
  if (!minutes) return [];
  const plate = vehicles.find(({ id }) => id === vehicleId)?.plate;
  return [finding(plate ? 'plans.vehicleLate' : 'plans.legLate', { legId, plate, minutes })];
}

function approachWarnings({ id: legId, approach }) {
  return approach?.source === 'unknown' ? [finding('plans.arrivalUnknown', { legId })] : [];
}

function routeWarnings(route, plan, vehicles) {
  const leg = plan.legs.find(({ id }) => id === route.legId) ?? {};
  const pins = pinWarnings(route, plan);
  const kept = route.stops.filter((stop) => stop.notComputed && stop.pickupTime !== null);
  const isExplainedByPin = ({ params }) => pins.some((pin) => pin.params.minutes >= params.minutes);
  return [
    ...approachWarnings(leg),
    ...lateWarnings(leg, vehicles).filter((late) => !isExplainedByPin(late)),
    ...pins,
    ...missedPinWarnings(route, leg, plan),
    ...kept.map((stop) => finding('plans.keptTime', aboutStop(stop))),
  ];
}

/** What the dispatcher should know of the computed times, though the plan can be saved. */
export function planWarnings(plan, { vehicles = [] } = {}) {
  const routes = routesOf(plan).filter((route) => route.isTimed);
  const isFarOff = ({ pickupTime }) =>
    pickupTime !== null && rideMinAt(plan, pickupTime) > LONGEST_LEAD_HOURS * 60;
  const isLong = routes.some((route) => route.stops.some(isFarOff));
  const params = { hours: LONGEST_LEAD_HOURS, context: plan.direction };
  return [
    ...(isLong ? [finding('plans.startsEarly', params)] : []),
    ...routes.flatMap((route) => routeWarnings(route, plan, vehicles)),
  ];
}
