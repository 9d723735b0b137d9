import { meetingMoveEdits } from '@kerbtime/domain/plan';
import { pickFields } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { LeaveGuard } from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';
import ReplanForm from './ReplanForm';
import ReplanPage from './ReplanPage';
import MeetingFields from './MeetingFields';
import RunSummaryCard from './RunSummaryCard';
import useReplan from './useReplan';

const MEETING_FIELDS = ['date', 'meetingTime', 'meeting'];

/** Moves a run's meeting in time or place, and with it every pickup still to come. */
export default function MoveMeetingScreen({ route: { params } }) {
  const { t } = useTranslation();
  const format = useFormat();
  const replan = useReplan(params.runId);
  const [changes, setChanges] = useState(null);
  const details = pickFields({ ...replan.plan, ...changes }, MEETING_FIELDS);

  const onPress = () =>
    replan.submit({
      edits: meetingMoveEdits(replan.plan, details),
      summary: t('replan.meeting.summary', {
        place: details.meeting.name,
        day: format.day(details.date),
        time: format.clock(details.meetingTime),
      }),
    });

  return (
    <ReplanPage
      replan={replan}
      title={t('replan.meeting.title')}
      button={{ label: t('replan.review'), disabled: !changes, onPress }}
    >
      <ReplanForm>
        <RunSummaryCard plan={replan.plan} />
        <MeetingFields {...details} onChange={(more) => setChanges({ ...changes, ...more })} />
      </ReplanForm>
      <LeaveGuard when={changes !== null && !replan.flow.busy} />
    </ReplanPage>
  );
}
