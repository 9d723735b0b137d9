import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useLive from '../../../hooks/useLive';

/** A `useLive` result with a day's legs. Unless that day is past, it has all the board's others too. */
export default function useLegsAround(date) {
  const { board } = useServices();
  const { company, today } = useCompany();
  const isPast = date < today;
  const current = useLegsAndAlerts();
  const past = useLive(board.watchLegsOfDays, company.id, isPast ? { from: date, to: date } : null);
  return isPast ? past : { ...current, data: current.data?.legs };
}
