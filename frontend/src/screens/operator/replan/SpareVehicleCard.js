import { loneStopAt, spareOffer } from '@kerbtime/domain/plan';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { KerbButton, KerbCard, KerbText, PickerField } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useNewId from '../../../hooks/useNewId';
import ChoiceCard from './ChoiceCard';
import useCrewOptions from './useCrewOptions';

const firstPossible = (options) => options.find(({ disabled }) => !disabled)?.value;

/** Offers a pickup to a vehicle that is not in the run yet, as a leg of its own. */
export default function SpareVehicleCard({ plan, place, seats, onPick }) {
  const { t } = useTranslation();
  const { vehicles } = useCompany();
  const legId = useNewId();
  const { driverOptions, vehicleOptions } = useCrewOptions(plan, [loneStopAt(plan, place)], seats);
  const [crew, setCrew] = useState(null);

  if (!crew) {
    const open = () =>
      setCrew({ vehicleId: firstPossible(vehicleOptions), driverId: firstPossible(driverOptions) });
    return (
      <ChoiceCard
        icon="add"
        label={t('replan.spare.title')}
        detail={t('replan.spare.text')}
        onPress={open}
      />
    );
  }

  const vehicle = vehicles.find(({ id }) => id === crew.vehicleId);
  return (
    <KerbCard>
      <KerbText kind="strong">{t('replan.spare.title')}</KerbText>
      <PickerField
        label={t('dispatch.vehicle')}
        options={vehicleOptions}
        value={crew.vehicleId}
        onChange={(vehicleId) => setCrew({ ...crew, vehicleId })}
      />
      <PickerField
        label={t('dispatch.driver')}
        options={driverOptions}
        value={crew.driverId}
        onChange={(driverId) => setCrew({ ...crew, driverId })}
      />
      <KerbButton
        fill="wash"
        label={t('replan.review')}
        disabled={!vehicle || !crew.driverId}
        onPress={() => onPick(spareOffer({ legId, vehicle, driverId: crew.driverId }))}
      />
    </KerbCard>
  );
}
