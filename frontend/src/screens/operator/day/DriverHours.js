import { driverHours, hasTimedLegs, scheduleOf, withPlannedLegs } from '@kerbtime/domain/plan';
import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';
import DriverHoursCard from '../timeline/DriverHoursCard';

/** Each driver's hours on a day, once the `plans` are dispatched. */
export default function DriverHours({ date, plans }) {
  const legs = useLegsAndAlerts().data?.legs ?? [];
  const hours = driverHours(scheduleOf(withPlannedLegs(legs, plans.filter(hasTimedLegs))), date);
  return <DriverHoursCard hours={hours} />;
}
