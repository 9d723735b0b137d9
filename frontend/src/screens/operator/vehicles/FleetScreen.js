import { vehicleDuty } from '@kerbtime/domain/company';
import { useTranslation } from 'react-i18next';
import {
  BlankSlate,
  CardList,
  HStack,
  KerbButton,
  LiveContent,
  PageFrame,
} from '../../../components/ui';
import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';
import { useCompany } from '../../../context/CompanyContext';
import FleetCard from './FleetCard';
import useCanScan from './useCanScan';

/** The company's vehicles. */
export default function FleetScreen({ navigation }) {
  const { t } = useTranslation();
  const { vehicles } = useCompany();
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
                duty={vehicleDuty(item, legs)}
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
