import { countFromMeeting, drivesOf, followVehicle, visitsAlong } from '@kerbtime/domain/route';
import { clockInZone, HOUR_MS, indexById, MINUTE_MS } from '@kerbtime/domain/shared';
import { routesOf } from './routes.js';
import { toldChanges, toldGuests } from './told.js';

// "Keep told times" pins a stop to the time that its guests were given, where the vehicle can be
// there by then and still make the meeting.

// A told time that is further ahead than this belongs to a run that has since been put off.
const LONGEST_KEPT_WAIT_MS = 6 * HOUR_MS;

// A vehicle that comes less than this late has still kept a told time.
const GRACE_MS = 5 * MINUTE_MS;

/** A Map from each stop to the soonest that the vehicle can be there, if it waits for nobody. */
function soonestArrivals(route, plan) {
  const visits = visitsAlong(plan, route.stops);
  const arrivals = followVehicle({
    leavesAt: indexById(plan.legs).get(route.legId)?.earliestAt ?? 0,
    visits: visits.map((visit) => ({ ...visit, dueAt: 0 })),
    driveSec: visits.map((visit) => visit.driveSec),
  });
  return new Map(visits.map((visit, index) => [visit.stop, arrivals[index]]));
}

/** Where a stop's guests were told different times, the last one leaves nobody behind. */
function toldTimeAt(stop, guests) {
  const times = guests.filter((each) => each.stop === stop).map(({ told }) => told.pickupTime);
  return times.length > 0 ? Math.max(...times) : null;
}

function pinEdits(route, guests, plan) {
  const { stops } = route;
  const soonest = soonestArrivals(route, plan);

  /** The told time if it can be kept, or null. Any time after `latest` misses the meeting. */
  function timeToKeep(stop, latest) {
    const toldTime = toldTimeAt(stop, guests);
    if (stop.pinnedTime || toldTime === null || latest === null) return null;
    const waitMs = latest - toldTime;
    const isInReach = soonest.get(stop) < toldTime + GRACE_MS;
    return waitMs > 0 && waitMs < LONGEST_KEPT_WAIT_MS && isInReach ? toldTime : null;
  }

  const times = countFromMeeting({ ...plan, driveSec: drivesOf(stops) }, (latest, index) => {
    const stop = stops[index];
    return stop.pinnedTime ? stop.pickupTime : (timeToKeep(stop, latest) ?? latest);
  });
  return stops.flatMap((stop, index) => {
    const kept = timeToKeep(stop, times[index].computed);
    return kept ? [{ type: 'pinStop', stopId: stop.id, time: clockInZone(kept, plan) }] : [];
  });
}

/** The edits that keep told times. A vehicle that is already late has no time to keep any. */
export function keepToldEdits(plan, saved) {
  const guests = toldGuests(plan, saved);
  const changedLegIds = toldChanges(plan, saved).map(({ stop }) => stop.legId);
  const lateLegIds = plan.legs.filter((leg) => leg.lateMin > 0).map((leg) => leg.id);
  return routesOf(plan)
    .filter(({ legId }) => changedLegIds.includes(legId) && !lateLegIds.includes(legId))
    .flatMap((route) => pinEdits(route, guests, plan));
}
