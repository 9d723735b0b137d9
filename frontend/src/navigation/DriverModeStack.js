import { useTranslation } from 'react-i18next';
import PlanChangesProvider from '../components/providers/PlanChangesProvider';
import SyncBanner from '../components/sync/SyncBanner';
import { useCurrentUser } from '../context/CurrentUserContext';
import { PageBannerContext } from '../context/PageBannerContext';
import profile from '../screens/account/profile';
import AccountScreen from '../screens/account/profile/AccountScreen';
import navigation from '../screens/driver/navigation';
import MyRunsScreen from '../screens/driver/runs/MyRunsScreen';
import RouteStack from './RouteStack';
import RouteTabs from './RouteTabs';

const PAUSED_ROUTES = { Tabs: DriverModeTabs, ...profile };
const ACTIVE_ROUTES = { ...PAUSED_ROUTES, ...navigation };

function DriverModeTabs() {
  const { t } = useTranslation();
  const tabs = [
    { name: 'MyRuns', component: MyRunsScreen, label: t('common.tabs.myRuns'), icon: 'bus' },
    {
      name: 'Account',
      component: AccountScreen,
      label: t('common.tabs.account'),
      icon: 'person-circle',
    },
  ];
  return <RouteTabs tabs={tabs} />;
}

/** Every screen of a driver. Suspension takes the map's route away, which closes it if it is open. */
export default function DriverModeStack() {
  const { driver } = useCurrentUser();
  return (
    <PlanChangesProvider>
      <PageBannerContext value={<SyncBanner />}>
        <RouteStack routes={driver.active ? ACTIVE_ROUTES : PAUSED_ROUTES} />
      </PageBannerContext>
    </PlanChangesProvider>
  );
}
