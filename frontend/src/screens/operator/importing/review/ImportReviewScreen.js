import { ANSWERS_FOR_ALL, NO_IMPORT_CHOICES } from '@kerbtime/domain/import/merge';
import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  KerbButton,
  LeaveGuard,
  NoticeBox,
  PageFrame,
  ScrollPage,
} from '../../../../components/ui';
import HotelsSheet from '../hotels/HotelsSheet';
import DateOrderCard from '../questions/DateOrderCard';
import ListQuestions, { AnswersSheet } from '../questions/ListQuestions';
import AgenciesSheet from '../setup/AgenciesSheet';
import ColumnsSheet from '../setup/ColumnsSheet';
import ListSetup from '../setup/ListSetup';
import ToursCard, { ToursSheet } from '../setup/ToursCard';
import ApplyButton from './ApplyButton';
import EntryList from './EntryList';
import useImportReview from './useImportReview';
import useListReading from './useListReading';

/** Says that address search is down, and what can be done meanwhile. */
function HotelSearchStatus({ search }) {
  const { t } = useTranslation();
  if (!search.error) return null;
  return (
    <NoticeBox
      tone="warn"
      title={t('places.errors.searchUnavailable')}
      text={t('imports.hotels.searchDown')}
    >
      <KerbButton fill="none" size="small" label={t('common.retry')} onPress={search.retry} />
    </NoticeBox>
  );
}

/** Offers one answer for a problem that several bookings share. */
function AnswersForAll({ importing: { review, choices, choose } }) {
  const { t } = useTranslation();
  return Object.keys(ANSWERS_FOR_ALL).map((problem) => {
    const total = review.byKind.question.filter((entry) => entry.problems.includes(problem)).length;
    if (total < 2) return null;
    return (
      <NoticeBox
        key={problem}
        tone="warn"
        text={t(`imports.answerForAll.${problem}.text`, { total })}
      >
        <KerbButton
          fill="none"
          size="small"
          label={t(`imports.answerForAll.${problem}.answer`)}
          onPress={() => choose({ answeredForAll: [...choices.answeredForAll, problem] })}
        />
      </NoticeBox>
    );
  });
}

/** Shows what a list would do to the run, takes the dispatcher's answers, and edits the draft. */
export default function ImportReviewScreen({ navigation, route, draft }) {
  const { t } = useTranslation();
  const reading = useListReading(route.params);
  const importing = useImportReview(reading.list, draft);
  const [sheet, setSheet] = useState(null);
  const [isDone, setDone] = useState(false);
  const page = { title: t('imports.review.title'), subtitle: route.params.title };
  const near = draft.plan.meeting;
  const close = () => setSheet(null);

  // Leaving waits for the render that turns LeaveGuard off. It closes the Import screen too.
  useEffect(() => {
    if (isDone) navigation.pop(2);
  }, [isDone, navigation]);

  const dateCard = reading.list.dateQuestion && <DateOrderCard reading={reading} />;
  if (dateCard && !reading.dateOrder) return <ScrollPage {...page}>{dateCard}</ScrollPage>;

  return (
    <PageFrame
      {...page}
      footer={<ApplyButton importing={importing} onDone={() => setDone(true)} />}
    >
      <EntryList importing={importing} near={near}>
        {dateCard}
        <ListQuestions reading={reading} onShowAnswers={() => setSheet('answers')} />
        <ToursCard importing={importing} draft={draft} onShowAll={() => setSheet('tours')} />
        <ListSetup mapping={reading.list.mapping} importing={importing} onOpen={setSheet} />
        <HotelSearchStatus search={importing.search} />
        <AnswersForAll importing={importing} />
      </EntryList>
      {sheet === 'answers' && <AnswersSheet reading={reading} onClose={close} />}
      {sheet === 'tours' && <ToursSheet importing={importing} onClose={close} />}
      {sheet === 'columns' && <ColumnsSheet reading={reading} onClose={close} />}
      {sheet === 'hotels' && <HotelsSheet importing={importing} near={near} onClose={close} />}
      {sheet === 'agencies' && <AgenciesSheet importing={importing} onClose={close} />}
      <LeaveGuard when={importing.choices !== NO_IMPORT_CHOICES && !isDone} />
    </PageFrame>
  );
}
