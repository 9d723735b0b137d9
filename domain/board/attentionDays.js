import { dayInZone, groupedBy, indexById } from '@kerbtime/domain/shared';
import { boardDayOf } from './filters.js';

/**
 * The entries of `attentionList`, as a Map by the day whose board shows them. That is their leg's
 * day. An alert can outlast its leg's place among `legs`, and then stays on the day it was raised.
 * One that is about no leg is today's, unless it has a later `date`.
 */
export function attentionByDay(entries, { legs, today, zone }) {
  const legsById = indexById(legs);
  function dayOf({ legId, date, dueAt }) {
    if (!legId) return date > today ? date : today;
    const leg = legsById.get(legId);
    return leg ? boardDayOf(leg, today) : dayInZone(dueAt, zone);
  }
  return groupedBy(entries, dayOf);
}
