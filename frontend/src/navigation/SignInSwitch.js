import SignInProvider from '../components/providers/SignInProvider';
import SignInLinkWatcher from '../screens/account/signIn/SignInLinkWatcher';
import SessionSwitch from './SessionSwitch';

/** The root of every screen. A sign-in link can arrive over any of them. */
export default function SignInSwitch() {
  return (
    <SignInProvider>
      <SessionSwitch />
      <SignInLinkWatcher />
    </SignInProvider>
  );
}
