import { isLatestArrival } from '@kerbtime/domain/route';
import { useEffect, useEffectEvent } from 'react';
import { useDriverLegs } from '../../../../context/DriverLegsContext';

/** Reports the arrival for the driver, when the vehicle pulls up at the stop it was heading for. */
export default function useArrivalTap({ leg, target: { id, stop }, way }) {
  const { tap } = useDriverLegs();
  const hasPulledUp = leg.state === 'in_progress' && way.hasPulledUp;

  const report = useEffectEvent(() => {
    if (stop && !isLatestArrival(leg, stop)) tap(leg.id, { type: 'arrive', stopId: stop.id });
  });
  useEffect(() => {
    if (hasPulledUp) report();
  }, [hasPulledUp, id]);
}
