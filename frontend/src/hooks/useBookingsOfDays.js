import { hasBookingsOffLegs } from '@kerbtime/domain/board';
import { useCompany } from '../context/CompanyContext';
import { useServices } from '../context/ServicesContext';
import { allLive } from '../utils/allLive';
import useAnswer from './useAnswer';
import useLive from './useLive';

/**
 * A `useLive` result with every booking of the `days`, `{ from, to }`: their `legs`, and the `plans`
 * of those runs that also have bookings on no leg.
 */
export default function useBookingsOfDays(days) {
  const { board } = useServices();
  const { company } = useCompany();
  const legs = useLive(board.watchLegsOfDays, company.id, days);
  const runs = useLive(board.watchRunsOfDays, company.id, days);
  const wanted = legs.data && runs.data?.filter((run) => hasBookingsOffLegs(run, legs.data));
  // With its version in the request, a run is loaded again after each save.
  const request = (wanted ?? []).map(({ id, version }) => ({ id, version }));
  return allLive({ legs, runs, plans: useAnswer(board.loadPlans, request) });
}
