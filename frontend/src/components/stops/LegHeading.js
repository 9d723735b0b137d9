import { stopsOfLeg } from '@kerbtime/domain/plan';
import { seatsNeeded } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../context/CompanyContext';
import RunStateTag from '../runs/RunStateTag';
import { GlyphTile, HStack, KerbText, SeatGauge, VStack } from '../ui';

/** A leg's vehicle, driver and seats, above its stops. */
export default function LegHeading({ plan, leg }) {
  const { t } = useTranslation();
  const { vehicles, drivers } = useCompany();
  const vehicle = vehicles.find(({ id }) => id === leg.vehicleId);
  const driver = drivers.find(({ id }) => id === leg.driverId);
  const state = leg.cancelled ? 'cancelled' : (leg.state ?? 'draft');

  return (
    <VStack gap="s">
      <HStack gap="m">
        <GlyphTile icon="bus" />
        <VStack grow>
          <HStack spread wrap gap="xs">
            <KerbText kind="figure" role="heading">
              {vehicle?.plate ?? t('dispatch.noVehicle')}
            </KerbText>
            <RunStateTag state={state} />
          </HStack>
          <KerbText kind="detail" tone="quiet">
            {driver?.name ?? t('dispatch.noDriver')}
          </KerbText>
        </VStack>
      </HStack>
      {vehicle && <SeatGauge taken={seatsNeeded(stopsOfLeg(plan, leg.id))} seats={vehicle.seats} />}
    </VStack>
  );
}
