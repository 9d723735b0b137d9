import { canFinish } from '@kerbtime/domain/driving';
import { headCounts } from '@kerbtime/domain/route';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmSheet, KerbButton, KerbText } from '../../../../components/ui';
import { useTimeline } from './TimelineContext';
import useSettled from './useSettled';
import VisitHeading from './VisitHeading';

/** Asks before Finish, which cannot be taken back. */
function FinishSheet({ onClose }) {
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

/** The meeting point on the timeline, with the Finish button. */
export default function MeetingSection({ visit, isCurrent }) {
  const { t } = useTranslation();
  const { leg } = useTimeline();
  const [isAsking, setAsking] = useState(false);
  const unreachedState = isCurrent ? 'current' : 'ahead';

  return (
    <>
      <VisitHeading
        visit={visit}
        state={leg.state === 'done' ? 'done' : unreachedState}
        icon="flag"
        detail={t('driver.stop.meetingPoint')}
      />
      {leg.state === 'in_progress' && (
        <>
          <KerbButton
            icon="flag"
            size="driving"
            label={t('driver.finish.button')}
            disabled={!canFinish(leg)}
            onPress={() => setAsking(true)}
          />
          <KerbText kind="detail" tone="quiet" centred>
            {t('driver.finish.hint')}
          </KerbText>
          {isAsking && <FinishSheet onClose={() => setAsking(false)} />}
        </>
      )}
    </>
  );
}
