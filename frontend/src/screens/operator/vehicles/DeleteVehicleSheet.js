import { openLegsWith } from '@kerbtime/domain/route';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import DependentLegs from '../../../components/company/DependentLegs';
import { ConfirmSheet, KerbText, ScrollSheet } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';
import { useServices } from '../../../context/ServicesContext';

/** Deletes a vehicle, or leads to the legs that need another one first. */
export default function DeleteVehicleSheet({ vehicle: { id, plate }, onDeleted, onClose }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { fleet } = useServices();
  const { vehicles } = useCompany();
  const legs = openLegsWith('vehicleId', id, useLegsAndAlerts().data?.legs ?? []);

  function replaceOn(leg) {
    onClose();
    navigation.navigate('ChangeVehicle', leg);
  }

  if (legs.length > 0) {
    return (
      <ScrollSheet title={t('fleet.delete.neededTitle', { plate })} onClose={onClose}>
        <KerbText tone="quiet">{t('fleet.delete.neededText', { count: legs.length })}</KerbText>
        <DependentLegs legs={legs} onPick={replaceOn} />
      </ScrollSheet>
    );
  }
  return (
    <ConfirmSheet
      title={t('fleet.delete.title', { plate })}
      text={t('fleet.delete.text')}
      confirmLabel={t('common.delete')}
      hasLanded={() => !vehicles.some((vehicle) => vehicle.id === id)}
      onConfirm={() => fleet.remove(id)}
      onDone={onDeleted}
      onClose={onClose}
    />
  );
}
