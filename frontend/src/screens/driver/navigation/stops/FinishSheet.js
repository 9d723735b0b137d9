import { canFinish } from '@kerbtime/domain/driving';
import { headCounts } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { ConfirmSheet, KerbText } from '../../../../components/ui';
import { useTimeline } from './TimelineContext';
import useSettled from './useSettled';

/** Asks before Finish, which cannot be taken back. */
export default function FinishSheet({ onClose }) {
  const { t } = useTranslation();
  const { leg, actions } = useTimeline();
  const isSettled = useSettled();
  return (
    <ConfirmSheet
      tone="info"
      title={t('driver.finish.title')}
      text={t('driver.finish.text', { place: leg.meeting.name })}
      confirmLabel={t('driver.finish.confirm')}
      cancelLabel={t('driver.finish.notYet')}
      disabled={!isSettled || !canFinish(leg)}
      onConfirm={actions.finish}
      onClose={onClose}
    >
      <KerbText kind="strong">{t('driver.banner.tally', headCounts(leg.stops))}</KerbText>
    </ConfirmSheet>
  );
}
