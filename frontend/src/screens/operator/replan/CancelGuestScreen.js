import { bookedAt, findGuest, isVisited } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { KerbText, NoticeBox } from '../../../components/ui';
import FixBody from './FixBody';
import FixPage from './FixPage';
import { guestObstacle } from './guestObstacle';
import GuestSubject from './GuestSubject';
import NothingToFix from './NothingToFix';
import useQuickFix from './useQuickFix';

const emptiesStop = ({ stop }) => bookedAt(stop).length === 1 && !isVisited(stop);

/** Cancels a booking. */
export default function CancelGuestScreen({ route: { params } }) {
  const { t } = useTranslation();
  const { runId, guestId } = params;
  const fix = useQuickFix(runId);
  const found = fix.plan && findGuest(fix.plan.stops, guestId);
  const obstacle = guestObstacle(found);

  const onPress = () =>
    fix.propose({
      edits: [{ type: 'cancelGuest', guestId }],
      summary: t('replan.cancelGuest.summary', { name: found.guest.name }),
      confirmed: true,
    });

  return (
    <FixPage
      fix={fix}
      title={t('replan.cancelGuest.title')}
      button={obstacle ? null : { label: t('replan.cancelGuest.button'), tone: 'bad', onPress }}
    >
      {obstacle ? (
        <NothingToFix {...obstacle} />
      ) : (
        <FixBody>
          <GuestSubject plan={fix.plan} {...found} />
          <KerbText tone="quiet">{t('replan.cancelGuest.text')}</KerbText>
          {emptiesStop(found) && (
            <NoticeBox text={t('replan.cancelGuest.skips', { hotel: found.stop.hotelName })} />
          )}
        </FixBody>
      )}
    </FixPage>
  );
}
