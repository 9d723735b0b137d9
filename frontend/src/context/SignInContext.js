import { createContext, useContext, useEffect, useMemo, useState } from 'react';
import { watchHeldUser } from '../utils/watchHeldUser';
import { useServices } from './ServicesContext';

const SignInContext = createContext(null);

/** Follows who is signed in, and keeps what has to be said across signing in and out. */
export function SignInProvider({ children }) {
  const { auth, documents, storage } = useServices();
  const [user, setUser] = useState(undefined);
  const [farewell, setFarewell] = useState(null);
  const [passwordRemoved, setPasswordRemoved] = useState(false);

  useEffect(
    () =>
      watchHeldUser({ auth, storage }, (next) => {
        // This stands unless the user leaves by their own choice.
        if (next) setFarewell('sessionEnded');
        else setPasswordRemoved(false);
        setUser(next);
      }),
    [auth, storage],
  );

  useEffect(() => {
    if (user === null) documents.clearCache();
  }, [user, documents]);

  const entry = useMemo(() => {
    async function signInByMail(proof) {
      const outcome = await auth.signInByMail(proof);
      setPasswordRemoved(outcome.passwordRemoved);
    }
    return { user, farewell, setFarewell, passwordRemoved, signInByMail };
  }, [auth, user, farewell, passwordRemoved]);

  return <SignInContext value={entry}>{children}</SignInContext>;
}

/**
 * `{ user, farewell, setFarewell, passwordRemoved, signInByMail }`. `user` is undefined until the
 * held session is read, and `farewell` names what Sign-in says about the last session's end.
 */
export const useSignIn = () => useContext(SignInContext);
