import CompanyProvider from '../components/providers/CompanyProvider';
import BarePage from '../components/shell/BarePage';
import { useCurrentUser } from '../context/CurrentUserContext';
import chooserRoutes from '../screens/account/chooser';
import profileRoutes from '../screens/account/profile';
import joinRoutes from '../screens/driver/join';
import setupRoutes from '../screens/operator/setup';
import DriverModeStack from './DriverModeStack';
import LoadGate from './LoadGate';
import OperatorStack from './OperatorStack';
import RouteStack from './RouteStack';

/** Leads a signed-in user to the Chooser, to setting up or joining, or to their role's screens. */
export default function RoleSwitch() {
  const { mode, member, driver, roles } = useCurrentUser();
  const stackOf = (routes) => <RouteStack key={mode} routes={{ ...routes, ...profileRoutes }} />;

  if (mode === undefined) return <BarePage />;
  if (mode === null) return stackOf(chooserRoutes);
  if (roles.loading) return <LoadGate live={roles} />;
  if (mode === 'driver') return driver ? <DriverModeStack /> : stackOf(joinRoutes);
  if (!member) return stackOf(setupRoutes);
  return (
    <CompanyProvider key={member.companyId} companyId={member.companyId}>
      <OperatorStack />
    </CompanyProvider>
  );
}
