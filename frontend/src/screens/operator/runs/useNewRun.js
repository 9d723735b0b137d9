import { newRunDetails } from '@kerbtime/domain/plan';
import { boardsAtStops } from '@kerbtime/domain/route';
import { useNavigation } from '@react-navigation/native';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useDrafts from '../../../hooks/useDrafts';
import useLive from '../../../hooks/useLive';
import useOnline from '../../../hooks/useOnline';

/**
 * `start(date)` begins a run on that day, or the first one possible, and returns the day. The run
 * copies the last pickup's details, so `isReady` waits until that run has loaded or failed to.
 */
export default function useNewRun() {
  const navigation = useNavigation();
  const { runs } = useServices();
  const { company, places, now } = useCompany();
  const { startDraft } = useDrafts();
  const online = useOnline();
  const latest = useLive(runs.watchLatest, company.id);
  const lastRun = latest.data?.find(boardsAtStops);

  function start(date) {
    const details = newRunDetails({ date, lastRun, places, company, now: now() });
    const runId = startDraft(details);
    navigation.navigate('Planner', { runId });
    if (!lastRun) navigation.navigate('RunDetails', { runId });
    return details.date;
  }

  return { start, isReady: !latest.loading || !online };
}
