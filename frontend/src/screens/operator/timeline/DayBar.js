import { clockInZone, HOUR_MS, instantAtClock } from '@kerbtime/domain/shared';
import { range } from 'es-toolkit';
import { View } from 'react-native';
import { KerbText } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { themedStyles } from '../../../context/LookContext';
import useFormat from '../../../hooks/useFormat';
import { TIGHT_TEXT } from '../../../theme/theme';

const MOST_LABELS = 4;

/** The instants, on the hour, that divide a span of time into a few equal steps, and its new ends. */
function axisAround({ from, until }, zone) {
  const start = instantAtClock(`${clockInZone(from, zone).slice(0, 2)}:00`, from, zone);
  const stepMs = Math.max(1, Math.ceil((until - start) / MOST_LABELS / HOUR_MS)) * HOUR_MS;
  const ticks = range(MOST_LABELS).map((step) => start + step * stepMs);
  return { ticks, start, length: MOST_LABELS * stepMs };
}

/** Draws a vehicle's duties on the day's `span`. The rows beneath it say the same in words. */
export default function DayBar({ duties, span }) {
  const styles = useStyles();
  const format = useFormat();
  const { company } = useCompany();
  const { ticks, start, length } = axisAround(span, company);
  const share = (ms) => `${(ms / length) * 100}%`;
  const block = (key, from, until, look) => (
    <View
      key={key}
      style={[styles.block, look, { left: share(from - start), width: share(until - from) }]}
    />
  );

  function blocksOf({ leg, from, endsAt, until, emptyDrive, clashes }) {
    const isClashing = clashes.length > 0;
    return [
      until > endsAt &&
        block(`${leg.id} stay`, endsAt, until, [styles.stay, isClashing && styles.clashingStay]),
      emptyDrive && block(`${leg.id} drive`, emptyDrive.from, emptyDrive.until, styles.emptyDrive),
      block(leg.id, from, endsAt, [styles.leg, isClashing && styles.clashingLeg]),
    ];
  }

  return (
    <View aria-hidden>
      <View style={styles.track}>{duties.flatMap(blocksOf)}</View>
      <View style={styles.axis}>
        {ticks.map((tick) => (
          <View key={tick} style={styles.step}>
            <KerbText kind="fine" tone="quiet" numberOfLines={1} {...TIGHT_TEXT}>
              {format.time(tick, company)}
            </KerbText>
          </View>
        ))}
      </View>
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  track: { height: 28, borderRadius: 4, overflow: 'hidden', backgroundColor: palette.page },
  block: { position: 'absolute', top: 3, bottom: 3, minWidth: 4, borderRadius: 3 },
  leg: { backgroundColor: palette.route },
  clashingLeg: { backgroundColor: palette.tones.bad.ink },
  stay: { borderWidth: 1, borderColor: palette.route, backgroundColor: palette.tones.info.wash },
  clashingStay: { borderColor: palette.tones.bad.ink, backgroundColor: palette.tones.bad.wash },
  emptyDrive: { top: 11, bottom: 11, backgroundColor: palette.outline },
  axis: { flexDirection: 'row' },
  step: { flex: 1, paddingLeft: 3, borderLeftWidth: 1, borderColor: palette.outline },
}));
