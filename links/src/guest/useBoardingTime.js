import { markedIfKept } from '@kerbtime/domain/route';
import { dayInZone } from '@kerbtime/domain/shared';
import useFormat from '@kerbtime/frontend/src/hooks/useFormat';

/** Gives the `{ time, day }` at which a guest boards a ride, in words. */
export default function useBoardingTime({ stop, zone }, now) {
  const format = useFormat();
  return {
    time: markedIfKept(stop, format.time(stop.pickupTime, zone)),
    day: format.dayFrom(dayInZone(now, zone), dayInZone(stop.pickupTime, zone)),
  };
}
