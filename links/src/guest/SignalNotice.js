import { isStale } from '@kerbtime/domain/route';
import NoticeBox from '@kerbtime/frontend/src/components/ui/NoticeBox';
import useFormat from '@kerbtime/frontend/src/hooks/useFormat';
import { useTranslation } from 'react-i18next';
import LostNotice from '../page/LostNotice';

/** Says plainly when the page, or the vehicle, has gone quiet. */
export default function SignalNotice({ view, connection, now }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { stage, stop, position } = view;

  if (connection === 'lost') return <LostNotice />;
  if (connection === 'connecting') return <NoticeBox tone="neutral" text={t('page.updating')} />;
  if (position && isStale(position, now)) {
    const age = format.age(now - position.reportedAt);
    return (
      <NoticeBox tone="warn" title={t('page.lastSeen', { age })} text={t('guest.staleText')} />
    );
  }
  if (stage === 'planned' && now > stop.pickupTime) {
    return <NoticeBox tone="warn" title={t('guest.overdue')} text={t('guest.overdueText')} />;
  }
  return null;
}
