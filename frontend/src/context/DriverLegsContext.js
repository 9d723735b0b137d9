import { createContext, useContext } from 'react';

export const DriverLegsContext = createContext(null);

/**
 * The driver's work. `legs` already show the taps that are `waiting` to be sent, `tap(legId,
 * ...actions)` makes more, `refused` lists `{ tap, reason, subject }`, and `now()` is the server's
 * time. A user who is no driver has no legs and no actions.
 */
export const useDriverLegs = () => useContext(DriverLegsContext);
