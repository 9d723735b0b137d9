import { isSeriouslyLate, minutesAfter } from '@kerbtime/domain/route';
import { daysOfMonth, groupedBy } from '@kerbtime/domain/shared';
import { sumsOf } from './rows.js';

const isOnTime = ({ halts, dueAt }) => !isSeriouslyLate(minutesAfter(halts[0].arrivedAt, dueAt));

/** The `boardingCalls` with a recorded arrival and how many were `onTime`, in all and by day. */
export function punctualityIn(month, calls) {
  const reached = calls.filter(({ halts }) => halts.length > 0);
  const byDate = groupedBy(reached, (call) => call.date);
  const days = daysOfMonth(month).map((date) => {
    const own = byDate.get(date) ?? [];
    return { date, pickups: own.length, onTime: own.filter(isOnTime).length };
  });
  return { ...sumsOf(days, ['pickups', 'onTime']), days };
}
