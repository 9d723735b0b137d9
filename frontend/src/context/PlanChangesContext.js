import { createContext, useContext } from 'react';

export const PlanChangesContext = createContext(null);

/**
 * `knownLegs` are the legs before their latest changes, and `withdrawn` those that were taken from
 * the driver. `acknowledge(legId)` records that the driver has read a leg's changes.
 */
export const usePlanChanges = () => useContext(PlanChangesContext);
