import { isAtHotel } from '@kerbtime/domain/driving';
import { isStandingAt } from '@kerbtime/domain/route';
import { useEffect, useMemo, useRef } from 'react';
import { useServices } from '../../../../context/ServicesContext';
import { useDriverLegs } from '../../../../context/DriverLegsContext';

/** What the timeline's buttons do, and the clock that they go by. A new fix changes none of it. */
export default function useStopActions({ leg, fix }) {
  const { haptics } = useServices();
  const { tap, now } = useDriverLegs();
  const latestFix = useRef(fix);
  useEffect(() => {
    latestFix.current = fix;
  }, [fix]);

  return useMemo(() => {
    function send(feedback, ...taps) {
      feedback();
      return tap(leg.id, ...taps);
    }
    const arrival = (stop) => ({ type: 'arrive', stopId: stop.id });

    /** A mark made at the hotel is also an arrival. One made elsewhere, as after a call, is not. */
    function arrivalIfThere(stop) {
      const isThere = latestFix.current && isAtHotel(stop, latestFix.current);
      return isThere && !isStandingAt(leg, stop) ? [arrival(stop)] : [];
    }
    const marks = (type, stop, guests) => [
      ...arrivalIfThere(stop),
      ...guests.map(({ id }) => ({ type, guestId: id })),
    ];
    const undoing = ({ id, statusTapId }) => ({ type: 'undo', guestId: id, undoes: statusTapId });

    return {
      now,
      driveTo: (stop) => send(haptics.confirm, { type: 'drive_next', stopId: stop.id }),
      arrive: (stop) => send(haptics.confirm, arrival(stop)),
      pickUp: (stop, guests) => send(haptics.confirm, ...marks('pick_up', stop, guests)),
      noShow: (stop, guest) => send(haptics.warn, ...marks('no_show', stop, [guest])),
      undo: (guests) => send(haptics.warn, ...guests.map(undoing)),
      recount: ({ id }, boarded) =>
        send(haptics.confirm, { type: 'pick_up', guestId: id, boarded }),
      finish: () => send(haptics.confirm, { type: 'finish' }),
    };
  }, [leg, tap, now, haptics]);
}
