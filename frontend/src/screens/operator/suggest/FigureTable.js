import { SECOND_MS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { HStack, KerbCard, KerbText, ThinRule } from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';
import { SPACE } from '../../../theme/theme';

const UNKNOWN = '–';

/** The current plan's figures beside the suggestion's. */
export default function FigureTable({ proposal: { current, suggested } }) {
  const { t } = useTranslation();
  const format = useFormat();
  const minutes = (seconds) => t('common.minutes', { minutes: Math.round(seconds / 60) });
  const writers = {
    vehicleCount: String,
    driveSec: minutes,
    farthestAt: (instant) => format.runTime(instant, suggested.plan),
    longestRideMs: (ms) => minutes(ms / SECOND_MS),
    peopleUnseated: String,
  };

  function row([name, write]) {
    const label = t(`suggest.figures.${name}`, { context: suggested.plan.direction });
    const textOf = ({ figures }) => (figures[name] === null ? UNKNOWN : write(figures[name]));
    const [before, after] = [current, suggested].map(textOf);
    const isTrouble = name === 'peopleUnseated' && suggested.figures[name] > 0;
    return (
      <HStack key={name} accessible aria-label={t('suggest.figures.row', { label, before, after })}>
        <KerbText kind="detail" style={styles.label}>
          {label}
        </KerbText>
        <KerbText kind="figureSmall" tone="quiet" style={styles.cell}>
          {before}
        </KerbText>
        <KerbText kind="figureSmall" tone={isTrouble ? 'bad' : 'accent'} style={styles.cell}>
          {after}
        </KerbText>
      </HStack>
    );
  }

  return (
    <KerbCard style={styles.card}>
      <HStack aria-hidden>
        <KerbText style={styles.label} />
        <KerbText kind="fine" tone="quiet" style={styles.cell}>
          {t('suggest.side.current')}
        </KerbText>
        <KerbText kind="fine" tone="accent" style={styles.cell}>
          {t('suggest.side.suggested')}
        </KerbText>
      </HStack>
      <ThinRule />
      {Object.entries(writers).map(row)}
    </KerbCard>
  );
}

const styles = StyleSheet.create({
  card: { gap: SPACE.s },
  label: { flex: 4 },
  cell: { flex: 3, textAlign: 'right' },
});
