import CurrentUserProvider from '../components/providers/CurrentUserProvider';
import DriverLegsProvider from '../components/providers/DriverLegsProvider';
import BarePage from '../components/shell/BarePage';
import { useSignIn } from '../context/SignInContext';
import signInRoutes from '../screens/account/signIn';
import RoleSwitch from './RoleSwitch';
import RouteStack from './RouteStack';

/** Sign-in, or the signed-in app. */
export default function SessionSwitch() {
  const { user } = useSignIn();

  if (user === undefined) return <BarePage />;
  if (user === null) return <RouteStack routes={signInRoutes} />;
  return (
    <CurrentUserProvider key={user.uid} user={user}>
      <DriverLegsProvider>
        <RoleSwitch />
      </DriverLegsProvider>
    </CurrentUserProvider>
  );
}
