import { useTranslation } from 'react-i18next';
import { ScrollView } from 'react-native';
import OfficeButton from '../../../components/driver/OfficeButton';
import { BlankSlate, LiveContent, PageFrame } from '../../../components/ui';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import { useDriverLegs } from '../../../context/DriverLegsContext';
import MyRunsList from './MyRunsList';

/** Stands in for the runs of a driver who is suspended, or whose deletion broke off midway. */
function AccessPaused({ driver }) {
  const { t } = useTranslation();
  return (
    <ScrollView>
      {driver.deleting ? (
        <BlankSlate
          icon="trash-outline"
          tone="warn"
          title={t('driver.runs.deletingTitle')}
          text={t('driver.runs.deletingText')}
        />
      ) : (
        <BlankSlate
          icon="pause-circle-outline"
          tone="warn"
          title={t('common.errors.accessPaused')}
          text={t('driver.runs.pausedText')}
        >
          <OfficeButton labelled />
        </BlankSlate>
      )}
    </ScrollView>
  );
}

/** A driver's first screen: today's legs and upcoming ones. */
export default function MyRunsScreen() {
  const { t } = useTranslation();
  const { driver } = useCurrentUser();
  const driverLegs = useDriverLegs();
  return (
    <PageFrame
      title={t('common.tabs.myRuns')}
      subtitle={driverLegs.employer?.name}
      actions={driver.active && <OfficeButton size="parked" />}
    >
      {driver.active ? (
        <LiveContent live={driverLegs}>{() => <MyRunsList />}</LiveContent>
      ) : (
        <AccessPaused driver={driver} />
      )}
    </PageFrame>
  );
}
