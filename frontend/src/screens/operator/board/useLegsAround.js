import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useLive from '../../../hooks/useLive';

/** A `useLive` result of a day's legs. For today it also holds the open legs of other days. */
export default function useLegsAround(date) {
  const { board } = useServices();
  const { company, today } = useCompany();
  const isToday = date === today;
  const current = useLegsAndAlerts();
  const ofDay = useLive(
    board.watchLegsOfDays,
    company.id,
    isToday ? null : { from: date, to: date },
  );
  return isToday ? { ...current, data: current.data?.legs } : ofDay;
}
