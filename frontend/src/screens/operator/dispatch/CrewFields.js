import { crewEdits, legWith } from '@kerbtime/domain/plan';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';
import { HStack, PickerField } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { driverOption, vehicleOption } from './crewOptions';

const LEAST_FIELD_WIDTH = 125;

/** Chooses a leg's vehicle and driver. Choosing another leg's swaps the two. */
export default function CrewFields({ draft: { plan, edit }, leg, concernsOf }) {
  const { t } = useTranslation();
  const { vehicles, drivers } = useCompany();
  // With large text the two fields wrap, one above the other.
  const half = {
    flexGrow: 1,
    flexBasis: LEAST_FIELD_WIDTH * useWindowDimensions().fontScale,
    maxWidth: '100%',
  };

  function otherLegWith(field, id) {
    return leg[field] === id ? null : legWith(plan, field, id);
  }

  function about(field, member) {
    const remark = otherLegWith(field, member.id) && t('dispatch.swaps');
    return { concerns: concernsOf(member), remark };
  }

  // A leg without a driver has nobody to swap, and must not leave a dispatched one with none.
  const canSpare = ({ id }) => leg.driverId !== null || !otherLegWith('driverId', id)?.state;
  const isOffered = (driver) => driver.id === leg.driverId || (driver.active && canSpare(driver));

  return (
    <HStack wrap align="flex-start">
      <View style={half}>
        <PickerField
          label={t('dispatch.vehicle')}
          options={vehicles.map((vehicle) =>
            vehicleOption(t, vehicle, about('vehicleId', vehicle)),
          )}
          value={leg.vehicleId}
          onChange={(id) => edit(...crewEdits(plan, leg, 'vehicleId', id))}
        />
      </View>
      <View style={half}>
        <PickerField
          label={t('dispatch.driver')}
          options={drivers
            .filter(isOffered)
            .map((driver) => driverOption(driver, about('driverId', driver)))}
          value={leg.driverId}
          onChange={(id) => edit(...crewEdits(plan, leg, 'driverId', id))}
        />
      </View>
    </HStack>
  );
}
