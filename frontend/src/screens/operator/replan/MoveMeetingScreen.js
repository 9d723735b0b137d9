import { meetingMoveEdits } from '@kerbtime/domain/plan';
import { pickFields } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { LeaveGuard } from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';
import FixBody from './FixBody';
import FixPage from './FixPage';
import MeetingFields from './MeetingFields';
import RunSubject from './RunSubject';
import useQuickFix from './useQuickFix';

const MEETING_FIELDS = ['date', 'meetingTime', 'meeting'];

/** Moves a run's meeting in time or place, and with it every pickup still to come. */
export default function MoveMeetingScreen({ route: { params } }) {
  const { t } = useTranslation();
  const format = useFormat();
  const fix = useQuickFix(params.runId);
  const [changes, setChanges] = useState(null);
  const details = pickFields({ ...fix.plan, ...changes }, MEETING_FIELDS);

  const onPress = () =>
    fix.propose({
      edits: meetingMoveEdits(fix.plan, details),
      summary: t('replan.meeting.summary', {
        place: details.meeting.name,
        day: format.day(details.date),
        time: format.clock(details.meetingTime),
      }),
    });

  return (
    <FixPage
      fix={fix}
      title={t('replan.meeting.title')}
      button={{ label: t('replan.review'), disabled: !changes, onPress }}
    >
      <FixBody>
        <RunSubject plan={fix.plan} />
        <MeetingFields {...details} onChange={(more) => setChanges({ ...changes, ...more })} />
      </FixBody>
      <LeaveGuard when={changes !== null && !fix.flow.busy} />
    </FixPage>
  );
}
