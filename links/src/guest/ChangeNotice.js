import { markedIfKept, timeAndPlaceOf, toldIsOutdated } from '@kerbtime/domain/route';
import { dayInZone, isSamePoint } from '@kerbtime/domain/shared';
import NoticeBox from '@kerbtime/frontend/src/components/ui/NoticeBox';
import useFormat from '@kerbtime/frontend/src/hooks/useFormat';
import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { recall, remember } from '../page/memory';

/** Gives enough of a token to tell two links apart, and too little to open one. */
const KEY_LENGTH = 8;

/** Gives the time and place that this browser showed before the present ones, or null. */
function useShownBefore(token, stop) {
  const key = `pickup/${token.slice(0, KEY_LENGTH)}`;
  const present = timeAndPlaceOf(stop);
  const [shown, setShown] = useState(() => recall(key) ?? { last: present, before: null });
  if (toldIsOutdated(stop, { told: shown.last })) setShown({ last: present, before: shown.last });
  useEffect(() => remember(key, shown), [key, shown]);
  return shown.before;
}

/** Points out a time or place that differs from what the guest was told, or saw here earlier. */
export default function ChangeNotice({ token, view }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { stop, zone } = view;
  const shownBefore = useShownBefore(token, stop);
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
        <NoticeBox tone="warn" title={t('guest.timeChanged')} text={t('guest.nowWas', times)} />
      )}
      {!isSamePoint(old, stop) && (
        <NoticeBox
          tone="warn"
          title={t('guest.placeChanged')}
          text={places.now === places.before ? t('guest.seePin') : t('guest.nowWas', places)}
        />
      )}
    </>
  );
}
