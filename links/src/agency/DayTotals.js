import { headCounts } from '@kerbtime/domain/route';
import { groupedBy } from '@kerbtime/domain/shared';
import KerbCard from '@kerbtime/frontend/src/components/ui/KerbCard';
import KerbText from '@kerbtime/frontend/src/components/ui/KerbText';
import VStack from '@kerbtime/frontend/src/components/ui/VStack';
import { SPACE } from '@kerbtime/frontend/src/theme/theme';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

const STATUS_BY_STAGE = {
  picked_up: 'picked_up',
  riding: 'picked_up',
  dropped_off: 'picked_up',
  cut_short: 'picked_up',
  missed: 'no_show',
};

const withStatus = (guest) => ({
  ...guest,
  status: STATUS_BY_STAGE[guest.stage] ?? 'pending',
  cancelled: guest.stage === 'cancelled',
});

/** Shows how many people of some stops are booked, served and missing, counted as the board does. */
function Totals({ stops, served }) {
  const { t } = useTranslation();
  const counts = headCounts(stops.map(({ guests }) => ({ guests: guests.map(withStatus) })));
  const servedCounts = {
    picked_up: counts.pickedUp,
    dropped_off: counts.pickedUp - counts.onBoard,
  };
  const totals = [
    { label: t('agency.booked'), count: counts.booked, tone: 'ink' },
    { label: t(`agency.${served}`), count: servedCounts[served], tone: 'good' },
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

/** Counts the way out and the way home apart, as the same people take both. */
export default function DayTotals({ stops }) {
  const byWay = groupedBy(stops, ({ from }) => (from ? 'dropped_off' : 'picked_up'));
  return [...byWay].map(([served, own]) => <Totals key={served} stops={own} served={served} />);
}

const styles = StyleSheet.create({
  totals: { flexDirection: 'row', gap: SPACE.s, padding: SPACE.s },
});
