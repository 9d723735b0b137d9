import { headCounts } from '@kerbtime/domain/route';
import KerbCard from '@kerbtime/frontend/src/components/ui/KerbCard';
import KerbText from '@kerbtime/frontend/src/components/ui/KerbText';
import VStack from '@kerbtime/frontend/src/components/ui/VStack';
import { SPACE } from '@kerbtime/frontend/src/theme/theme';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

const STATUS_BY_STAGE = { picked_up: 'picked_up', cut_short: 'picked_up', missed: 'no_show' };

const withStatus = (guest) => ({
  ...guest,
  status: STATUS_BY_STAGE[guest.stage] ?? 'pending',
  cancelled: guest.stage === 'cancelled',
});

/**
 * Shows how many of the day's people are booked, picked up and missing, counted as the board does.
 */
export default function DayTotals({ stops }) {
  const { t } = useTranslation();
  const counts = headCounts(stops.map(({ guests }) => ({ guests: guests.map(withStatus) })));
  const totals = [
    { label: t('agency.booked'), count: counts.booked, tone: 'ink' },
    { label: t('agency.picked_up'), count: counts.onBoard, tone: 'good' },
    { label: t('agency.missed'), count: counts.noShow, tone: 'bad' },
  ];
  return (
    <KerbCard flush style={styles.totals}>
      {totals.map(({ label, count, tone }) => (
        <VStack key={label} grow align="center">
          <KerbText kind="figureLarge" tone={count > 0 ? tone : 'quiet'}>
            {count}
          </KerbText>
          <KerbText kind="detail" tone="quiet" centred>
            {label}
          </KerbText>
        </VStack>
      ))}
    </KerbCard>
  );
}

const styles = StyleSheet.create({
  totals: { flexDirection: 'row', gap: SPACE.s, padding: SPACE.s },
});
