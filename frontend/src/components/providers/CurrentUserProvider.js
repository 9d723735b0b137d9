import { useCallback, useEffect, useMemo } from 'react';
import { AppState } from 'react-native';
import { CurrentUserContext } from '../../context/CurrentUserContext';
import { useServices } from '../../context/ServicesContext';
import { useSignIn } from '../../context/SignInContext';
import useLive from '../../hooks/useLive';
import useStored from '../../hooks/useStored';
import { userStore } from '../../utils/userStore';

/** A deleted account loses its roles first, and its sign-in within this time. */
const DELETION_LAG_MS = 2000;

const isDenied = (role) => role.error?.reason === 'common.notAllowed';

/**
 * Asks Auth whether the session is still valid whenever the live role records hint that it was
 * revoked or deleted elsewhere, and when the app returns. By itself the SDK can take an hour.
 */
function useSessionCheck({ member, driver, store }) {
  const { checkSession, watchUser } = useServices().auth;
  const hasNoRole = member.data === null && driver.data === null;

  useEffect(() => {
    if (isDenied(member) || isDenied(driver)) checkSession();
  }, [checkSession, member, driver]);

  useEffect(() => {
    if (!hasNoRole) return undefined;
    const timer = setTimeout(checkSession, DELETION_LAG_MS);
    return () => clearTimeout(timer);
  }, [checkSession, hasNoRole]);

  // A user with no role can send nothing, so their stored data is cleared when the session ends.
  useEffect(() => {
    if (!hasNoRole) return undefined;
    return watchUser((user) => {
      if (!user) store.clear();
    });
  }, [watchUser, hasNoRole, store]);

  useEffect(() => {
    const subscription = AppState.addEventListener('change', (state) => {
      if (state === 'active') checkSession();
    });
    return () => subscription.remove();
  }, [checkSession]);
}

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
export default function CurrentUserProvider({ user, children }) {
  const { storage } = useServices();
  const { signOut } = useSignIn();
  const store = useMemo(() => userStore(storage, user.uid), [storage, user.uid]);
  const [mode, setMode] = useStored(store, 'mode');
  const roles = useRoles(user.uid, store);

  const value = useMemo(() => {
    const leave = (reason = null) => signOut(store, reason);
    return { user, store, mode, setMode, leave, roles, member: null, driver: null, ...roles.data };
  }, [user, store, mode, setMode, signOut, roles]);

  return <CurrentUserContext value={value}>{children}</CurrentUserContext>;
}
