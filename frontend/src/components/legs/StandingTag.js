import { isStartOverdue, roadStatusOf } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { useFromPositions } from '../../context/PositionsContext';
import RunStateTag from '../runs/RunStateTag';
import { StateTag } from '../ui';
import usePunctuality from './usePunctuality';

const STATUS_LOOKS = {
  arrived: { tone: 'good', icon: 'flag' },
  handover: { tone: 'warn', icon: 'swap-horizontal' },
  stale: { tone: 'warn', icon: 'cloud-offline' },
};

/** The one thing to know about a leg: why it has no forecast, how early or late, or its state. */
export default function StandingTag({ leg, standing }) {
  const { t } = useTranslation();
  const punctuality = usePunctuality();
  const isOverdue = useFromPositions(({ now }) => isStartOverdue(leg, now));
  if (isOverdue) return <StateTag tone="bad" icon="alarm" label={t('board.notStarted')} />;
  const status = roadStatusOf(standing);
  const look = STATUS_LOOKS[status];
  if (look) return <StateTag {...look} label={t(`board.road.${status}`)} />;
  if (standing.lateMin === null) return <RunStateTag state={leg.state} />;
  return <StateTag {...punctuality(standing.lateMin)} />;
}
