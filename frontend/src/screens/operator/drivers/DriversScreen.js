import { openLegsWith } from '@kerbtime/domain/route';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import CompanyCodeCard from '../../../components/company/CompanyCodeCard';
import {
  BlankSlate,
  CardList,
  ConfirmSheet,
  KerbButton,
  LiveContent,
  PageFrame,
} from '../../../components/ui';
import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import DriverCard from './DriverCard';

/** The drivers who have joined, and the code that lets more in. */
export default function DriversScreen() {
  const { t } = useTranslation();
  const { team } = useServices();
  const { company, drivers } = useCompany();
  const board = useLegsAndAlerts();
  const [codeToReplace, setCodeToReplace] = useState(null);

  return (
    <PageFrame
      title={t('team.drivers.title')}
      subtitle={t('team.drivers.count', { count: drivers.length })}
      actions={
        <KerbButton
          fill="none"
          size="small"
          icon="refresh"
          label={t('team.code.renew')}
          onPress={() => setCodeToReplace(company.code)}
        />
      }
    >
      <LiveContent live={board}>
        {({ legs }) => (
          <CardList
            data={drivers}
            renderItem={({ item }) => (
              <DriverCard driver={item} legs={openLegsWith('driverId', item.id, legs)} />
            )}
            ListHeaderComponent={<CompanyCodeCard />}
            ListEmptyComponent={
              <BlankSlate
                icon="people-outline"
                title={t('team.drivers.empty')}
                text={t('team.drivers.emptyText')}
              />
            }
          />
        )}
      </LiveContent>
      {codeToReplace && (
        <ConfirmSheet
          title={t('team.code.renewTitle')}
          text={t('team.code.renewText')}
          confirmLabel={t('team.code.renewConfirm')}
          tone="info"
          hasLanded={() => company.code !== codeToReplace}
          onConfirm={team.regenerateCode}
          onClose={() => setCodeToReplace(null)}
        />
      )}
    </PageFrame>
  );
}
