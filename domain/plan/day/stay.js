import { boardsAtStops, staysFor } from '@kerbtime/domain/route';
import { clockInZone, finding, HOUR_MS, instantAtClock } from '@kerbtime/domain/shared';
import { intersection } from 'es-toolkit';

// A pickup's vehicles can stay at the meeting point with their drivers, as for a day tour.

const LONGEST_STAY_HOURS = 18;

/** Whether vehicles can wait from a pickup's meeting until an instant. */
const canStayUntil = ({ meetingAt }, instant) =>
  instant > meetingAt && instant <= meetingAt + LONGEST_STAY_HOURS * HOUR_MS;

/** The instant of a timed plan's `staysUntil`, which may be after midnight, or null. */
export function stayEndOf(plan) {
  if (!plan.staysUntil || plan.meetingAt === null || !boardsAtStops(plan)) return null;
  const midStay = plan.meetingAt + (LONGEST_STAY_HOURS / 2) * HOUR_MS;
  const roughly = instantAtClock(plan.staysUntil, midStay, plan);
  // The clocks may change between the two.
  return instantAtClock(plan.staysUntil, roughly, plan);
}

export function stayProblems(plan) {
  const end = stayEndOf(plan);
  if (end === null || canStayUntil(plan, end)) return [];
  return [finding('plans.stayImpossible', { hours: LONGEST_STAY_HOURS })];
}

/**
 * A pickup's `staysUntil` after a change, `{ saved, plan }`, to one of its returns. Its vehicles stay
 * for the return that they take, or that was to leave as the stay ends.
 */
export function stayAfter(pickup, { saved, plan }) {
  const stayEnd = stayEndOf(pickup);
  if (stayEnd === null || !canStayUntil(pickup, plan.meetingAt)) return pickup.staysUntil;
  const vehiclesOf = ({ legs }) => legs.filter((leg) => !leg.cancelled).map((leg) => leg.vehicleId);
  const isTheirs =
    saved.meetingAt === stayEnd || intersection(vehiclesOf(pickup), vehiclesOf(plan)).length > 0;
  return isTheirs ? clockInZone(plan.meetingAt, pickup) : pickup.staysUntil;
}

/** The legs whose vehicles and drivers stay to take this plan, their run's return. */
export const legsStayingFor = (plan, legs) =>
  legs.filter((leg) => leg.state !== 'cancelled' && staysFor(leg, { returnOf: plan.returnOf }));
