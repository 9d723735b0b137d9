import { busyDuring, spareVehicles, spareDrivers } from '@kerbtime/domain/plan';
import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import useBusyText from '../../../components/plans/useBusyText';
import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';
import { useCompany } from '../../../context/CompanyContext';

const AVAILABILITY_TONES = { free: 'good', busy: 'warn' };

/** The company's drivers, and its vehicles for `seats` people, as options for a leg of the run. */
export default function useCrewOptions(plan, seats = 0) {
  const { t } = useTranslation();
  const busyText = useBusyText();
  const { drivers, vehicles } = useCompany();
  const busy = busyDuring({ ...plan, runId: plan.id }, useLegsAndAlerts().data?.legs ?? []);

  const availabilityText = ({ availability, otherLeg }) =>
    availability === 'busy' ? busyText(otherLeg) : t(`replan.availability.${availability}`);

  const optionFor = (choice) => ({
    value: choice.id,
    tone: AVAILABILITY_TONES[choice.availability] ?? 'neutral',
    disabled: !choice.isPossible,
  });

  return {
    driverOptions: spareDrivers(plan, { drivers, busy }).map((driver) => ({
      ...optionFor(driver),
      icon: 'person',
      label: driver.name,
      detail: availabilityText(driver),
    })),
    vehicleOptions: spareVehicles(plan, { vehicles, busy, seats }).map((vehicle) => ({
      ...optionFor(vehicle),
      icon: 'bus',
      label: vehicle.plate,
      detail: dotted(t('common.seats', { count: vehicle.seats }), availabilityText(vehicle)),
    })),
  };
}
