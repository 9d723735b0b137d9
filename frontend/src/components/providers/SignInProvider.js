import { isEqual } from 'es-toolkit';
import { useEffect, useMemo, useRef, useState } from 'react';
import { useServices } from '../../context/ServicesContext';
import { SignInContext } from '../../context/SignInContext';
import { userStore } from '../../utils/userStore';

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
    const caching = user
      ? storage.setItem(USER_KEY, JSON.stringify(user))
      : storage.removeItem(USER_KEY);
    // The SDK's own answer replaces whatever is left here.
    caching.catch(() => {});
  });

  return () => {
    awaitsAuth = false;
    stop();
  };
}

const succeeds = (promise) =>
  promise.then(
    () => true,
    () => false,
  );

/** Why a session was ended from elsewhere. A deleted account's data is removed from the phone. */
async function explainEnd({ auth, storage }, uid) {
  const exists = await auth.accountExists(uid).catch(() => true);
  if (exists) return 'sessionEnded';
  const isCleared = await succeeds(userStore(storage, uid).clear());
  return isCleared ? 'accountDeleted' : 'dataLeft';
}

/** Follows who is signed in, and keeps the notices that outlast a sign-in or sign-out. */
export default function SignInProvider({ children }) {
  const { auth, documents, storage } = useServices();
  const [user, setUser] = useState(undefined);
  const [signOutReason, setSignOutReason] = useState(null);
  const [passwordRemoved, setPasswordRemoved] = useState(false);
  // This is the signed-in user's id, until they ask to sign out.
  const stayingUid = useRef(null);

  useEffect(
    () =>
      watchCachedUser({ auth, storage }, async (next) => {
        const endedUid = next ? null : stayingUid.current;
        stayingUid.current = next?.uid;
        setUser((known) => (isEqual(known, next) ? known : next));
        if (next) setSignOutReason(null);
        else setPasswordRemoved(false);

        if (!endedUid) return;
        const reason = await explainEnd({ auth, storage }, endedUid);
        setSignOutReason((given) => given ?? reason);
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

    // When storage fails, the SDK drops its user but tells no listener.
    async function signOut(store, reason) {
      const isCleared = await succeeds(store.clear());
      stayingUid.current = null;
      const isForgotten = await succeeds(auth.signOut());
      setSignOutReason(isCleared && isForgotten ? reason : 'dataLeft');
      setUser(null);
    }
    return { user, signOutReason, passwordRemoved, signInByMail, signOut };
  }, [auth, user, signOutReason, passwordRemoved]);

  return <SignInContext value={value}>{children}</SignInContext>;
}
