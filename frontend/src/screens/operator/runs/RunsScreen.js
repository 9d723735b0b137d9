import { indexById } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  BlankSlate,
  CardList,
  DaySwitcher,
  GroupTitle,
  KerbButton,
  LiveContent,
  PageFrame,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useDrafts from '../../../hooks/useDrafts';
import useLive from '../../../hooks/useLive';
import RunListCard from './RunListCard';
import useNewRun from './useNewRun';

const byMeetingTime = (a, b) => (a.meetingTime ?? '').localeCompare(b.meetingTime ?? '');

/** A day's runs, and every draft on this phone. Drafts show even while the runs cannot load. */
export default function RunsScreen({ navigation }) {
  const { t } = useTranslation();
  const { runs } = useServices();
  const { company, today } = useCompany();
  const { drafts } = useDrafts();
  const newRun = useNewRun();
  const [chosenDate, setChosenDate] = useState(null);
  const date = chosenDate ?? today;
  const live = useLive(runs.watchDay, company.id, date);

  const saved = indexById(live.data ?? []);
  const unlisted = drafts.filter(({ id }) => !saved.has(id));
  const onDay = [...saved.values(), ...unlisted.filter((draft) => draft.date === date)];
  const onOtherDays = unlisted.filter((draft) => draft.date !== date);

  const cardOf = (run) => (
    <RunListCard
      key={run.id}
      run={run}
      isEdited={saved.has(run.id) && drafts.some(({ id }) => id === run.id)}
      showDay={run.date !== date}
      onPress={() => navigation.navigate('Planner', { runId: run.id })}
    />
  );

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
          onPress={() => setChosenDate(newRun.start(date))}
        />
      }
    >
      <CardList
        data={onDay.sort(byMeetingTime)}
        renderItem={({ item }) => cardOf(item)}
        ListHeaderComponent={<DaySwitcher date={date} today={today} onChange={setChosenDate} />}
        ListFooterComponent={
          <>
            <LiveContent live={live}>{() => emptyDay}</LiveContent>
            {onOtherDays.length > 0 && <GroupTitle>{t('planner.runs.otherDrafts')}</GroupTitle>}
            {onOtherDays.map(cardOf)}
          </>
        }
      />
    </PageFrame>
  );
}
