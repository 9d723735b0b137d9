import { driverHours, hasTimedLegs, scheduleOf, withPlannedLegs } from '@kerbtime/domain/plan';
import { useTranslation } from 'react-i18next';
import { GroupTitle } from '../../../components/ui';
import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';
import DriverHoursCard from '../timeline/DriverHoursCard';

/** Each driver's hours on a day, once the `plans` are dispatched. */
export default function DriverHours({ date, plans }) {
  const { t } = useTranslation();
  const legs = useLegsAndAlerts().data?.legs ?? [];
  const hours = driverHours(scheduleOf(withPlannedLegs(legs, plans.filter(hasTimedLegs))), date);
  if (hours.length === 0) return null;
  return (
    <>
      <GroupTitle>{t('dispatch.timeline.hours')}</GroupTitle>
      <DriverHoursCard hours={hours} />
    </>
  );
}
