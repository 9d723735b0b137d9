import { useCallback } from 'react';
import { useDraftStore } from '../context/DraftContext';
import { useToast } from '../context/ToastContext';
import useDraftView from './useDraftView';
import useFormat from './useFormat';

/**
 * A run with the dispatcher's unsaved edits: `{ plan, saved, dropped, dirty, loading, error }`,
 * with `retry`, `edit`, `editAsSeen`, `computeAll`, `computeWhatChanged` and `discard`.
 * `dropped` says which edits no longer fit the saved run. SaveRunButton saves it.
 */
export default function useDraft(runId) {
  const toast = useToast();
  const format = useFormat();
  const draft = useDraftStore().draftOf(runId);

  const editAsSeen = useCallback(
    (seen, edits) => {
      const [refused] = draft.editAsSeen(seen, edits);
      if (refused) toast(format.error(refused));
    },
    [draft, toast, format],
  );
  const edit = useCallback((...edits) => editAsSeen(draft.get().plan, edits), [draft, editAsSeen]);

  const { computeAll, computeWhatChanged, discard } = draft;
  return { ...useDraftView(draft), edit, editAsSeen, computeAll, computeWhatChanged, discard };
}
