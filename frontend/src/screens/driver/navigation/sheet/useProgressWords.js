import { isOpenLeg, legStanding, stopsToServe } from '@kerbtime/domain/route';
import { dotted, MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import usePunctuality from '../../../../components/legs/usePunctuality';
import { useDriverLegs } from '../../../../context/DriverLegsContext';
import useFormat from '../../../../hooks/useFormat';
import useNow from '../../../../hooks/useNow';
import useDistanceText from '../useDistanceText';

/** How the drive to the target stands, as `{ figure, aside, detail, tone }`. */
export default function useProgressWords({ leg, target, way, fix }) {
  const { t } = useTranslation();
  const format = useFormat();
  const distanceText = useDistanceText();
  const now = useNow(5 * SECOND_MS, useDriverLegs().now);
  const time = (instant) => format.time(instant, leg);
  const punctuality = usePunctuality();

  const seconds = way.hasArrived ? 0 : way.seconds;
  if (!isOpenLeg(leg) || seconds === null) {
    const figure = t('common.stops', { count: stopsToServe(leg).length });
    return { figure, detail: dotted(time(leg.meetingAt), leg.meeting.name), tone: 'ink' };
  }

  const { etas, lateMin } = legStanding({
    leg,
    position: fix,
    now,
    guidance: { visitId: target.id, seconds },
  });
  const { label, tone } = punctuality(lateMin);
  if (way.hasArrived) {
    const detail = t('driver.sheet.dueAt', { time: time(target.dueAt) });
    return { figure: label, detail, tone };
  }

  const leaveBy = target.dueAt - seconds * SECOND_MS;
  const canWait = leg.state === 'dispatched' && lateMin < 0;
  const detail = canWait
    ? t('driver.sheet.leaveBy', { time: format.runTime(leaveBy, leg) })
    : dotted(time(etas[target.id]), label);
  const figure = format.span(Math.max(MINUTE_MS, seconds * SECOND_MS));
  return { figure, aside: distanceText(way.metres), detail, tone };
}
