import { dotted } from '@kerbtime/domain/shared';
import { uniq } from 'es-toolkit';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import {
  KerbButton,
  KerbCard,
  KerbText,
  NoticeBox,
  SheetFrame,
  SheetList,
  VStack,
} from '../../../../components/ui';
import useFormat from '../../../../hooks/useFormat';
import { SPACE } from '../../../../theme/theme';
import RunRow from './RunRow';

const MOST_SHOWN = 5;

/** The runs that a list makes or updates. They make room for questions while there are any. */
export default function RunsCard({ importing }) {
  const { t } = useTranslation();
  const format = useFormat();
  const [isShowingAll, setShowingAll] = useState(false);
  const { review, choices, choose, hotelQuestions } = importing;
  const { runs } = review;
  if (runs.length === 0) return null;

  const chosen = runs.filter((run) => run.isChosen);
  const daysOf = (some) => uniq(some.map((run) => run.plan.date));
  const days = daysOf(runs);
  const [firstChosenDay, ...laterChosenDays] = daysOf(chosen);
  const shown = runs.slice(0, hotelQuestions.length > 0 ? 0 : MOST_SHOWN);
  const title = dotted(t('common.tabs.runs'), days.length === 1 && format.day(days[0]));
  const rowOf = (run) => (
    <RunRow key={run.key} run={run} showsDay={days.length > 1} importing={importing} />
  );

  function keepFirstDay() {
    const later = chosen.filter((run) => run.plan.date !== firstChosenDay);
    choose({
      runs: { ...choices.runs, ...Object.fromEntries(later.map(({ key }) => [key, false])) },
    });
  }

  return (
    <>
      <KerbCard flush tone={chosen.length === 0 ? 'warn' : undefined}>
        <VStack style={styles.title}>
          <KerbText kind="detailStrong" tone="quiet">
            {title}
          </KerbText>
        </VStack>
        {shown.map(rowOf)}
        {runs.length > shown.length && (
          <KerbButton
            fill="none"
            size="small"
            label={t('imports.tours.all', { total: runs.length, chosen: chosen.length })}
            onPress={() => setShowingAll(true)}
          />
        )}
        {laterChosenDays.length > 0 && (
          <KerbButton
            fill="none"
            size="small"
            label={t('imports.day.only', { day: format.day(firstChosenDay) })}
            onPress={keepFirstDay}
          />
        )}
      </KerbCard>
      {runs.some(({ key, isChosen }) => !isChosen && !(key in choices.runs)) && (
        <NoticeBox text={t('imports.day.past')} />
      )}
      {isShowingAll && (
        <SheetFrame title={title} onClose={() => setShowingAll(false)}>
          <SheetList data={runs} renderItem={({ item }) => rowOf(item)} />
        </SheetFrame>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  title: { paddingHorizontal: SPACE.l, paddingTop: SPACE.m },
});
