import { isOpenLeg } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import useLegChanges from '../../../../hooks/useLegChanges';
import { needsSettings } from '../locationProblems';
import DarkPill from './DarkPill';
import PlanChangesPill from './PlanChangesPill';

const ROUTE_TROUBLES = {
  'driver.noRoad': 'driver.errors.noRoad',
  'common.unreachable': 'driver.notice.noSignal',
};

/** The one thing that the driver most needs to hear of, if any. What they can mend comes first. */
export default function MapNotice({ leg, location, routeTrouble }) {
  const { t } = useTranslation();
  const changes = useLegChanges(leg);
  const { problem } = location;
  if (!isOpenLeg(leg)) return null;

  if (needsSettings(problem)) {
    const title = t(`driver.location.${problem}`);
    return (
      <DarkPill
        title={title}
        detail={t('driver.location.toSettings')}
        onPress={location.openSettings}
      />
    );
  }
  // Before the leg is under way, it is Start that asks.
  if (problem === 'unasked' && leg.state === 'in_progress') {
    return <DarkPill title={t('driver.location.unasked')} onPress={location.requestAccess} />;
  }
  if (changes.length > 0) return <PlanChangesPill leg={leg} changes={changes} />;
  if (problem === 'no_gps') return <DarkPill title={t('driver.location.no_gps')} />;
  if (!routeTrouble) return null;

  const title = t(ROUTE_TROUBLES[routeTrouble] ?? 'driver.errors.routingUnavailable');
  return <DarkPill title={title} detail={t('driver.notice.straightLine')} />;
}
