import { addToldRecords, toldRecordsOf, unsavedToldRecords } from '@kerbtime/domain/guests';
import { useEffect, useMemo, useState } from 'react';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import useOnline from '../../../hooks/useOnline';
import useStored from '../../../hooks/useStored';

/**
 * `record(recipient)` notes what its message said, on the phone and then on the server. Records
 * stay `unsaved` until the saved `plan` shows them, and are sent again when the signal returns.
 */
export default function useToldRecords(plan) {
  const { runs } = useServices();
  const { now } = useCompany();
  const online = useOnline();
  const [kept, keep] = useStored(useCurrentUser().store, 'toldRecords');
  const [attempt, setAttempt] = useState(0);
  const [failure, setFailure] = useState(null);
  const unsaved = useMemo(() => unsavedToldRecords(plan, kept ?? []), [plan, kept]);
  // The records are sent again whenever this text changes, and not on every new `plan` object.
  const requestKey = JSON.stringify({ runId: plan.id, guests: unsaved, attempt, online });

  useEffect(() => {
    const { runId, guests } = JSON.parse(requestKey);
    if (guests.length === 0) return undefined;
    let isLatest = true;
    runs
      .markTold({ runId, guests })
      .catch((error) => isLatest && setFailure({ requestKey, error }));
    return () => {
      isLatest = false;
    };
  }, [runs, requestKey]);

  return {
    isLoaded: kept !== undefined,
    unsaved,
    error: failure?.requestKey === requestKey ? failure.error : null,
    retry: () => setAttempt(attempt + 1),
    record: (recipient) => keep(addToldRecords(kept ?? [], toldRecordsOf(recipient, now()), now())),
  };
}
