import { useEffect, useMemo, useState } from 'react';
import { useServices } from '../../context/ServicesContext';
import { SignInContext } from '../../context/SignInContext';

const USER_KEY = 'kerbtime/v1/user';

/**
 * As `auth.watchUser`, but starts with the user stored on this phone. At start-up the SDK
 * first asks its server, which takes up to a minute on a connection that hangs.
 */
function watchCachedUser({ auth, storage }, onUser) {
  let awaitsAuth = true;

  storage.getItem(USER_KEY).then((stored) => {
    if (stored && awaitsAuth) onUser(JSON.parse(stored));
  });
  const stop = auth.watchUser((user) => {
    awaitsAuth = false;
    onUser(user);
    if (user) storage.setItem(USER_KEY, JSON.stringify(user));
    else storage.removeItem(USER_KEY);
  });

  return () => {
    awaitsAuth = false;
    stop();
  };
}

/** Follows who is signed in, and keeps the notices that outlast a sign-in or sign-out. */
export default function SignInProvider({ children }) {
  const { auth, documents, storage } = useServices();
  const [user, setUser] = useState(undefined);
  const [signOutReason, setSignOutReason] = useState(null);
  const [passwordRemoved, setPasswordRemoved] = useState(false);

  useEffect(
    () =>
      watchCachedUser({ auth, storage }, (next) => {
        // The sign-in screen gives this reason later, unless `leave` replaces it with another.
        if (next) setSignOutReason('sessionEnded');
        else setPasswordRemoved(false);
        setUser(next);
      }),
    [auth, storage],
  );

  useEffect(() => {
    if (user === null) documents.clearCache();
  }, [user, documents]);

  const value = useMemo(() => {
    async function signInByMail(proof) {
      const outcome = await auth.signInByMail(proof);
      setPasswordRemoved(outcome.passwordRemoved);
    }
    return { user, signOutReason, setSignOutReason, passwordRemoved, signInByMail };
  }, [auth, user, signOutReason, passwordRemoved]);

  return <SignInContext value={value}>{children}</SignInContext>;
}
