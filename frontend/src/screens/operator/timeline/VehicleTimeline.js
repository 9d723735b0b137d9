import { driverHours, scheduleOf, spanOfDuties, vehicleDays } from '@kerbtime/domain/plan';
import { daysAround } from '@kerbtime/domain/shared';
import { useDeferredValue } from 'react';
import { useTranslation } from 'react-i18next';
import { BlankSlate, LiveContent, VStack } from '../../../components/ui';
import { useFromPositions } from '../../../context/PositionsContext';
import useLegsAround from '../board/useLegsAround';
import DriverHoursCard from './DriverHoursCard';
import IdleVehiclesCard from './IdleVehiclesCard';
import VehicleDayCard from './VehicleDayCard';

/** This many vehicles fill a screen. They are drawn first, and the rest of a large fleet after. */
const DRAWN_FIRST = 8;

/** The timeline of a day whose `legs` have loaded. */
function DayOfFleet({ date, legs }) {
  const { t } = useTranslation();
  const { days, hours } = useFromPositions((live) => {
    const schedule = scheduleOf(legs, live);
    return { days: vehicleDays(schedule, date), hours: driverHours(schedule, date) };
  });
  const drawn = useDeferredValue(Infinity, DRAWN_FIRST);
  if (days.length === 0) {
    return (
      <BlankSlate
        icon="bus-outline"
        title={t('dispatch.timeline.empty')}
        text={t('dispatch.timeline.emptyText')}
      />
    );
  }

  const span = spanOfDuties(days.flatMap(({ duties }) => duties));
  return (
    <VStack gap="m">
      {days.slice(0, drawn).map((day) => (
        <VehicleDayCard key={day.vehicleId} {...day} span={span} date={date} />
      ))}
      <IdleVehiclesCard usedIds={days.map(({ vehicleId }) => vehicleId)} date={date} />
      <DriverHoursCard hours={hours.slice(0, drawn)} />
    </VStack>
  );
}

/** Each vehicle's legs and empty drives on a day, and the drivers' hours. It scrolls with its parent. */
export default function VehicleTimeline({ date }) {
  const live = useLegsAround(date);
  // The days before and after count too, as a clash can cross midnight.
  const isNear = (leg) => daysAround(date).includes(leg.date);
  return (
    <LiveContent live={live}>
      {(legs) => <DayOfFleet date={date} legs={legs.filter(isNear)} />}
    </LiveContent>
  );
}
