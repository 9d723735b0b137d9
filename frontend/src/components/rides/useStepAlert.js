import { useLegsAndAlerts } from '../../context/LegsAndAlertsContext';

/** The alert that lists a run's changes which are on offer for its return or its pickup, if any. */
export default function useStepAlert(runId) {
  const { alerts = [] } = useLegsAndAlerts().data ?? {};
  return alerts.find((alert) => alert.kind === 'out_of_step' && alert.runId === runId);
}
