import { changesOfDay, compareWithSaved, driverlessLegs, isSplit } from '@kerbtime/domain/plan';
import { useNavigation } from '@react-navigation/native';
import { partition } from 'es-toolkit';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  BlankSlate,
  CardList,
  FailureNotice,
  HStack,
  KerbButton,
  LiveContent,
  NoticeBox,
  PageFrame,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useDraftStore } from '../../../context/DraftContext';
import { useServices } from '../../../context/ServicesContext';
import { useToast } from '../../../context/ToastContext';
import useAction from '../../../hooks/useAction';
import useCaughtUpDrafts from '../../../hooks/useCaughtUpDrafts';
import useDraft from '../../../hooks/useDraft';
import useDrafts from '../../../hooks/useDrafts';
import useFormat from '../../../hooks/useFormat';
import useLive from '../../../hooks/useLive';
import MissingCrewNotices from '../dispatch/MissingCrewNotices';
import ConflictsNotice from './ConflictsNotice';
import DraftCard from './DraftCard';
import DriverHours from './DriverHours';
import DriverQuestions from './DriverQuestions';

const hasConflicts = (draft) => compareWithSaved(draft).conflicts.length > 0;

/** Lists a day's drafts and saves them. One that fails stays here, with the reason. */
function DayDraftsPage({ date, ...frame }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const toast = useToast();
  const { company, vehicles, drivers } = useCompany();
  const { draftOf, views } = useDraftStore();
  const { saveDrafts } = useDrafts();
  const [failed, setFailed] = useState([]);
  const failedIds = failed.map(({ id }) => id);
  const drafts = changesOfDay(views(), date, failedIds);
  const [conflicting, others] = partition(drafts, hasConflicts);
  const plans = others.map(({ plan }) => plan);
  const goOn = () => navigation.replace('TellEveryone', { date });
  const reachesDrivers = (plan) =>
    isSplit(plan) && driverlessLegs(plan, { vehicles, drivers }).length === 0;

  const dispatchAll = useAction(async () => {
    const failures = await saveDrafts(drafts.map(({ plan }) => plan.id));
    setFailed(
      failures.map(({ plan, error }) => ({
        id: plan.id,
        steps: draftOf(plan.id).get().steps,
        error,
      })),
    );
    if (failures.length === 0) {
      toast(t(plans.every(reachesDrivers) ? 'dispatch.done' : 'replan.saved'));
      if (navigation.isFocused()) goOn();
    } else if (!navigation.isFocused()) {
      toast(t('day.failed', { count: failures.length }));
    }
  });
  const days = { from: drafts[0]?.plan.date ?? date, to: drafts.at(-1)?.plan.date ?? date };
  const stored = useLive(useServices().board.watchRunsOfDays, company.id, days).data;
  useCaughtUpDrafts(dispatchAll.busy ? null : stored);

  // A failure is shown until its draft is edited or tried again.
  const shown = dispatchAll.busy ? [] : failed;
  const errorOf = (draft) => shown.find(({ steps }) => steps === draft.steps)?.error;
  const failedCount = drafts.filter(errorOf).length;
  const isDone = drafts.length === 0 && !dispatchAll.busy;
  const footer = (
    <>
      <FailureNotice error={dispatchAll.error} />
      {failedCount > 0 && <NoticeBox tone="bad" text={t('day.failed', { count: failedCount })} />}
      <HStack wrap>
        {(isDone || failedCount > 0) && (
          <KerbButton
            grow
            fill={isDone ? 'solid' : 'wash'}
            label={t('tell.title')}
            onPress={goOn}
          />
        )}
        {!isDone && (
          <KerbButton
            grow
            label={t('day.dispatch')}
            busy={dispatchAll.busy}
            onPress={dispatchAll.run}
          />
        )}
      </HStack>
    </>
  );

  return (
    <PageFrame {...frame} footer={footer}>
      <CardList
        data={drafts}
        keyExtractor={({ plan }) => plan.id}
        renderItem={({ item }) => (
          <DraftCard
            draft={item}
            hasConflicts={conflicting.includes(item)}
            date={date}
            error={errorOf(item)}
          />
        )}
        ListHeaderComponent={
          <>
            {conflicting.length > 0 && (
              <ConflictsNotice drafts={conflicting} disabled={dispatchAll.busy} />
            )}
            <MissingCrewNotices />
            <DriverQuestions plans={plans} />
          </>
        }
        ListEmptyComponent={
          <BlankSlate icon="checkmark" tone="good" title={t('day.nothingToDispatch')} />
        }
        ListFooterComponent={<DriverHours date={date} plans={plans} />}
      />
    </PageFrame>
  );
}

/** Loads the run of a draft that the phone kept without its plan, as release 1.0.0 did. */
function LoadingPage({ runId, ...frame }) {
  return (
    <PageFrame {...frame}>
      <LiveContent live={useDraft(runId)}>{() => null}</LiveContent>
    </PageFrame>
  );
}

/** Dispatch all: saves every draft of a day. */
export default function DispatchDayScreen({ route }) {
  const { date } = route.params;
  const { t } = useTranslation();
  const format = useFormat();
  const { today } = useCompany();
  const { draftOf } = useDraftStore();
  const { drafts } = useDrafts();
  const frame = { title: t('day.dispatch'), subtitle: format.dayFrom(today, date) };

  const awaited = drafts.find(
    (summary) => summary.date === date && !draftOf(summary.id).get().plan,
  );
  if (awaited) return <LoadingPage key={awaited.id} {...frame} runId={awaited.id} />;
  return <DayDraftsPage {...frame} date={date} />;
}
