import { newRunDetails } from '@kerbtime/domain/plan';
import { dotted, indexById } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import UnsavedTag from '../../../components/plans/UnsavedTag';
import RunStateTag from '../../../components/runs/RunStateTag';
import useTotalsText from '../../../components/stops/useTotalsText';
import {
  BlankSlate,
  CardList,
  DaySwitcher,
  GroupTitle,
  HStack,
  KerbButton,
  KerbCard,
  KerbText,
  LiveContent,
  PageFrame,
  ThinRule,
  VStack,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useDrafts from '../../../hooks/useDrafts';
import useFormat from '../../../hooks/useFormat';
import useLive from '../../../hooks/useLive';
import useOnline from '../../../hooks/useOnline';
import RunKindSheet from '../transfer/RunKindSheet';
import UntoldTag from './UntoldTag';

/**
 * `start(date)` begins a run on that day, or the first one possible, and returns the day. The run
 * copies the last run's details, so `isReady` waits until that run has loaded or failed to.
 */
function useNewRun() {
  const navigation = useNavigation();
  const { runs } = useServices();
  const { company, places, now } = useCompany();
  const { startDraft } = useDrafts();
  const online = useOnline();
  const latest = useLive(runs.watchLatest, company.id);
  const lastRun = latest.data?.[0];

  function start(date) {
    const details = newRunDetails({ date, lastRun, places, company, now: now() });
    const runId = startDraft(details);
    navigation.navigate('Planner', { runId });
    if (!lastRun) navigation.navigate('RunDetails', { runId });
    return details.date;
  }

  return { start, isReady: !latest.loading || !online };
}

/** `isEdited` marks a saved run with unsaved changes. */
function RunListCard({ run, isEdited, showDay, onPress }) {
  const { t } = useTranslation();
  const format = useFormat();
  const totalsText = useTotalsText();
  const firstPickup = run.firstPickupAt && format.runTime(run.firstPickupAt, run);
  const facts = dotted(
    showDay && format.day(run.date),
    run.name && run.meetingName,
    firstPickup && t('planner.runs.firstPickup', { time: firstPickup }),
  );

  return (
    <KerbCard onPress={onPress}>
      <HStack spread wrap>
        {run.meetingTime && <KerbText kind="figureLarge">{format.clock(run.meetingTime)}</KerbText>}
        {run.state && <RunStateTag state={run.state} />}
      </HStack>
      <VStack gap="xs">
        <KerbText kind="subtitle">{run.name || run.meetingName || t('planner.runs.new')}</KerbText>
        {facts !== '' && (
          <KerbText kind="detail" tone="quiet">
            {facts}
          </KerbText>
        )}
        {isEdited && <UnsavedTag />}
        <UntoldTag runId={run.id} />
      </VStack>
      <ThinRule />
      <KerbText kind="figureSmall" tone="quiet">
        {totalsText(run)}
      </KerbText>
    </KerbCard>
  );
}

/** A draft that is not among the day's runs. It may be of a saved run, whose state it then follows. */
function DraftListCard({ run, ...card }) {
  const { runs } = useServices();
  const saved = useLive(runs.watchRun, useCompany().company.id, run.id).data?.[0];
  const state = saved?.state ?? run.state;
  return <RunListCard {...card} run={{ ...run, state }} isEdited={state !== 'draft'} />;
}

const byMeetingTime = (a, b) => (a.meetingTime ?? '').localeCompare(b.meetingTime ?? '');

/** A day's runs, and every draft on this phone. Drafts show even while the runs cannot load. */
export default function RunsScreen({ navigation, route }) {
  const { t } = useTranslation();
  const { runs } = useServices();
  const { company, today } = useCompany();
  const { drafts } = useDrafts();
  const newRun = useNewRun();
  const [isChoosingKind, setChoosingKind] = useState(false);
  const date = route.params?.date ?? today;
  const setChosenDate = (day) => navigation.setParams({ date: day });
  const live = useLive(runs.watchDay, company.id, date);

  const saved = indexById(live.data ?? []);
  const unlisted = drafts.filter(({ id }) => !saved.has(id));
  const onDay = [...saved.values(), ...unlisted.filter((draft) => draft.date === date)];
  const onOtherDays = unlisted.filter((draft) => draft.date !== date);

  function cardOf(run) {
    const Card = saved.has(run.id) ? RunListCard : DraftListCard;
    return (
      <Card
        key={run.id}
        run={run}
        isEdited={drafts.some(({ id }) => id === run.id)}
        showDay={run.date !== date}
        onPress={() => navigation.navigate('Planner', { runId: run.id })}
      />
    );
  }

  const emptyDay = onDay.length === 0 && (
    <BlankSlate
      icon="calendar-outline"
      title={t('planner.runs.emptyTitle')}
      text={t('planner.runs.emptyText')}
    />
  );

  return (
    <PageFrame
      title={t('common.tabs.runs')}
      actions={
        <KerbButton
          size="small"
          icon="add"
          label={t('planner.runs.new')}
          busy={!newRun.isReady}
          onPress={() => setChoosingKind(true)}
        />
      }
    >
      <CardList
        data={onDay.sort(byMeetingTime)}
        renderItem={({ item }) => cardOf(item)}
        ListHeaderComponent={
          <>
            <DaySwitcher date={date} today={today} onChange={setChosenDate} />
            <KerbButton
              fill="wash"
              size="small"
              icon="download-outline"
              label={t('imports.day.title')}
              onPress={() => navigation.navigate('ImportDay', { date })}
            />
            {saved.size > 0 && (
              <KerbButton
                fill="wash"
                size="small"
                icon="send"
                label={t('tell.title')}
                onPress={() => navigation.navigate('TellEveryone', { date })}
              />
            )}
          </>
        }
        ListFooterComponent={
          <>
            <LiveContent live={live}>{() => emptyDay}</LiveContent>
            {onOtherDays.length > 0 && <GroupTitle>{t('planner.runs.otherDrafts')}</GroupTitle>}
            {onOtherDays.map(cardOf)}
          </>
        }
      />
      {isChoosingKind && (
        <RunKindSheet
          date={date}
          onPickups={() => setChosenDate(newRun.start(date))}
          onClose={() => setChoosingKind(false)}
        />
      )}
    </PageFrame>
  );
}
