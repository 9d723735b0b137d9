import { timeOutlook } from '@kerbtime/domain/driving';
import { isOpenLeg, isSeriouslyLate, stopsToServe } from '@kerbtime/domain/route';
import { dotted, MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { useDriverLegs } from '../../../../context/DriverLegsContext';
import useFormat from '../../../../hooks/useFormat';
import useNow from '../../../../hooks/useNow';
import useDistanceText from '../useDistanceText';

function toneOf(lateMin) {
  if (isSeriouslyLate(lateMin)) return 'bad';
  return lateMin > 0 ? 'warn' : 'good';
}

/** How the drive to the target stands, as `{ figure, aside, detail, tone }`. */
export default function useProgressWords({ leg, target, way }) {
  const { t } = useTranslation();
  const format = useFormat();
  const distanceText = useDistanceText();
  const now = useNow(5 * SECOND_MS, useDriverLegs().now);
  const time = (instant) => format.time(instant, leg);

  function punctuality(lateMin) {
    if (lateMin === 0) return t('board.road.on_time');
    const span = format.span(Math.abs(lateMin) * MINUTE_MS);
    return t(lateMin > 0 ? 'board.late' : 'board.early', { span });
  }

  const seconds = way.hasArrived ? 0 : way.seconds;
  if (!isOpenLeg(leg) || seconds === null) {
    const figure = t('common.stops', { count: stopsToServe(leg).length });
    return { figure, detail: dotted(time(leg.meetingAt), leg.meeting.name), tone: 'ink' };
  }

  const { arrivesAt, leaveBy, lateMin } = timeOutlook({ target, seconds, now });
  const tone = toneOf(lateMin);
  if (way.hasArrived) {
    const detail = t('driver.sheet.dueAt', { time: time(target.dueAt) });
    return { figure: punctuality(lateMin), detail, tone };
  }

  const canWait = leg.state === 'dispatched' && lateMin < 0;
  const detail = canWait
    ? t('driver.sheet.leaveBy', { time: format.runTime(leaveBy, leg) })
    : dotted(time(arrivesAt), punctuality(lateMin));
  const figure = format.span(Math.max(MINUTE_MS, seconds * SECOND_MS));
  return { figure, aside: distanceText(way.metres), detail, tone };
}
