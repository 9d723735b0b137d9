import { isStartOverdue } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { useFromPositions } from '../../context/PositionsContext';
import RunStateTag from '../runs/RunStateTag';
import { StateTag } from '../ui';
import usePunctuality from './usePunctuality';

/** The one thing to know about a leg: not started, stale, early or late, or else its state. */
export default function StandingTag({ leg, standing }) {
  const { t } = useTranslation();
  const punctuality = usePunctuality();
  const isOverdue = useFromPositions(({ now }) => isStartOverdue(leg, now));
  if (isOverdue) return <StateTag tone="bad" icon="alarm" label={t('board.notStarted')} />;
  if (standing.signal === 'stale') {
    return <StateTag tone="warn" icon="cloud-offline" label={t('board.road.stale')} />;
  }
  if (standing.lateMin === null) return <RunStateTag state={leg.state} />;
  return <StateTag {...punctuality(standing.lateMin)} />;
}
