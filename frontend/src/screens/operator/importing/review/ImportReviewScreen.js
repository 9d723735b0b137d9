import { NO_IMPORT_CHOICES } from '@kerbtime/domain/import/merge';
import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { LeaveGuard, PageFrame, ScrollPage } from '../../../../components/ui';
import HotelSearchStatus from '../hotels/HotelSearchStatus';
import HotelsSheet from '../hotels/HotelsSheet';
import AgenciesSheet from '../setup/AgenciesSheet';
import ColumnsSheet from '../setup/ColumnsSheet';
import DateOrderCard from '../setup/DateOrderCard';
import ListSetup from '../setup/ListSetup';
import ToursCard from '../setup/ToursCard';
import ToursSheet from '../setup/ToursSheet';
import ApplyButton from './ApplyButton';
import BlanketAnswers from './BlanketAnswers';
import EntryList from './EntryList';
import useImportReview from './useImportReview';
import useListReading from './useListReading';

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

  // By now the guard has stood down. Import, beneath this screen, is left too.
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
        <ToursCard importing={importing} draft={draft} onShowAll={() => setSheet('tours')} />
        <ListSetup mapping={reading.list.mapping} importing={importing} onOpen={setSheet} />
        <HotelSearchStatus search={importing.search} />
        <BlanketAnswers importing={importing} />
      </EntryList>
      {sheet === 'tours' && <ToursSheet importing={importing} onClose={close} />}
      {sheet === 'columns' && <ColumnsSheet reading={reading} onClose={close} />}
      {sheet === 'hotels' && <HotelsSheet importing={importing} near={near} onClose={close} />}
      {sheet === 'agencies' && <AgenciesSheet importing={importing} onClose={close} />}
      <LeaveGuard when={importing.choices !== NO_IMPORT_CHOICES && !isDone} />
    </PageFrame>
  );
}
