import { createContext, useContext } from 'react';

export const CurrentUserContext = createContext(null);

/**
 * `{ user, member, driver, roles, mode, setMode, store, leave }`. `mode` is 'operator', 'driver' or
 * null (the Chooser); `roles` is the loading state of `member` and `driver`. `leave` signs out and
 * clears the store. A session that ends in any other way leaves a role's unsent work there.
 */
export const useCurrentUser = () => useContext(CurrentUserContext);
