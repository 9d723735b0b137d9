import { countFromMeeting, drivesOf, minutesAfter, timetable } from '@kerbtime/domain/route';
import { finding, HOUR_MS } from '@kerbtime/domain/shared';
import { aboutStop } from './parts.js';
import { isTimed, routesOf } from './routes.js';

const LONGEST_LEAD_HOURS = 6;

/** An unknown drive counts as none, so a pin is only called late when it certainly is. */
function pinWarnings({ stops }, plan) {
  const route = { ...plan, driveSec: drivesOf(stops).map((seconds) => seconds ?? 0) };
  const withoutPins = timetable(route);
  const withPins = countFromMeeting(
    route,
    (computed, index) => stops[index].pickupTime ?? computed,
  );

  return stops.flatMap((stop, index) => {
    if (!stop.pinnedTime) return [];
    const limits = [
      { reason: 'plans.pinTooLate', latest: withoutPins[index] },
      { reason: 'plans.pinTooTight', latest: withPins[index].computed },
    ];
    const broken = limits.find(({ latest }) => stop.pickupTime > latest);
    if (!broken) return [];
    const minutes = minutesAfter(stop.pickupTime, broken.latest);
    return [finding(broken.reason, { ...aboutStop(stop), minutes })];
  });
}

function lateWarnings({ legId, vehicleId }, plan, vehicles) {
  const minutes = plan.legs.find(({ id }) => id === legId)?.lateMin;
  if (!minutes) return [];
  const plate = vehicles.find(({ id }) => id === vehicleId)?.plate;
  return [finding(plate ? 'plans.vehicleLate' : 'plans.legLate', { legId, plate, minutes })];
}

function routeWarnings(route, plan, vehicles) {
  const pins = pinWarnings(route, plan);
  const kept = route.stops.filter((stop) => stop.notComputed && stop.pickupTime !== null);
  const isExplainedByPin = ({ params }) => pins.some((pin) => pin.params.minutes >= params.minutes);
  return [
    ...lateWarnings(route, plan, vehicles).filter((late) => !isExplainedByPin(late)),
    ...pins,
    ...kept.map((stop) => finding('plans.keptTime', aboutStop(stop))),
  ];
}

/** What the dispatcher should know of the computed times, though the plan can be saved. */
export function planWarnings(plan, { vehicles = [] } = {}) {
  const routes = routesOf(plan).filter((route) => isTimed(plan, route));
  const earliest = plan.meetingAt - LONGEST_LEAD_HOURS * HOUR_MS;
  const isEarly = (stop) => stop.pickupTime !== null && stop.pickupTime < earliest;
  const startsEarly = routes.some((route) => route.stops.some(isEarly));
  return [
    ...(startsEarly ? [finding('plans.startsEarly', { hours: LONGEST_LEAD_HOURS })] : []),
    ...routes.flatMap((route) => routeWarnings(route, plan, vehicles)),
  ];
}
