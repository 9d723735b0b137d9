import { myRunsSections } from '@kerbtime/domain/driving';
import { dayInZone, MINUTE_MS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { BlankSlate, CardList, GroupTitle, VStack } from '../../../components/ui';
import { usePlanChanges } from '../../../context/PlanChangesContext';
import { useDriverLegs } from '../../../context/DriverLegsContext';
import useFormat from '../../../hooks/useFormat';
import useNow from '../../../hooks/useNow';
import AssignedLegCard from './AssignedLegCard';
import WithdrawnNotice from './WithdrawnNotice';

/** A driver's legs: the one under way, then today's, then those of the days to come. */
export default function MyRunsList() {
  const { t } = useTranslation();
  const format = useFormat();
  const shift = useDriverLegs();
  const { withdrawn } = usePlanChanges();
  const now = useNow(MINUTE_MS, shift.now);
  const notices = withdrawn.map((leg) => <WithdrawnNotice key={leg.id} leg={leg} />);

  const headingOf = ({ key, date, legs }) =>
    date ? format.dayFrom(dayInZone(now, legs[0]), date) : t(`driver.runs.${key}`);

  return (
    <CardList
      data={myRunsSections(shift.legs, now)}
      renderItem={({ item: section }) => (
        <VStack gap="m">
          <GroupTitle>{headingOf(section)}</GroupTitle>
          {section.legs.map((leg) => (
            <AssignedLegCard key={leg.id} leg={leg} />
          ))}
        </VStack>
      )}
      ListHeaderComponent={notices.length > 0 ? <VStack gap="m">{notices}</VStack> : null}
      ListEmptyComponent={
        <BlankSlate
          icon="bus-outline"
          title={t('driver.runs.emptyTitle')}
          text={t('driver.runs.emptyText')}
        />
      }
    />
  );
}
