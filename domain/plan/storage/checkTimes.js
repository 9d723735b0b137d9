import { PIN_GRACE_MS } from '@kerbtime/domain/route';
import { indexById, MINUTE_MS, refusal } from '@kerbtime/domain/shared';
import { meetAtSameTime, wasDispatched } from '../parts.js';
import { retimedRoutes } from '../routes.js';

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

/** A leg that is saved as it was has not expired, however late it runs: it promises nothing new. */
function expiredLegIds(stored, next, now) {
  const legs = indexById(next.legs);
  function hasExpired(route) {
    const holdsUntil = legs.get(route.legId).holdsUntil ?? Infinity;
    return now > holdsUntil || route.stops.some((stop) => hasPassed(stop, now));
  }
  return retimedRoutes(next, stored)
    .filter((route) => route.legId !== null && hasExpired(route))
    .map(({ legId }) => legId);
}

export function checkTimes(stored, next, now) {
  if (stored.version > 0) checkMeetingMove(stored, next, now);
  const legIds = wasDispatched(stored) ? expiredLegIds(stored, next, now) : [];
  if (legIds.length > 0) throw refusal('plans.timesExpired', { legIds });
}
