import { bookedAt, findGuest, isVisited } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import LaterRidesChoice from '../../../components/rides/LaterRidesChoice';
import useOtherRides from '../../../components/rides/useOtherRides';
import { KerbText, NoticeBox } from '../../../components/ui';
import ReplanForm from './ReplanForm';
import ReplanPage from './ReplanPage';
import { guestObstacle } from './guestObstacle';
import GuestSummaryCard from './GuestSummaryCard';
import CannotReplan from './CannotReplan';
import useReplan from './useReplan';

const emptiesStop = ({ stop }) => bookedAt(stop).length === 1 && !isVisited(stop);

/** Cancels a booking. */
export default function CancelGuestScreen({ route: { params } }) {
  const { t } = useTranslation();
  const { runId, guestId } = params;
  const replan = useReplan(runId, { onDone: () => otherRides.cancelIfChosen() });
  const found = replan.plan && findGuest(replan.plan.stops, guestId);
  const otherRides = useOtherRides(replan.plan, found?.guest);
  const obstacle = guestObstacle(found);

  const onPress = () =>
    replan.submit({
      edits: [{ type: 'cancelGuest', guestId }],
      summary: t('replan.cancelGuest.summary', { name: found.guest.name }),
      confirmed: true,
    });
  const button = {
    label: t('replan.cancelGuest.button'),
    tone: 'bad',
    disabled: otherRides.loading,
    onPress,
  };

  return (
    <ReplanPage
      replan={replan}
      title={t('replan.cancelGuest.title')}
      button={obstacle ? null : button}
    >
      {obstacle ? (
        <CannotReplan {...obstacle} />
      ) : (
        <ReplanForm>
          <GuestSummaryCard plan={replan.plan} {...found} />
          <KerbText tone="quiet">{t('replan.cancelGuest.text')}</KerbText>
          {emptiesStop(found) && (
            <NoticeBox text={t('replan.cancelGuest.skips', { hotel: found.stop.hotelName })} />
          )}
          <LaterRidesChoice rides={otherRides} />
        </ReplanForm>
      )}
    </ReplanPage>
  );
}
