import { attentionList } from '@kerbtime/domain/board';
import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';
import { useCompany } from '../../../context/CompanyContext';
import { useFromPositions } from '../../../context/PositionsContext';

/** The attention list as of this second. It is empty until the board has loaded. */
export default function useAttention() {
  const { legs = [], alerts = [] } = useLegsAndAlerts().data ?? {};
  const { drivers } = useCompany();
  return useFromPositions(({ now, positions }) =>
    attentionList({ legs, positions, drivers, alerts, now }),
  );
}
