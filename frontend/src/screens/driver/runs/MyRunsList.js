import { myRunsSections } from '@kerbtime/domain/driving';
import { dayInZone, dotted, MINUTE_MS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import {
  BlankSlate,
  CardList,
  GroupTitle,
  KerbButton,
  NoticeBox,
  VStack,
} from '../../../components/ui';
import { useDriverLegs } from '../../../context/DriverLegsContext';
import { usePlanChanges } from '../../../context/PlanChangesContext';
import useFormat from '../../../hooks/useFormat';
import useNow from '../../../hooks/useNow';
import AssignedLegCard from './AssignedLegCard';

/** Names a leg that was taken off the driver's list, so that it does not just vanish. */
function WithdrawnNotice({ leg }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { acknowledge } = usePlanChanges();
  const meeting = `${leg.meeting.name} ${format.time(leg.meetingAt, leg)}`;
  return (
    <NoticeBox
      tone="warn"
      title={t('driver.withdrawn.title')}
      text={dotted(format.day(leg.date), leg.runName, leg.vehicle.plate, meeting)}
    >
      <KerbButton
        fill="none"
        tone="warn"
        size="small"
        label={t('driver.gotIt')}
        onPress={() => acknowledge(leg.id)}
      />
    </NoticeBox>
  );
}

/** A driver's legs: the one under way, then today's, then those of the days to come. */
export default function MyRunsList() {
  const { t } = useTranslation();
  const format = useFormat();
  const driverLegs = useDriverLegs();
  const { withdrawn } = usePlanChanges();
  const now = useNow(MINUTE_MS, driverLegs.now);
  const notices = withdrawn.map((leg) => <WithdrawnNotice key={leg.id} leg={leg} />);

  const headingOf = ({ key, date, legs }) =>
    date ? format.dayFrom(dayInZone(now, legs[0]), date) : t(`driver.runs.${key}`);

  return (
    <CardList
      data={myRunsSections(driverLegs.legs, now)}
      renderItem={({ item: section }) => (
        <VStack gap="m">
          <GroupTitle>{headingOf(section)}</GroupTitle>
          {section.legs.map((leg) => (
            <AssignedLegCard key={leg.id} leg={leg} now={now} />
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
