import { createContext, useContext } from 'react';

export const SignInContext = createContext(null);

/**
 * `{ user, signOutReason, passwordRemoved, signInByMail, signOut }`. `user` is undefined
 * until the stored session is read. `signOutReason` says why the last session ended.
 */
export const useSignIn = () => useContext(SignInContext);
