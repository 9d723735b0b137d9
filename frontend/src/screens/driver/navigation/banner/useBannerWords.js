import { headCounts } from '@kerbtime/domain/route';
import { dayInZone, dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { useDriverLegs } from '../../../../context/DriverLegsContext';
import useFormat from '../../../../hooks/useFormat';
import useDistanceText from '../useDistanceText';

const AT_THE_TURN_M = 15;

/**
 * What the banner says: `main` is `{ headline, text }` and `strip` is `{ text }`, each with an
 * `icon` or a `turnKind`.
 */
export default function useBannerWords({ leg, target, way }) {
  const { t } = useTranslation();
  const format = useFormat();
  const distanceText = useDistanceText();
  const { now } = useDriverLegs();
  const place = target.name;
  const dueTime = format.runTime(target.dueAt, leg);

  function whileDriving() {
    const { hasArrived, turn, metresToTurn, metres, isOnRoute } = way;
    if (hasArrived) {
      const text = target.stop?.note || t('driver.banner.at', { place });
      return { icon: 'location', headline: t('driver.banner.arrived'), text };
    }
    if (turn) {
      const headline =
        metresToTurn < AT_THE_TURN_M ? t('driver.banner.now') : distanceText(metresToTurn);
      return { turnKind: turn.kind, headline, text: turn.text };
    }
    if (metres === null) {
      return { icon: 'locate', headline: dueTime, text: t('driver.banner.locating') };
    }
    const text = t(isOnRoute ? 'driver.banner.towards' : 'driver.banner.straightLine', { place });
    return { icon: 'compass', headline: distanceText(metres), text };
  }

  const mainByState = {
    dispatched: () => ({
      icon: 'time',
      headline: dueTime,
      text: t(target.stop ? 'driver.banner.firstPickup' : 'driver.banner.towards', { place }),
    }),
    in_progress: whileDriving,
    done: () => ({
      icon: 'checkmark-circle',
      headline: t('driver.banner.finished'),
      text: t('driver.banner.tally', headCounts(leg.stops)),
    }),
    cancelled: () => ({
      icon: 'close-circle',
      headline: t('driver.banner.cancelled'),
      text: t('driver.banner.cancelledText'),
    }),
  };

  function strip() {
    if (leg.state !== 'in_progress') {
      const day = format.dayFrom(dayInZone(now(), leg), leg.date);
      return { icon: 'calendar', text: dotted(day, leg.vehicle.plate, leg.runName) };
    }
    if (way.turnAfter && !way.hasArrived) {
      const { kind, text: instruction } = way.turnAfter;
      return { turnKind: kind, text: t('driver.banner.then', { instruction }) };
    }
    return { icon: target.stop ? 'bed' : 'flag', text: dotted(dueTime, place) };
  }

  return { main: mainByState[leg.state](), strip: strip() };
}
