import {
  markOf,
  MARKS_PER_CALL,
  marksOfFormat1,
  undoOf,
  unsavedMarks,
  withKeptMark,
} from '@kerbtime/domain/guests';
import { FULL_DAY_MS } from '@kerbtime/domain/shared';
import { useEffect, useMemo, useState } from 'react';
import { useCompany } from '../../../context/CompanyContext';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import { useServices } from '../../../context/ServicesContext';
import useOnline from '../../../hooks/useOnline';
import useStableValue from '../../../hooks/useStableValue';
import useStored from '../../../hooks/useStored';

/** Sends the marks whenever they change, and again when the signal returns. */
function useSaving(unsaved) {
  const { messages } = useServices();
  const online = useOnline();
  const [attempt, setAttempt] = useState(0);
  const [failure, setFailure] = useState(null);
  const request = useStableValue({ marks: unsaved.slice(0, MARKS_PER_CALL), attempt, online });

  useEffect(() => {
    if (request.marks.length === 0) return undefined;
    let isLatest = true;
    messages.markTold(request.marks).catch((error) => isLatest && setFailure({ request, error }));
    return () => {
      isLatest = false;
    };
  }, [messages, request]);

  return {
    error: failure?.request === request ? failure.error : null,
    retry: () => setAttempt(attempt + 1),
  };
}

/** The marks on this phone, for `useMarks`. Gives null until they have been read. */
export function useKeptMarks() {
  const { store } = useCurrentUser();
  const [kept, keep] = useStored(store, 'toldMarks');
  // Release 1.0.0 kept its marks under this name. Each is dropped a day after its pickup.
  const [ofFormat1, keepOfFormat1] = useStored(store, 'toldRecords');
  const isRead = kept !== undefined && ofFormat1 !== undefined;
  return isRead ? { kept, keep, ofFormat1, keepOfFormat1 } : null;
}

/**
 * `record(recipient, channel)` notes what a message sent by hand said, on the phone and then on the
 * server, and `undo(recipient)` takes that back. Marks stay `unsaved` until the `day` shows them.
 */
export default function useMarks(day, { kept, keep, ofFormat1, keepOfFormat1 }) {
  const { now, today } = useCompany();
  const unsaved = useMemo(
    () => unsavedMarks(day, [...marksOfFormat1(ofFormat1 ?? [], day.plans), ...(kept ?? [])]),
    [day, ofFormat1, kept],
  );
  const add = (mark) => keep(withKeptMark(kept ?? [], mark, today));
  const undoFor = ({ key, toldAt }) =>
    kept?.find((mark) => mark.key === key && mark.at === toldAt)?.undo;

  function record(recipient, channel) {
    const mark = markOf(recipient, channel, now());
    keepOfFormat1(ofFormat1?.filter(({ pickupTime }) => pickupTime > now() - FULL_DAY_MS) ?? null);
    return add({ ...mark, undo: undoOf(mark, recipient) });
  }

  return {
    ...useSaving(unsaved),
    unsaved,
    record,
    canUndo: (recipient) => Boolean(undoFor(recipient)),
    undo: (recipient) => add(undoFor(recipient)),
  };
}
