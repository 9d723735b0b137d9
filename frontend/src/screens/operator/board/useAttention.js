import { attentionList } from '@kerbtime/domain/board';
import { useBoard } from '../../../context/BoardContext';
import { useCompany } from '../../../context/CompanyContext';
import { useRoadReading } from '../../../context/RoadContext';

/** The attention list as of this second. It is empty until the board has loaded. */
export default function useAttention() {
  const { legs = [], alerts = [] } = useBoard().data ?? {};
  const { drivers } = useCompany();
  return useRoadReading(({ now, positions }) =>
    attentionList({ legs, positions, drivers, alerts, now }),
  );
}
