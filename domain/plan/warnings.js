import { pickupBefore, pickupTimes } from '@kerbtime/domain/route';
import { finding, HOUR_MS, MINUTE_MS } from '@kerbtime/domain/shared';
import { aboutStop } from './parts.js';
import { isTimed, routesOf } from './routes.js';

const LONGEST_LEAD_HOURS = 6;

/** An unknown drive counts as none, so a pin is only called late when it certainly is. */
function pinWarnings({ stops }, { meetingAt, bufferMin }) {
  const drives = stops.map((stop) => stop.driveSecToNext ?? 0);
  const latest = pickupTimes({ meetingAt, bufferMin, driveSec: drives });

  return stops.flatMap((stop, index) => {
    if (!stop.pinnedTime) return [];
    const lateFor = (reason, time) => [
      finding(reason, { ...aboutStop(stop), minutes: (stop.pickupTime - time) / MINUTE_MS }),
    ];
    if (stop.pickupTime > latest[index]) return lateFor('plans.pinTooLate', latest[index]);
    const nextAt = stops[index + 1]?.pickupTime ?? meetingAt;
    const forNext = pickupBefore({ nextAt, driveSec: drives[index], bufferMin });
    return stop.pickupTime > forNext ? lateFor('plans.pinTooTight', forNext) : [];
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
