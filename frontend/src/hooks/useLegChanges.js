import { legChanges } from '@kerbtime/domain/driving';
import { isOpenLeg } from '@kerbtime/domain/route';
import { useMemo } from 'react';
import { usePlanChanges } from '../context/PlanChangesContext';

/** What dispatch has changed in a leg since its driver last acknowledged it. */
export default function useLegChanges(leg) {
  const known = usePlanChanges().knownLegs.find(({ id }) => id === leg.id);
  return useMemo(() => (known && isOpenLeg(leg) ? legChanges(known, leg) : []), [known, leg]);
}
