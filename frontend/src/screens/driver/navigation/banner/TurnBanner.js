import { canFinish } from '@kerbtime/domain/driving';
import { headCounts, lastArrivalAt, markedIfKept } from '@kerbtime/domain/route';
import { dayInZone, dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { Pressable, StyleSheet, View } from 'react-native';
import { Glyph, KerbText, VStack } from '../../../../components/ui';
import { useDriverLegs } from '../../../../context/DriverLegsContext';
import { usePalette } from '../../../../context/LookContext';
import useFormat from '../../../../hooks/useFormat';
import { CORNER, LIFTED, PRESSED, SPACE } from '../../../../theme/theme';
import useDistanceText from '../useDistanceText';
import TurnArrow from './TurnArrow';

const AT_THE_TURN_M = 15;

/**
 * What the banner says: `main` is `{ headline, text }` and `strip` is `{ text }`, each with an
 * `icon` or a `turnKind`.
 */
function useBannerText({ leg, visit, drive, alarm }) {
  const { t } = useTranslation();
  const format = useFormat();
  const distanceText = useDistanceText();
  const { now } = useDriverLegs();
  const place = visit.name;
  const isFirstPickup = visit.number === 1 && visit.isForBoarding;
  const dueTime = markedIfKept(visit.stop, format.runTime(visit.dueAt, leg));

  function whileDriving() {
    const { hasArrived, turn, metresToTurn, metres, isOnRoute } = drive;
    const endedAt = lastArrivalAt(leg);
    if (endedAt && canFinish(leg)) {
      const headline = t('board.arrived', { time: format.time(endedAt, leg) });
      return { icon: 'flag', headline, text: t('driver.banner.finishNow') };
    }
    if (hasArrived) {
      const text = visit.note || t('driver.banner.at', { place });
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
      text: t(isFirstPickup ? 'driver.banner.firstPickup' : 'driver.banner.towards', { place }),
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
    if (drive.turnAfter && !drive.hasArrived) {
      const { kind, text: instruction } = drive.turnAfter;
      return { turnKind: kind, text: t('driver.banner.then', { instruction }) };
    }
    return { icon: visit.stop ? 'bed' : 'flag', text: dotted(dueTime, place) };
  }

  if (alarm) {
    const { headline, text, ...sign } = whileDriving();
    return {
      main: { icon: 'warning', ...alarm },
      strip: { ...sign, text: dotted(headline, text) },
    };
  }
  return { main: mainByState[leg.state](), strip: strip() };
}

const STATE_TONES = { dispatched: 'info', in_progress: 'info', done: 'good', cancelled: 'bad' };

// The banner's height is fixed, and its text is large already.
const FITTED = {
  tone: 'onAction',
  maxFontSizeMultiplier: 1.1,
  adjustsFontSizeToFit: true,
  minimumFontScale: 0.75,
};

const signFor = ({ icon, turnKind }, size) =>
  turnKind ? (
    <TurnArrow kind={turnKind} size={size} />
  ) : (
    <Glyph name={icon} size={size} tone="onAction" />
  );

/**
 * The next turn, over a strip with the next stop or a turn that follows closely. Pressing it speaks
 * the turn and brings the next stop back into the sheet. An `alarm` pushes the turn down into the
 * strip.
 */
export default function TurnBanner({ leg, visit, drive, alarm, size, onSpeak, onShowVisit }) {
  const { t } = useTranslation();
  const backgroundColor = usePalette().tones[alarm ? 'bad' : STATE_TONES[leg.state]].solid;
  const { main, strip } = useBannerText({ leg, visit, drive, alarm });

  function press() {
    onSpeak?.();
    onShowVisit();
  }

  return (
    <Pressable
      role="button"
      accessibilityHint={t('driver.banner.hint')}
      style={({ pressed }) => [
        styles.banner,
        { backgroundColor, height: size.height },
        pressed && PRESSED,
      ]}
      onPress={press}
    >
      <View style={[styles.row, styles.main]}>
        {signFor(main, size.icon)}
        <VStack grow>
          <KerbText kind={size.headline} numberOfLines={1} {...FITTED}>
            {main.headline}
          </KerbText>
          <KerbText kind={size.text} numberOfLines={2} {...FITTED}>
            {main.text}
          </KerbText>
        </VStack>
      </View>
      <View style={[styles.row, styles.strip]}>
        {signFor(strip, 18)}
        <KerbText kind="strong" tone="onAction" numberOfLines={1} maxFontSizeMultiplier={1.3} grow>
          {strip.text}
        </KerbText>
      </View>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  banner: { borderRadius: CORNER.l, ...LIFTED },
  row: { flexDirection: 'row', alignItems: 'center', paddingHorizontal: SPACE.m },
  main: { flex: 1, gap: SPACE.m },
  strip: {
    height: 32,
    gap: SPACE.s,
    borderBottomLeftRadius: CORNER.l,
    borderBottomRightRadius: CORNER.l,
    backgroundColor: 'rgba(0, 0, 0, 0.22)',
  },
});
