import { createContext, useContext } from 'react';

export const LegsAndAlertsContext = createContext(null);

/** A `useLive` result of `{ legs, alerts }`. The legs are today's, and the open ones of any day. */
export const useLegsAndAlerts = () => useContext(LegsAndAlertsContext);
