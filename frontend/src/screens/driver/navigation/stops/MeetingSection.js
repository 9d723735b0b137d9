import { lastArrivalAt } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import ArrivedButton from './ArrivedButton';
import { useTimeline } from './TimelineContext';
import VisitHeading from './VisitHeading';

/** The meeting point at the end of a leg. */
export default function MeetingSection({ visit, isCurrent }) {
  const { t } = useTranslation();
  const { leg } = useTimeline();
  const isOnItsWay = leg.state === 'in_progress' && isCurrent && !lastArrivalAt(leg);
  return (
    <VisitHeading
      visit={visit}
      isDone={leg.state === 'done'}
      isCurrent={isCurrent}
      detail={t('driver.stop.meetingPoint')}
    >
      {isOnItsWay && <ArrivedButton visit={visit} />}
    </VisitHeading>
  );
}
