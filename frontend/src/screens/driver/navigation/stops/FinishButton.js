import { canFinish } from '@kerbtime/domain/driving';
import { headCounts } from '@kerbtime/domain/route';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { KerbButton, KerbText } from '../../../../components/ui';
import DrivingQuestion from './DrivingQuestion';
import { useTimeline } from './TimelineContext';

/** Asks before Finish, which cannot be taken back. */
function FinishSheet({ onClose }) {
  const { t } = useTranslation();
  const { leg, actions } = useTimeline();
  return (
    <DrivingQuestion
      title={t('driver.finish.title')}
      text={t('driver.finish.text', { place: leg.meeting.name, context: leg.direction })}
      confirmLabel={t('driver.finish.confirm')}
      disabled={!canFinish(leg)}
      onConfirm={actions.finish}
      onClose={onClose}
    >
      <KerbText kind="strong">{t('driver.banner.tally', headCounts(leg.stops))}</KerbText>
    </DrivingQuestion>
  );
}

/** Ends a leg that is under way, once nobody is left to serve. */
export default function FinishButton() {
  const { t } = useTranslation();
  const { leg } = useTimeline();
  const [isAsking, setAsking] = useState(false);
  return (
    <>
      <KerbButton
        icon="flag"
        size="driving"
        label={t('driver.finish.button')}
        disabled={!canFinish(leg)}
        onPress={() => setAsking(true)}
      />
      <KerbText kind="detail" tone="quiet" centred>
        {t('driver.finish.hint', { context: leg.direction })}
      </KerbText>
      {isAsking && <FinishSheet onClose={() => setAsking(false)} />}
    </>
  );
}
