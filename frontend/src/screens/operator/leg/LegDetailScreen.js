import { findGuest, isOpenLeg } from '@kerbtime/domain/route';
import { refusal } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import ReplanButton from '../../../components/legs/ReplanButton';
import { KerbButton, LiveContent, PageFrame } from '../../../components/ui';
import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';
import { useServices } from '../../../context/ServicesContext';
import useFormat from '../../../hooks/useFormat';
import useLive from '../../../hooks/useLive';
import LegGuestSheet from './LegGuestSheet';
import VisitList from './VisitList';

/** A leg that the board holds opens at once, also with no signal. Any other is fetched. */
function useLeg(legId) {
  const onBoard = useLegsAndAlerts().data?.legs.find(({ id }) => id === legId);
  const fetched = useLive(useServices().board.watchLeg, onBoard ? null : legId);
  if (onBoard) return { data: onBoard };
  return fetched.data === null ? { ...fetched, error: refusal('common.notFound') } : fetched;
}

/** One vehicle's part of a run. The route's `guestId` is the guest whose sheet is open. */
export default function LegDetailScreen({ navigation, route }) {
  const { legId, guestId } = route.params;
  const { t } = useTranslation();
  const format = useFormat();
  const live = useLeg(legId);
  const leg = live.data;
  if (!leg) {
    return (
      <PageFrame title={t('legs.title')}>
        <LiveContent live={live} />
      </PageFrame>
    );
  }

  const opened = findGuest(leg.stops, guestId);
  const openGuest = (id) => navigation.setParams({ guestId: id });
  const timeline = (
    <KerbButton
      fill="wash"
      size="small"
      label={t('legs.timeline.title')}
      onPress={() => navigation.navigate('LegTimeline', { runId: leg.runId, legId })}
    />
  );
  return (
    <PageFrame
      title={leg.vehicle.plate}
      subtitle={format.day(leg.date)}
      actions={timeline}
      footer={isOpenLeg(leg) && <ReplanButton leg={leg} />}
    >
      <VisitList leg={leg} onOpenGuest={openGuest} />
      {opened && <LegGuestSheet leg={leg} {...opened} onClose={() => openGuest(null)} />}
    </PageFrame>
  );
}
