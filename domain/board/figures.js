import { headCounts } from '@kerbtime/domain/route';
import { pickupsOf } from './search.js';

/** A booking's status, or 'dropped_off', or 'cancelled' if it or its leg was called off. */
export function pickupOutcome({ leg, guest }) {
  const isCalledOff = guest.cancelled || (leg.state === 'cancelled' && guest.status === 'pending');
  if (isCalledOff) return 'cancelled';
  return guest.droppedAt ? 'dropped_off' : guest.status;
}

/** The `headCounts` of some legs. A cancelled leg keeps its marks, and nobody waits for it. */
export function peopleOnLegs(legs) {
  const standing = pickupsOf(legs).filter((pickup) => pickupOutcome(pickup) !== 'cancelled');
  return headCounts([{ guests: standing.map(({ guest }) => guest) }]);
}

/** The day's people, the legs that are not cancelled, and how many of those are on the road. */
export const boardFigures = (legs) => ({
  ...peopleOnLegs(legs),
  legCount: legs.filter((leg) => leg.state !== 'cancelled').length,
  onRoad: legs.filter((leg) => leg.state === 'in_progress').length,
});
