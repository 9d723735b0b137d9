import {
  isSplit,
  meetsInThePast,
  newReturn,
  planTotals,
  returnDateOf,
} from '@kerbtime/domain/plan';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import MeetingField from '../../../components/places/MeetingField';
import useTotalsText from '../../../components/stops/useTotalsText';
import {
  KerbButton,
  MomentField,
  NoticeBox,
  ScrollPage,
  SwitchField,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useDraftStore } from '../../../context/DraftContext';
import useAction from '../../../hooks/useAction';
import useFormat from '../../../hooks/useFormat';
import useNewId from '../../../hooks/useNewId';

/** Starts the draft of a pickup's return, with all its bookings, and takes that to Dispatch. */
export default function PlanReturnScreen({ navigation, draft: { plan: pickup } }) {
  const { t } = useTranslation();
  const format = useFormat();
  const totalsText = useTotalsText();
  const { vehicles, today, now } = useCompany();
  const { draftOf } = useDraftStore();
  const id = useNewId();
  const [meetingTime, setMeetingTime] = useState(pickup.staysUntil);
  const [meeting, setMeeting] = useState(pickup.meeting);
  const [withCrews, setWithCrews] = useState(true);

  const date = meetingTime && returnDateOf(pickup, meetingTime);
  const hasPassed = Boolean(date) && meetsInThePast({ date, meetingTime }, pickup, now());
  const plates = vehicles
    .filter((vehicle) => pickup.legs.some((leg) => !leg.cancelled && leg.vehicleId === vehicle.id))
    .map(({ plate }) => plate);

  function start() {
    const { plan, edits } = newReturn(pickup, { id, meetingTime, meeting, withCrews });
    draftOf(id).editFrom(plan, edits);
    return draftOf(id).computeWhatChanged();
  }
  // Dispatch needs the times. Without them the planner shows the draft, and tries again.
  const goTo = (route) => () => navigation.isFocused() && navigation.replace(route, { runId: id });
  const goOn = useAction(start, { onDone: goTo('Dispatch'), onFailed: goTo('Planner') });

  return (
    <ScrollPage
      title={t('returns.plan.title')}
      subtitle={pickup.name}
      footer={
        <KerbButton
          label={t('returns.plan.action')}
          disabled={!meetingTime || hasPassed}
          busy={goOn.busy}
          onPress={goOn.run}
        />
      }
    >
      <MomentField
        mode="time"
        startsOpen={!pickup.staysUntil}
        label={t('planner.details.meetingTime_dropoff')}
        hint={date && format.dayFrom(today, date)}
        error={hasPassed ? 'returns.timePassed' : undefined}
        value={meetingTime}
        onChange={setMeetingTime}
      />
      <MeetingField value={meeting} onChange={setMeeting} />
      {isSplit(pickup) && (
        <SwitchField
          label={t('returns.sameCrews')}
          hint={plates.join(', ')}
          value={withCrews}
          onChange={setWithCrews}
        />
      )}
      <NoticeBox title={totalsText(planTotals(pickup))} text={t('returns.plan.text')} />
    </ScrollPage>
  );
}
