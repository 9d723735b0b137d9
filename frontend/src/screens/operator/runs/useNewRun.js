import { newRunDraft } from '@kerbtime/domain/plan';
import { useNavigation } from '@react-navigation/native';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useDrafts from '../../../hooks/useDrafts';
import useLive from '../../../hooks/useLive';
import useOnline from '../../../hooks/useOnline';

/**
 * `start(date)` begins a run on that day, or the first one possible, and returns the day. The run
 * copies the last run's details, so `isReady` waits until that run has loaded or failed to.
 */
export default function useNewRun() {
  const navigation = useNavigation();
  const { runs } = useServices();
  const { company, now } = useCompany();
  const { startDraft } = useDrafts();
  const online = useOnline();
  const latest = useLive(runs.watchLatest, company.id);
  const lastRun = latest.data?.[0];

  function start(date) {
    const draft = newRunDraft({ date, lastRun, company, now: now() });
    const runId = startDraft(draft);
    navigation.navigate('Planner', { runId });
    if (!lastRun) navigation.navigate('RunDetails', { runId });
    return draft.date;
  }

  return { start, isReady: !latest.loading || !online };
}
