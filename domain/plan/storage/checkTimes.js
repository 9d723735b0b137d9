import { PIN_GRACE_MS } from '@kerbtime/domain/route';
import { indexById, MINUTE_MS, refusal } from '@kerbtime/domain/shared';
import { isEqual } from 'es-toolkit';
import { meetAtSameTime, wasDispatched } from '../parts.js';
import { isTimed, routesOf } from '../routes.js';

// The clock runs on while a dispatcher reads a review. These refuse a plan that it has overtaken.

export function checkMeetingMove(stored, next, now) {
  if (!meetAtSameTime(stored, next) && next.meetingAt + MINUTE_MS <= now) {
    throw refusal('plans.meetingPassed');
  }
}

function hasPassed({ pickupTime, pinnedTime, notComputed }, now) {
  if (pickupTime === null || notComputed) return false;
  return now >= pickupTime + MINUTE_MS + (pinnedTime ? PIN_GRACE_MS : 0);
}

const promisesOf = (route) => route && [route.inputs, route.stops.map((stop) => stop.pickupTime)];

/** A leg that is saved as it was has not expired, however late it runs: it promises nothing new. */
function expiredLegIds(stored, next, now) {
  const storedRoutes = routesOf(stored);
  const legs = indexById(next.legs);
  function hasExpired(route) {
    const before = storedRoutes.find(({ legId }) => legId === route.legId);
    if (!isTimed(next, route) || isEqual(promisesOf(before), promisesOf(route))) return false;
    const holdsUntil = legs.get(route.legId).holdsUntil ?? Infinity;
    return now > holdsUntil || route.stops.some((stop) => hasPassed(stop, now));
  }
  return routesOf(next)
    .filter((route) => route.legId !== null && hasExpired(route))
    .map(({ legId }) => legId);
}

export function checkTimes(stored, next, now) {
  if (stored.version > 0) checkMeetingMove(stored, next, now);
  const legIds = wasDispatched(stored) ? expiredLegIds(stored, next, now) : [];
  if (legIds.length > 0) throw refusal('plans.timesExpired', { legIds });
}
