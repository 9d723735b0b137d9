import { spareDrivers, spareVehicles } from '@kerbtime/domain/plan';
import { seatsNeeded } from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import useWhoIsFree from '../../../components/plans/useWhoIsFree';
import { useCompany } from '../../../context/CompanyContext';

const AVAILABILITY_TONES = { free: 'good', notFree: 'warn' };

/** The company's drivers, and its vehicles for `seats` people, as options for serving these `stops`. */
export default function useCrewOptions(plan, stops, seats = seatsNeeded(stops)) {
  const { t } = useTranslation();
  const { drivers, vehicles } = useCompany();
  const { notFree, concernsOf } = useWhoIsFree(plan, stops);

  const availabilityText = (choice) =>
    choice.availability === 'notFree'
      ? concernsOf(choice).join('\n')
      : t(`replan.availability.${choice.availability}`);

  const optionFor = (choice) => ({
    value: choice.id,
    tone: AVAILABILITY_TONES[choice.availability] ?? 'neutral',
    disabled: !choice.isPossible,
  });

  return {
    driverOptions: spareDrivers(plan, { drivers, notFree }).map((driver) => ({
      ...optionFor(driver),
      icon: 'person',
      label: driver.name,
      detail: availabilityText(driver),
    })),
    vehicleOptions: spareVehicles(plan, { vehicles, notFree, seats }).map((vehicle) => ({
      ...optionFor(vehicle),
      icon: 'bus',
      label: vehicle.plate,
      detail: dotted(t('common.seats', { count: vehicle.seats }), availabilityText(vehicle)),
    })),
  };
}
