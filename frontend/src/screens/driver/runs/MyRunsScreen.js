import { useTranslation } from 'react-i18next';
import OfficeButton from '../../../components/driver/OfficeButton';
import { LiveContent, PageFrame } from '../../../components/ui';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import { useDriverLegs } from '../../../context/DriverLegsContext';
import PausedSlate from './PausedSlate';
import MyRunsList from './MyRunsList';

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
        <PausedSlate driver={driver} />
      )}
    </PageFrame>
  );
}
