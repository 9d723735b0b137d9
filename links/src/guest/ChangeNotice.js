import { markedIfKept, timeAndPlaceOf, toldIsOutdated } from '@kerbtime/domain/route';
import { dayInZone, isSamePoint } from '@kerbtime/domain/shared';
import NoticeBox from '@kerbtime/frontend/src/components/ui/NoticeBox';
import useFormat from '@kerbtime/frontend/src/hooks/useFormat';
import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { recall, remember } from '../page/memory';
import useRideText from './useRideText';

/** Gives the time and place that this browser showed before the present ones, or null. */
function useShownBefore({ rideId, stop }) {
  const key = `pickup/${rideId}`;
  const present = timeAndPlaceOf(stop);
  const [shown, setShown] = useState(() => recall(key) ?? { last: present, before: null });
  if (toldIsOutdated(stop, { told: shown.last })) setShown({ last: present, before: shown.last });
  useEffect(() => remember(key, shown), [key, shown]);
  return shown.before;
}

/** Points out a time or place that differs from what the guest was told, or saw here earlier. */
export default function ChangeNotice({ view }) {
  const { t } = useTranslation();
  const format = useFormat();
  const rideText = useRideText(view);
  const { stop, zone } = view;
  const shownBefore = useShownBefore(view);
  const old = view.told ?? shownBefore;
  if (!old) return null;

  const day = { ...zone, date: dayInZone(stop.pickupTime, zone) };
  const times = {
    now: markedIfKept(stop, format.runTime(stop.pickupTime, day)),
    before: format.runTime(old.pickupTime, day),
  };
  const places = { now: stop.hotelName, before: old.hotelName };
  return (
    <>
      {old.pickupTime !== stop.pickupTime && (
        <NoticeBox tone="warn" title={rideText('timeChanged')} text={t('guest.nowWas', times)} />
      )}
      {!isSamePoint(old, stop) && (
        <NoticeBox
          tone="warn"
          title={rideText('placeChanged')}
          text={places.now === places.before ? t('guest.seePin') : t('guest.nowWas', places)}
        />
      )}
    </>
  );
}
