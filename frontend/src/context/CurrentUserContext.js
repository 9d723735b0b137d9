import { createContext, useCallback, useContext, useEffect, useMemo } from 'react';
import useLive from '../hooks/useLive';
import useSessionCheck from '../hooks/useSessionCheck';
import useStored from '../hooks/useStored';
import { userStore } from '../utils/userStore';
import { useSignIn } from './SignInContext';
import { useServices } from './ServicesContext';

const CurrentUserContext = createContext(null);

/** The user's role records: live, or as last seen while there is no signal. */
function useRoles(uid, store) {
  const { auth, connection } = useServices();
  const [lastSeen, keep] = useStored(store, 'roles');
  // This listener is always open, so it also tells whether the database is answering.
  const watchMember = useCallback(
    (id, listener) => auth.watchMember(id, { ...listener, inSync: connection.noteInSync }),
    [auth, connection],
  );
  const member = useLive(watchMember, uid);
  const driver = useLive(auth.watchDriver, uid);
  useSessionCheck({ member, driver, store });

  useEffect(() => {
    if (member.data !== undefined && driver.data !== undefined) {
      keep({ member: member.data, driver: driver.data });
    }
  }, [member.data, driver.data, keep]);

  const error = lastSeen ? null : (member.error ?? driver.error);
  return useMemo(
    () => ({ data: lastSeen, loading: !lastSeen, error, retry: connection.reconnect }),
    [lastSeen, error, connection],
  );
}

/** Wraps the signed-in app. Give it the user's uid as its key. */
export function CurrentUserProvider({ user, children }) {
  const { auth, storage } = useServices();
  const { setFarewell } = useSignIn();
  const store = useMemo(() => userStore(storage, user.uid), [storage, user.uid]);
  const [mode, setMode] = useStored(store, 'mode');
  const roles = useRoles(user.uid, store);

  const session = useMemo(() => {
    async function leave(farewell = null) {
      setFarewell(farewell);
      await store.clear();
      await auth.signOut();
    }
    return { user, store, mode, setMode, leave, roles, member: null, driver: null, ...roles.data };
  }, [auth, user, store, mode, setMode, setFarewell, roles]);

  return <CurrentUserContext value={session}>{children}</CurrentUserContext>;
}

/**
 * `{ user, member, driver, roles, mode, setMode, store, leave }`. `mode` is 'operator', 'driver' or
 * null (the Chooser); `roles` is the loading state of `member` and `driver`. `leave` signs out and
 * clears the store, which a session that ends in any other way keeps for the next sign-in.
 */
export const useCurrentUser = () => useContext(CurrentUserContext);
