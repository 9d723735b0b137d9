import { arrivalTaps, watchDeparture } from '@kerbtime/domain/driving';
import { openHaltOf } from '@kerbtime/domain/route';
import { useEffect, useEffectEvent, useRef } from 'react';
import { useDriverLegs } from '../../../context/DriverLegsContext';

/** Reports for the driver that the vehicle has pulled up at its next `visit`, and that it has left. */
export default function useHaltTaps({ leg, visit, drive, fix }) {
  const { tap, now } = useDriverLegs();
  const watch = useRef(null);
  const isTracked = leg.state === 'in_progress' && fix !== null;
  const standingId = openHaltOf(leg)?.visitId;
  const hasPulledUp = isTracked && drive.hasPulledUp;

  const noteFix = useEffectEvent(() => {
    const seen = watchDeparture(watch.current, { leg, fix, now: now() });
    watch.current = seen.watch;
    tap(leg.id, ...seen.taps);
  });
  useEffect(() => {
    if (isTracked) noteFix();
  }, [isTracked, fix, standingId]);

  const noteArrival = useEffectEvent(() => tap(leg.id, ...arrivalTaps({ leg, visit, fix })));
  useEffect(() => {
    if (hasPulledUp) noteArrival();
  }, [hasPulledUp, visit.id]);
}
