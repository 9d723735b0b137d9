import { signInTokenOf } from '@kerbtime/domain/company';
import { useEffect, useState } from 'react';
import { useSignIn } from '../../../context/SignInContext';
import { useServices } from '../../../context/ServicesContext';
import SignInLinkSheet from './SignInLinkSheet';

/** Raises a sheet over any screen when a sign-in link opens the app. */
export default function SignInLinkWatcher() {
  const { incomingLinks } = useServices();
  const { user } = useSignIn();
  const [token, setToken] = useState(null);
  useEffect(() => incomingLinks.watch((url) => setToken(signInTokenOf(url))), [incomingLinks]);

  if (!token || user === undefined) return null;
  return <SignInLinkSheet key={token} token={token} onClose={() => setToken(null)} />;
}
