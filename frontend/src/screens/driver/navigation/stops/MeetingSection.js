import { canFinish } from '@kerbtime/domain/driving';
import { headCounts, lastArrivalAt } from '@kerbtime/domain/route';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { KerbButton, KerbText } from '../../../../components/ui';
import ArrivedButton from './ArrivedButton';
import DrivingQuestion from './DrivingQuestion';
import { useTimeline } from './TimelineContext';
import VisitHeading from './VisitHeading';

/** Asks before Finish, which cannot be taken back. */
function FinishSheet({ onClose }) {
  const { t } = useTranslation();
  const { leg, actions } = useTimeline();
  return (
    <DrivingQuestion
      title={t('driver.finish.title')}
      text={t('driver.finish.text', { place: leg.meeting.name })}
      confirmLabel={t('driver.finish.confirm')}
      disabled={!canFinish(leg)}
      onConfirm={actions.finish}
      onClose={onClose}
    >
      <KerbText kind="strong">{t('driver.banner.tally', headCounts(leg.stops))}</KerbText>
    </DrivingQuestion>
  );
}

/** The meeting point on the timeline, with the Finish button. */
export default function MeetingSection({ visit, isCurrent }) {
  const { t } = useTranslation();
  const { leg } = useTimeline();
  const [isAsking, setAsking] = useState(false);
  const isOnItsWay = leg.state === 'in_progress' && isCurrent && !lastArrivalAt(leg);
  const unreachedState = isCurrent ? 'current' : 'ahead';

  return (
    <>
      <VisitHeading
        visit={visit}
        state={leg.state === 'done' ? 'done' : unreachedState}
        icon="flag"
        detail={t('driver.stop.meetingPoint')}
      >
        {isOnItsWay && <ArrivedButton visit={visit} />}
      </VisitHeading>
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
