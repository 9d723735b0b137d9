import { boardedInPart, isSeriouslyLate, markedIfKept, minutesAfter } from '@kerbtime/domain/route';
import { dayInZone, MINUTE_MS } from '@kerbtime/domain/shared';
import useFormat from '@kerbtime/frontend/src/hooks/useFormat';
import { useTranslation } from 'react-i18next';

/** Gives the large `figure` of a stage, if it has one, and the `detail` beneath it. */
export default function useHeadline({ view, live, now }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { stage, stop, destination, guest, zone, eta } = view;

  function planned() {
    const day = format.dayFrom(dayInZone(now, zone), dayInZone(stop.pickupTime, zone));
    return { figure: markedIfKept(stop, format.time(stop.pickupTime, zone)), detail: day };
  }

  function onItsWay(place, withoutEta) {
    if (!live || eta === null) return { detail: withoutEta };
    const time = format.time(eta, zone);
    const lateMin = minutesAfter(eta, place.pickupTime);
    return {
      figure: format.span(Math.max(MINUTE_MS, eta - now)),
      detail: isSeriouslyLate(lateMin)
        ? t('guest.expectedLate', { time, span: format.span(lateMin * MINUTE_MS) })
        : t('page.expected', { time }),
    };
  }

  function pickedUp() {
    const { boarded, partySize } = guest;
    return {
      detail: boardedInPart(guest) ? t('page.partly', { boarded, partySize }) : t('guest.enjoy'),
    };
  }

  if (stage === 'planned') return planned();
  if (stage === 'on_way') return onItsWay(stop, t('guest.noEta'));
  if (stage === 'riding') return onItsWay(destination, t('guest.enjoy'));
  if (stage === 'picked_up') return pickedUp();
  if (stage === 'missed') {
    return { detail: t('guest.missedText', { time: format.time(guest.statusAt, zone) }) };
  }
  return { detail: t(`guest.${stage}Text`) };
}
