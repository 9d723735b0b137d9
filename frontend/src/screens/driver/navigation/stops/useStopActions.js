import {
  arrivalIfThere,
  arrivalTaps,
  dropOffTaps,
  noShowTaps,
  pickUpTap,
  pickUpTaps,
  undoTap,
} from '@kerbtime/domain/driving';
import { nextVisitOf } from '@kerbtime/domain/route';
import { metresBetween } from '@kerbtime/domain/shared';
import { useEffect, useMemo, useRef } from 'react';
import { useServices } from '../../../../context/ServicesContext';
import { useDriverLegs } from '../../../../context/DriverLegsContext';

/** What the timeline's buttons do, and the clock that they go by. A new fix changes none of it. */
export default function useStopActions({ leg, drive, fix }) {
  const { haptics } = useServices();
  const { tap, now } = useDriverLegs();
  const latest = useRef({ drive, fix });
  useEffect(() => {
    latest.current = { drive, fix };
  }, [drive, fix]);

  return useMemo(() => {
    function send(feedback, ...taps) {
      feedback();
      return tap(leg.id, ...taps);
    }
    const kerbAt = (visit) => ({ leg, visit, fix: latest.current.fix });

    return {
      now,
      /** How far the vehicle is from its next visit, if it is plainly not there; else null. */
      metresShortOf(visit) {
        const { drive, fix } = latest.current;
        return fix && drive.isFarAway ? metresBetween(fix, visit) : null;
      },
      driveTo: ({ id }) => send(haptics.confirm, { type: 'drive_next', stopId: id }),
      arrive: (visit) => send(haptics.confirm, ...arrivalTaps(kerbAt(visit))),
      arriveFromAfar: ({ id }) =>
        send(haptics.confirm, { type: 'arrive', stopId: id, fromAfar: true }),
      undoArrival: ({ id }) => send(haptics.warn, { type: 'undo_arrive', stopId: id }),
      pickUp: (stop, guests) => send(haptics.confirm, ...pickUpTaps(kerbAt(stop), guests)),
      noShow: (stop, guest) => send(haptics.warn, ...noShowTaps(kerbAt(stop), guest)),
      dropOff: (visit) => send(haptics.confirm, ...dropOffTaps(kerbAt(visit))),
      undo: (guests) => send(haptics.warn, ...guests.map(undoTap)),
      recount: (guest, boarded) =>
        send(haptics.confirm, { ...pickUpTap(guest), boarded, recounts: guest.statusTapId }),
      finish: () =>
        send(haptics.confirm, ...arrivalIfThere(kerbAt(nextVisitOf(leg))), { type: 'finish' }),
    };
  }, [leg, tap, now, haptics]);
}
