import { plannedSpan } from '@kerbtime/domain/route';
import { dayInZone, HOUR_MS } from '@kerbtime/domain/shared';
import { applyTap } from '../taps/applyTap.js';

const RECENT_FOR_MS = 6 * HOUR_MS;

/** A leg as its driver sees it: with those of the taps that are its own and still fit. */
export const legWithTaps = (leg, taps) =>
  taps.filter((tap) => tap.legId === leg.id).reduce((shown, tap) => applyTap(shown, tap).leg, leg);

/** Until some hours after its last visit, a driver must hear what becomes of a leg. */
export const isRecentLeg = (leg, now) => now < plannedSpan(leg).until + RECENT_FOR_MS;

/**
 * A driver keeps a leg while it is under way or recent, and to the end of the company's day. So a
 * recent leg leaves their list only if it was taken from them.
 */
export function isInMyRuns(leg, now) {
  const today = dayInZone(now, leg);
  const finishedToday = Boolean(leg.finishedAt) && dayInZone(leg.finishedAt, leg) >= today;
  return leg.state === 'in_progress' || isRecentLeg(leg, now) || leg.date >= today || finishedToday;
}
