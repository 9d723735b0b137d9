import { bookedAt, findGuest, isVisited } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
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
  const replan = useReplan(runId);
  const found = replan.plan && findGuest(replan.plan.stops, guestId);
  const obstacle = guestObstacle(found);

  const onPress = () =>
    replan.submit({
      edits: [{ type: 'cancelGuest', guestId }],
      summary: t('replan.cancelGuest.summary', { name: found.guest.name }),
      confirmed: true,
    });

  return (
    <ReplanPage
      replan={replan}
      title={t('replan.cancelGuest.title')}
      button={obstacle ? null : { label: t('replan.cancelGuest.button'), tone: 'bad', onPress }}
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
        </ReplanForm>
      )}
    </ReplanPage>
  );
}
