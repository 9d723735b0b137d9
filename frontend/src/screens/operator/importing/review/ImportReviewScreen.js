import { importEdits, reviewImport } from '@kerbtime/domain/import/merge';
import { useCallback } from 'react';
import ToursCard from '../setup/ToursCard';
import ReviewPage from './ReviewPage';
import useChoices from './useChoices';
import useImportReview from './useImportReview';
import useListReading from './useListReading';

/** Reviews a list against one run, and edits its draft. Leaving closes the Import screen too. */
export default function ImportReviewScreen({ navigation, route, draft }) {
  const reading = useListReading(route.params);
  const { list } = reading;
  const { plan, edit } = draft;
  const importing = useImportReview(useChoices(), {
    reviewWith: useCallback((given) => reviewImport({ ...given, list, plan }), [list, plan]),
    carryOut: (work) => edit(...importEdits(plan, work)),
  });

  return (
    <ReviewPage
      reading={reading}
      importing={importing}
      near={plan.meeting}
      onLeave={() => navigation.pop(2)}
    >
      <ToursCard importing={importing} draft={draft} />
    </ReviewPage>
  );
}
