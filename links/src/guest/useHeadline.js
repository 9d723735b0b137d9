import { boardedInPart, isSeriouslyLate, minutesAfter } from '@kerbtime/domain/route';
import { dotted, MINUTE_MS } from '@kerbtime/domain/shared';
import useFormat from '@kerbtime/frontend/src/hooks/useFormat';
import { useTranslation } from 'react-i18next';
import useBoardingTime from './useBoardingTime';

/** Gives the large `figure` of a stage, if it has one, and the `detail` beneath it. */
export default function useHeadline({ view, live, now }) {
  const { t } = useTranslation();
  const format = useFormat();
  const boarding = useBoardingTime(view, now);
  const { stage, stop, destination, guest, zone, eta } = view;
  const { boarded, partySize } = guest;
  const hasEta = live && eta !== null;
  const partly = boardedInPart(guest) ? t('page.partly', { boarded, partySize }) : null;

  function expectedAt(place) {
    const time = format.time(eta, zone);
    const lateMin = minutesAfter(eta, place.pickupTime);
    const expected = isSeriouslyLate(lateMin)
      ? t('guest.expectedLate', { time, span: format.span(lateMin * MINUTE_MS) })
      : t('page.expected', { time });
    return {
      figure: format.span(Math.max(MINUTE_MS, eta - now)),
      detail: dotted(expected, partly),
    };
  }

  if (stage === 'planned') return { figure: boarding.time, detail: boarding.day };
  if (stage === 'on_way') return hasEta ? expectedAt(stop) : { detail: t('guest.noEta') };
  if (stage === 'riding' && hasEta) return expectedAt(destination);
  if (stage === 'riding' || stage === 'picked_up') return { detail: partly ?? t('guest.enjoy') };
  if (stage === 'missed') {
    return { detail: t('guest.missedText', { time: format.time(guest.statusAt, zone) }) };
  }
  return { detail: t(`guest.${stage}Text`) };
}
