import { createContext, useContext } from 'react';

export const CompanyContext = createContext(null);

/**
 * `{ company, vehicles, drivers, agencies, places, today, now, live }`. Operator screens mount
 * only once all of it has loaded. `now()` is the server's time.
 */
export const useCompany = () => useContext(CompanyContext);
