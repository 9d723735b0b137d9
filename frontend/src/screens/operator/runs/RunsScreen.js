import { nextSteps } from '@kerbtime/domain/plan';
import { groupedBy, indexById } from '@kerbtime/domain/shared';
import { partition } from 'es-toolkit';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  BlankSlate,
  CardList,
  ChipStrip,
  DaySwitcher,
  GroupTitle,
  HStack,
  KerbButton,
  LiveContent,
  PageFrame,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useCaughtUpDrafts from '../../../hooks/useCaughtUpDrafts';
import useDrafts from '../../../hooks/useDrafts';
import useLive from '../../../hooks/useLive';
import useLegsAround from '../board/useLegsAround';
import VehicleTimeline from '../timeline/VehicleTimeline';
import RunKindSheet from '../transfer/RunKindSheet';
import RunRow from './RunRow';
import StepButton from './StepButton';
import useNewRun from './useNewRun';

const VIEWS = ['byRun', 'byVehicle'];

/** A draft that is not among the day's runs. It may be of a saved run, whose state it then follows. */
function DraftRow({ run, showDay }) {
  const { runs } = useServices();
  const stored = useLive(runs.watchRun, useCompany().company.id, run.id).data;
  useCaughtUpDrafts(stored);
  return <RunRow run={{ ...run, state: stored?.[0]?.state ?? run.state }} showDay={showDay} />;
}

const byMeetingTime = (a, b) => (a.meetingTime ?? '').localeCompare(b.meetingTime ?? '');

/** A day's runs, and every draft on this phone. Drafts show even while the runs cannot load. */
export default function RunsScreen({ navigation, route }) {
  const { t } = useTranslation();
  const { runs } = useServices();
  const { company, today, now } = useCompany();
  const newRun = useNewRun();
  const [isChoosingKind, setChoosingKind] = useState(false);
  const [view, setView] = useState('byRun');
  const date = route.params?.date ?? today;
  const showDay = (day) => navigation.setParams({ date: day });
  const live = useLive(runs.watchDay, company.id, date);
  useCaughtUpDrafts(live.data);
  const legs = useLegsAround(date).data?.filter((leg) => leg.date === date) ?? [];
  const legsByRun = groupedBy(legs, (leg) => leg.runId);

  const drafts = indexById(useDrafts().drafts.map((draft) => ({ ...draft, isEdited: true })));
  const saved = indexById(live.data ?? []);
  const [newOnDay, onOtherDays] = partition(
    [...drafts.values()].filter(({ id }) => !saved.has(id)),
    (draft) => draft.date === date,
  );
  const asEdited = (run) => ({ ...run, ...drafts.get(run.id), state: run.state });
  const onDay = [...[...saved.values()].map(asEdited), ...newOnDay].sort(byMeetingTime);
  const [nextStep, ...otherSteps] = live.loading
    ? []
    : nextSteps(date, onDay, { company, now: now() });

  function rowOf(run) {
    const Row = saved.has(run.id) ? RunRow : DraftRow;
    return <Row key={run.id} run={run} legs={legsByRun.get(run.id)} showDay={run.date !== date} />;
  }

  const emptyDay = onDay.length === 0 && (
    <BlankSlate
      icon="calendar-outline"
      title={t('planner.runs.emptyTitle')}
      text={t('planner.runs.emptyText')}
    />
  );

  const belowRuns = (
    <>
      <LiveContent live={live}>{() => emptyDay}</LiveContent>
      <HStack wrap>
        {otherSteps.map((step) => (
          <StepButton key={step} grow fill="wash" size="small" step={step} date={date} />
        ))}
      </HStack>
      {onOtherDays.length > 0 && <GroupTitle>{t('planner.runs.otherDrafts')}</GroupTitle>}
      {onOtherDays.map(rowOf)}
    </>
  );

  return (
    <PageFrame
      title={t('common.tabs.runs')}
      actions={
        <KerbButton
          fill="wash"
          size="small"
          icon="add"
          label={t('planner.runs.new')}
          busy={!newRun.isReady}
          onPress={() => setChoosingKind(true)}
        />
      }
      footer={nextStep && <StepButton step={nextStep} date={date} />}
    >
      <CardList
        data={view === 'byRun' ? onDay : []}
        renderItem={({ item }) => rowOf(item)}
        ListHeaderComponent={
          <>
            <DaySwitcher date={date} today={today} onChange={showDay} />
            <ChipStrip
              options={VIEWS.map((value) => ({ value, label: t(`day.${value}`) }))}
              value={view}
              onChange={setView}
            />
          </>
        }
        ListFooterComponent={view === 'byRun' ? belowRuns : <VehicleTimeline date={date} />}
      />
      {isChoosingKind && (
        <RunKindSheet
          date={date}
          onPickups={() => showDay(newRun.start(date))}
          onClose={() => setChoosingKind(false)}
        />
      )}
    </PageFrame>
  );
}
