import { isOpenLeg } from '@kerbtime/domain/route';
import { dayInZone } from '@kerbtime/domain/shared';
import { applyTap } from '../taps/applyTap.js';

/** A leg as its driver sees it: with those of the taps that are its own and still fit. */
export const legWithTaps = (leg, taps) =>
  taps.filter((tap) => tap.legId === leg.id).reduce((shown, tap) => applyTap(shown, tap).leg, leg);

/** A driver keeps a leg while it is open, and then to the end of the company's day. */
export function isInMyRuns(leg, now) {
  const today = dayInZone(now, leg);
  const finishedToday = Boolean(leg.finishedAt) && dayInZone(leg.finishedAt, leg) >= today;
  return isOpenLeg(leg) || leg.date >= today || finishedToday;
}
