import CurrentUserProvider from '../components/providers/CurrentUserProvider';
import DriverLegsProvider from '../components/providers/DriverLegsProvider';
import SignInProvider from '../components/providers/SignInProvider';
import BarePage from '../components/shell/BarePage';
import { useSignIn } from '../context/SignInContext';
import signInRoutes from '../screens/account/signIn';
import SignInLinkWatcher from '../screens/account/signIn/SignInLinkWatcher';
import RoleSwitch from './RoleSwitch';
import RouteStack from './RouteStack';

/** Shows the sign-in screens, or the app once a user is signed in. */
function SessionSwitch() {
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

/** The root of every screen. A sign-in link can arrive over any of them. */
export default function SignInSwitch() {
  return (
    <SignInProvider>
      <SessionSwitch />
      <SignInLinkWatcher />
    </SignInProvider>
  );
}
