import { MEETING_ID } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import useReachText from '../../../components/legs/useReachText';
import { GlyphTile, KerbCard } from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';
import LegPlaceHeading from './LegPlaceHeading';

/** A leg's meeting point. */
export default function LegMeetingCard({ leg, standing }) {
  const { t } = useTranslation();
  const format = useFormat();
  const reachText = useReachText(leg, standing);
  return (
    <KerbCard flush>
      <LegPlaceHeading
        time={format.time(leg.meetingAt, leg)}
        reach={reachText({ id: MEETING_ID })}
        name={leg.meeting.name}
        note={t('legs.columns.meeting')}
      >
        <GlyphTile icon="flag" tone="good" />
      </LegPlaceHeading>
    </KerbCard>
  );
}
