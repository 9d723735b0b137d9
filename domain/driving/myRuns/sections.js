import { isLongOver, isOpenLeg } from '@kerbtime/domain/route';
import { dayInZone, groupedBy } from '@kerbtime/domain/shared';

/**
 * A driver's legs under headings, each `{ key, date, legs }`. The key is 'underWay', a day, or
 * 'earlier' for legs that have ended or are long over. A cancelled leg stays under its day until
 * its meeting time.
 */
export function myRunsSections(legs, now) {
  function keyOf(leg) {
    if (leg.state === 'in_progress') return 'underWay';
    const isAhead = leg.state === 'cancelled' && leg.meetingAt > now;
    const isToDrive = isOpenLeg(leg) && !isLongOver(leg, now);
    return isToDrive || isAhead ? leg.date : 'earlier';
  }
  function rankOf({ key, legs: [leg] }) {
    if (key === 'underWay') return 0;
    if (key === 'earlier') return 2;
    return key <= dayInZone(now, leg) ? 1 : 3;
  }
  return [...groupedBy(legs, keyOf)]
    .map(([key, group]) => ({ key, date: key === group[0].date ? key : null, legs: group }))
    .sort((a, b) => rankOf(a) - rankOf(b));
}
