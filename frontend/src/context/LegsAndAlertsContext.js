import { createContext, useContext } from 'react';

export const LegsAndAlertsContext = createContext(null);

/** A `useLive` result of `{ legs, alerts }`. The legs are those from today on, and any left open. */
export const useLegsAndAlerts = () => useContext(LegsAndAlertsContext);
