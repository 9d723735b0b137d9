import { dayEdits, daysToCompare, reviewDay, toursToRemember } from '@kerbtime/domain/import/merge';
import { withRebookings } from '@kerbtime/domain/plan';
import { dayPlus } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useCallback, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { LiveContent, MomentField, PageFrame } from '../../../../components/ui';
import { useCompany } from '../../../../context/CompanyContext';
import { useDraftStore } from '../../../../context/DraftContext';
import { useServices } from '../../../../context/ServicesContext';
import { useToast } from '../../../../context/ToastContext';
import useFormat from '../../../../hooks/useFormat';
import useHeldPlans from '../../../../hooks/useHeldPlans';
import useLive from '../../../../hooks/useLive';
import { allLive } from '../../../../utils/allLive';
import ReviewPage from '../review/ReviewPage';
import useChoices from '../review/useChoices';
import useImportReview from '../review/useImportReview';
import useListReading from '../review/useListReading';
import RunsCard from './RunsCard';
import TourQuestions from './TourQuestions';

/** Gives the function that puts a day's review into the drafts, and has its tours remembered. */
function useCarryOut(plans) {
  const { t } = useTranslation();
  const format = useFormat();
  const toast = useToast();
  const services = useServices();
  const { company } = useCompany();
  const { draftOf } = useDraftStore();

  return (work) => {
    const changes = dayEdits({ ...work, plans, company });
    for (const { plan, edits, isDropped } of withRebookings(changes, plans)) {
      const draft = draftOf(plan.id);
      const [refused] = draft.editFrom(plan, edits);
      if (isDropped) draft.discard();
      else if (refused) toast(format.error(refused));
    }
    const tours = toursToRemember(work.review, company);
    if (tours.length > 0) services.tours.save(tours).catch(() => toast(t('tours.notRemembered')));
  };
}

function DayReview({ reading, choosing, plans, tours, date, onDateChange }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { company, now } = useCompany();
  const { list } = reading;
  const importing = useImportReview(choosing, {
    reviewWith: useCallback(
      (given) => reviewDay({ ...given, list, plans, tours, company, date, now: now() }),
      [list, plans, tours, company, date, now],
    ),
    carryOut: useCarryOut(plans),
  });
  const chosen = importing.review.runs.filter((run) => run.isChosen).map((run) => run.plan);
  const near = chosen.find((plan) => plan.meeting)?.meeting ?? null;
  const showRuns = () =>
    navigation.popTo('Tabs', { screen: 'Runs', params: { date: chosen[0]?.date } });

  return (
    <ReviewPage reading={reading} importing={importing} near={near} onLeave={showRuns}>
      {list.bookings.some((booking) => !booking.date && !booking.cancelled) && (
        <MomentField
          mode="date"
          label={t('imports.day.undated')}
          value={date}
          onChange={onDateChange}
        />
      )}
      <TourQuestions importing={importing} />
      <RunsCard importing={importing} />
    </ReviewPage>
  );
}

/** Reviews a list against the runs of all its days. Rows without a day are for a day to come. */
export default function DayReviewScreen({ route }) {
  const { t } = useTranslation();
  const services = useServices();
  const { company, today } = useCompany();
  const reading = useListReading(route.params);
  const choosing = useChoices();
  const [date, setDate] = useState(
    route.params.date > today ? route.params.date : dayPlus(today, 1),
  );
  const live = allLive({
    plans: useHeldPlans(daysToCompare(reading.list, { date, today })),
    tours: useLive(services.company.watchList, 'tours', company.id),
  });

  if (live.data) {
    return (
      <DayReview
        {...live.data}
        reading={reading}
        choosing={choosing}
        date={date}
        onDateChange={setDate}
      />
    );
  }
  return (
    <PageFrame title={t('imports.review.title')} subtitle={reading.title}>
      <LiveContent live={live} />
    </PageFrame>
  );
}
