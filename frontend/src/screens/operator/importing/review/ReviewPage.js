import { ANSWERS_FOR_ALL, NO_IMPORT_CHOICES } from '@kerbtime/domain/import/merge';
import { useEffect, useEffectEvent, useState } from 'react';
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
import ApplyButton from './ApplyButton';
import EntryList from './EntryList';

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

/**
 * Shows what a list would do and takes the dispatcher's answers. Its children say which runs that is
 * about, and `onLeave` closes the screen afterwards.
 */
export default function ReviewPage({ reading, importing, near, onLeave, children }) {
  const { t } = useTranslation();
  const [sheet, setSheet] = useState(null);
  const [isDone, setDone] = useState(false);
  const page = { title: t('imports.review.title'), subtitle: reading.title };
  const close = () => setSheet(null);

  // Leaving waits for the render that turns LeaveGuard off.
  const leave = useEffectEvent(onLeave);
  useEffect(() => {
    if (isDone) leave();
  }, [isDone]);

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
        {children}
        <ListSetup mapping={reading.list.mapping} importing={importing} onOpen={setSheet} />
        <HotelSearchStatus search={importing.search} />
        <AnswersForAll importing={importing} />
      </EntryList>
      {sheet === 'answers' && <AnswersSheet reading={reading} onClose={close} />}
      {sheet === 'columns' && <ColumnsSheet reading={reading} onClose={close} />}
      {sheet === 'hotels' && <HotelsSheet importing={importing} near={near} onClose={close} />}
      {sheet === 'agencies' && <AgenciesSheet importing={importing} onClose={close} />}
      <LeaveGuard when={importing.choices !== NO_IMPORT_CHOICES && !isDone} />
    </PageFrame>
  );
}
