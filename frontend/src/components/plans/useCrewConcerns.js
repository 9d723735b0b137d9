import { busyDuring, crewConcerns } from '@kerbtime/domain/plan';
import { useTranslation } from 'react-i18next';
import { useLegsAndAlerts } from '../../context/LegsAndAlertsContext';
import useBusyText from './useBusyText';

/**
 * What speaks against each vehicle and driver for serving `stops`. Gives the `busy` Map, and
 * `concernsOf(vehicleOrDriver)`, which lists it in words.
 */
export default function useCrewConcerns(plan, stops) {
  const { t } = useTranslation();
  const busyText = useBusyText();
  const legs = useLegsAndAlerts().data?.legs ?? [];
  const { id: runId, meetingAt } = plan;
  const busy = meetingAt === null ? new Map() : busyDuring({ runId, meetingAt, stops }, legs);

  const concernsOf = (member) =>
    crewConcerns(member, { date: plan.date, busy }).map((concern) =>
      concern === 'busy' ? busyText(busy.get(member.id)) : t(`replan.availability.${concern}`),
    );

  return { busy, concernsOf };
}
