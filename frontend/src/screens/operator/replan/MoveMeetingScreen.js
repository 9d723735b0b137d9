import { meetAtSameTime, meetsInThePast } from '@kerbtime/domain/plan';
import { pickFields, shiftClock } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import MeetingField from '../../../components/places/MeetingField';
import { HStack, KerbButton, MomentField } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useFormat from '../../../hooks/useFormat';
import ReplanForm from './ReplanForm';
import ReplanPage from './ReplanPage';
import RunSummaryCard from './RunSummaryCard';
import useReplan from './useReplan';

const USUAL_SHIFTS_MIN = [-15, 15, 30];

const MEETING_FIELDS = ['date', 'meetingTime', 'meeting'];

/** When and where a run meets. `onChange` gets just the details that change. */
function WhenAndWhere({ direction, date, meetingTime, meeting, hasPassed, onChange }) {
  const { t } = useTranslation();

  function shiftBy(minutes) {
    const shifted = shiftClock({ date, time: meetingTime }, minutes);
    onChange({ date: shifted.date, meetingTime: shifted.time });
  }
  const shiftText = (minutes) =>
    `${minutes < 0 ? '−' : '+'}${t('common.minutes', { minutes: Math.abs(minutes) })}`;

  return (
    <>
      <MomentField
        mode="time"
        label={t('planner.details.meetingTime', { context: direction })}
        value={meetingTime}
        error={hasPassed ? 'plans.meetingPassed' : undefined}
        onChange={(time) => onChange({ meetingTime: time })}
      />
      <HStack wrap>
        {USUAL_SHIFTS_MIN.map((minutes) => (
          <KerbButton
            key={minutes}
            fill="wash"
            size="small"
            label={shiftText(minutes)}
            onPress={() => shiftBy(minutes)}
          />
        ))}
      </HStack>
      <MomentField
        mode="date"
        label={t('common.day')}
        value={date}
        onChange={(day) => onChange({ date: day })}
      />
      <MeetingField value={meeting} onChange={(picked) => onChange({ meeting: picked })} />
    </>
  );
}

/** Moves a run's meeting in time or place, and with it every stop still to come. */
export default function MoveMeetingScreen({ route: { params } }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { now } = useCompany();
  const replan = useReplan(params.runId);
  const [changes, setChanges] = useState(null);
  const details = pickFields({ ...replan.plan, ...changes }, MEETING_FIELDS);
  const isMoved = changes !== null && !meetAtSameTime(replan.plan, details);
  const hasPassed = isMoved && meetsInThePast(details, replan.plan, now());

  const onPress = () =>
    replan.submit({
      edits: [{ type: 'setDetails', details }],
      summary: t('replan.meeting.summary', {
        context: replan.plan.direction,
        place: details.meeting.name,
        day: format.day(details.date),
        time: format.clock(details.meetingTime),
      }),
    });

  return (
    <ReplanPage
      replan={replan}
      unsaved={changes !== null}
      title={t('replan.meeting.title')}
      button={{ label: t('replan.review'), disabled: !changes || hasPassed, onPress }}
    >
      <ReplanForm>
        <RunSummaryCard plan={replan.plan} />
        <WhenAndWhere
          {...details}
          direction={replan.plan?.direction}
          hasPassed={hasPassed}
          onChange={(more) => setChanges({ ...changes, ...more })}
        />
      </ReplanForm>
    </ReplanPage>
  );
}
