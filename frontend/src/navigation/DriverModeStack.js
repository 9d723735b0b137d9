import PlanChangesProvider from '../components/providers/PlanChangesProvider';
import SyncBanner from '../components/sync/SyncBanner';
import { useCurrentUser } from '../context/CurrentUserContext';
import { PageBannerContext } from '../context/PageBannerContext';
import profile from '../screens/account/profile';
import navigation from '../screens/driver/navigation';
import DriverModeTabs from './DriverModeTabs';
import RouteStack from './RouteStack';

const PAUSED_ROUTES = { Tabs: DriverModeTabs, ...profile };
const ACTIVE_ROUTES = { ...PAUSED_ROUTES, ...navigation };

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
