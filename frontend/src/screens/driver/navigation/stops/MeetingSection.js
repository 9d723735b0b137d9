import { canFinish } from '@kerbtime/domain/driving';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { KerbButton, KerbText } from '../../../../components/ui';
import useFormat from '../../../../hooks/useFormat';
import FinishSheet from './FinishSheet';
import PlaceHeading from './PlaceHeading';
import { useTimeline } from './TimelineContext';

/** The end of the timeline: the meeting point, and Finish. */
export default function MeetingSection({ isCurrent }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { leg } = useTimeline();
  const [isAsking, setAsking] = useState(false);
  const unreachedState = isCurrent ? 'current' : 'ahead';

  return (
    <>
      <PlaceHeading
        state={leg.state === 'done' ? 'done' : unreachedState}
        icon="flag"
        name={leg.meeting.name}
        time={format.time(leg.meetingAt, leg)}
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
