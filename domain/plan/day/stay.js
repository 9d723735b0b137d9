import { boardsAtStops } from '@kerbtime/domain/route';
import { finding, HOUR_MS, instantAtClock } from '@kerbtime/domain/shared';

// A pickup's vehicles can stay at the meeting point with their drivers, as for a day tour.

const LONGEST_STAY_HOURS = 18;

/** Whether vehicles can wait from a pickup's meeting until an instant. */
export const canStayUntil = ({ meetingAt }, instant) =>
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
