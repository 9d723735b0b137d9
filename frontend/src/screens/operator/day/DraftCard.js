import { isSplit, reviewPlan } from '@kerbtime/domain/plan';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import ClashNotice from '../../../components/plans/ClashNotice';
import FindingList from '../../../components/plans/FindingList';
import useFreshTimes from '../../../components/stops/useFreshTimes';
import { NoticeBox } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useDraftStore } from '../../../context/DraftContext';
import useFormat from '../../../hooks/useFormat';
import DayRunCard from './DayRunCard';
import RetoldNotice from './RetoldNotice';

/** Outdated times are being computed, a driver is asked for above the runs, and clashes have notices. */
const UNLISTED_REASONS = ['plans.timesOutdated', 'plans.driverRequired', 'plans.clash'];

/** What saving a draft would do, what stands in its way, and the `error` that its last save ended in. */
function DraftNotices({ draft: { plan, saved }, date, error }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { vehicles, drivers, now } = useCompany();
  const { computeWhatChanged } = useDraftStore().draftOf(plan.id);
  useFreshTimes({ plan, dirty: true, computeWhatChanged });
  const { problems, warnings } = reviewPlan(plan, { vehicles, drivers, saved, now: now() });
  const obstacles = error ? [error, ...problems] : problems;

  return (
    <>
      {plan.date !== date && <NoticeBox text={t('day.otherDay', { day: format.day(plan.date) })} />}
      {!isSplit(plan) && (
        <NoticeBox tone="warn" text={t(plan.cancelled ? 'day.cancels' : 'day.savedOnly')} />
      )}
      {error?.params?.clashes?.map((clash) => (
        <ClashNotice key={clash.key} clash={clash} date={plan.date} />
      ))}
      <FindingList
        tone="bad"
        findings={obstacles.filter(({ reason }) => !UNLISTED_REASONS.includes(reason))}
      />
      <FindingList tone="warn" findings={warnings} />
      <RetoldNotice plan={plan} saved={saved} />
    </>
  );
}

/** One of Dispatch all's drafts. One that `hasConflicts` shows its run as the colleague saved it. */
export default function DraftCard({ draft, hasConflicts, date, error }) {
  const { t } = useTranslation();
  const navigation = useNavigation();

  return (
    <DayRunCard
      plan={hasConflicts ? draft.saved : draft.plan}
      tone={error && 'bad'}
      onPress={() => navigation.navigate('Planner', { runId: draft.plan.id })}
    >
      {hasConflicts ? (
        <NoticeBox tone="warn" text={t('plans.review.overtaken')} />
      ) : (
        <DraftNotices draft={draft} date={date} error={error} />
      )}
    </DayRunCard>
  );
}
