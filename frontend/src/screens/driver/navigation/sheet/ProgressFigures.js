import {
  isOpenLeg,
  legStanding,
  markedIfKept,
  startDueAt,
  stopsToServe,
} from '@kerbtime/domain/route';
import { dotted, MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import usePunctuality from '../../../../components/legs/usePunctuality';
import { HStack, KerbText, VStack } from '../../../../components/ui';
import { useDriverLegs } from '../../../../context/DriverLegsContext';
import useFormat from '../../../../hooks/useFormat';
import useNow from '../../../../hooks/useNow';
import useDistanceText from '../useDistanceText';

/** How the drive to the visit stands, as `{ figure, aside, detail, tone }`. */
function useProgressText({ leg, visit, drive, fix }) {
  const { t } = useTranslation();
  const format = useFormat();
  const distanceText = useDistanceText();
  const now = useNow(5 * SECOND_MS, useDriverLegs().now);
  const time = (instant) => format.time(instant, leg);
  const punctuality = usePunctuality();

  const seconds = drive.hasArrived ? 0 : drive.seconds;
  if (!isOpenLeg(leg) || seconds === null) {
    const figure = t('common.stops', { count: stopsToServe(leg).length });
    return { figure, detail: dotted(time(leg.meetingAt), leg.meeting.name), tone: 'ink' };
  }

  const { etas, lateMin, isLateFurtherOn, arrivedAt } = legStanding({
    leg,
    position: fix,
    now,
    guidance: { seconds, onwardSeconds: drive.onwardSeconds },
  });
  const { label, tone } = punctuality(lateMin);
  if (drive.hasArrived || arrivedAt) {
    const detail = isLateFurtherOn
      ? t('driver.sheet.furtherOn')
      : t('driver.sheet.dueAt', { time: markedIfKept(visit.stop, time(visit.dueAt)) });
    return { figure: label, detail, tone };
  }

  const startBy = startDueAt(leg, seconds);
  const whenToStart =
    now < startBy
      ? t('driver.sheet.startBy', { time: format.runTime(startBy, leg) })
      : t('driver.sheet.startNow');
  const lateness = isLateFurtherOn ? t('driver.sheet.thenLate', { lateness: label }) : label;
  const isInTime = leg.state === 'dispatched' && lateMin < 0;
  const detail = isInTime ? whenToStart : dotted(time(etas[visit.id]), lateness);
  const figure = format.span(Math.max(MINUTE_MS, seconds * SECOND_MS));
  return { figure, aside: distanceText(drive.metres), detail, tone };
}

const ONE_LINE = {
  numberOfLines: 1,
  maxFontSizeMultiplier: 1.15,
  adjustsFontSizeToFit: true,
  minimumFontScale: 0.8,
};

/** The time and distance left to the visit, and how early or late that is. */
export default function ProgressFigures({ leg, visit, drive, fix }) {
  const { figure, aside, detail, tone } = useProgressText({ leg, visit, drive, fix });
  return (
    <VStack grow>
      <HStack align="baseline">
        <KerbText kind="title" tone={tone} {...ONE_LINE}>
          {figure}
        </KerbText>
        <KerbText tone="quiet" grow {...ONE_LINE}>
          {aside}
        </KerbText>
      </HStack>
      <KerbText kind="detailStrong" tone="quiet" {...ONE_LINE}>
        {detail}
      </KerbText>
    </VStack>
  );
}
