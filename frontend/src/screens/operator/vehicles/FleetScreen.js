import { registrationWarning, vehicleDuty } from '@kerbtime/domain/company';
import { dotted } from '@kerbtime/domain/shared';
import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { AppState } from 'react-native';
import {
  BlankSlate,
  CardList,
  HStack,
  KerbButton,
  KerbCard,
  KerbText,
  LiveContent,
  NoticeBox,
  PageFrame,
  StateTag,
  VStack,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';
import { useServices } from '../../../context/ServicesContext';
import useFormat from '../../../hooks/useFormat';

const DUTY_LOOKS = {
  free: { tone: 'neutral' },
  assigned: { tone: 'info', icon: 'calendar-outline' },
  off: { tone: 'warn', icon: 'calendar-clear' },
  onRoad: { tone: 'good', icon: 'navigate' },
};

const WARNING_TONES = { expiring: 'warn', expired: 'bad' };

/** Whether to offer the scan: not while the camera is denied, which Settings can change. */
function useCanScan() {
  const { camera } = useServices();
  const [canScan, setCanScan] = useState(false);
  useFocusEffect(
    useCallback(() => {
      const check = () => camera.isDenied().then((denied) => setCanScan(!denied));
      check();
      const subscription = AppState.addEventListener('change', check);
      return () => subscription.remove();
    }, [camera]),
  );
  return canScan;
}

/** A vehicle, what it is doing, and whether its registration needs renewing. */
function FleetCard({ vehicle, duty, onPress }) {
  const { t } = useTranslation();
  const format = useFormat();
  const warning = registrationWarning(vehicle, useCompany().today);
  const facts = [t('common.seats', { count: vehicle.seats }), vehicle.makeModel];
  return (
    <KerbCard tone={WARNING_TONES[warning]} onPress={onPress}>
      <VStack gap="xs">
        <HStack spread wrap>
          <KerbText kind="figureLarge">{vehicle.plate}</KerbText>
          <StateTag label={t(`fleet.duty.${duty}`)} {...DUTY_LOOKS[duty]} />
        </HStack>
        <KerbText tone="quiet">{dotted(...facts)}</KerbText>
      </VStack>
      {warning && (
        <NoticeBox
          tone={WARNING_TONES[warning]}
          text={t(`fleet.registration.${warning}`, { date: format.date(vehicle.regExpiry) })}
        />
      )}
    </KerbCard>
  );
}

/** The company's vehicles. */
export default function FleetScreen({ navigation }) {
  const { t } = useTranslation();
  const { vehicles, today } = useCompany();
  const board = useLegsAndAlerts();
  const canScan = useCanScan();

  const footer = (
    <HStack wrap>
      {canScan && (
        <KerbButton
          grow
          fill="wash"
          icon="scan-outline"
          label={t('fleet.scan.title')}
          onPress={() => navigation.navigate('ScanRegistration')}
        />
      )}
      <KerbButton
        grow
        icon="add"
        label={t('fleet.add')}
        onPress={() => navigation.navigate('VehicleForm')}
      />
    </HStack>
  );

  return (
    <PageFrame
      title={t('fleet.title')}
      subtitle={t('fleet.count', { count: vehicles.length })}
      footer={footer}
    >
      <LiveContent live={board}>
        {({ legs }) => (
          <CardList
            data={vehicles}
            renderItem={({ item }) => (
              <FleetCard
                vehicle={item}
                duty={vehicleDuty(item, legs, today)}
                onPress={() => navigation.navigate('VehicleForm', { vehicleId: item.id })}
              />
            )}
            ListEmptyComponent={
              <BlankSlate icon="bus-outline" title={t('fleet.empty')} text={t('fleet.emptyText')} />
            }
          />
        )}
      </LiveContent>
    </PageFrame>
  );
}
