import { attentionByDay, attentionList } from '@kerbtime/domain/board';
import { useLegsAndAlerts } from '../../../../context/LegsAndAlertsContext';
import { useCompany } from '../../../../context/CompanyContext';
import { useFromPositions } from '../../../../context/PositionsContext';

/**
 * What needs a dispatcher as of this second: the `entries` of a day, and for each of the
 * `otherDays` its `{ date, count }`. Both are empty until the board has loaded.
 */
export default function useAttention(date) {
  const { legs = [], alerts = [] } = useLegsAndAlerts().data ?? {};
  const { company, drivers, vehicles, today } = useCompany();
  return useFromPositions(({ now, positions }) => {
    const all = attentionList({ legs, positions, drivers, vehicles, alerts, now });
    const byDay = attentionByDay(all, { legs, today, zone: company });
    const otherDates = [...byDay.keys()].filter((day) => day !== date).sort();
    return {
      entries: byDay.get(date) ?? [],
      otherDays: otherDates.map((day) => ({ date: day, count: byDay.get(day).length })),
    };
  });
}
