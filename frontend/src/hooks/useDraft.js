import { useCallback } from 'react';
import { useDraftStore } from '../context/DraftContext';
import { useToast } from '../context/ToastContext';
import useDraftView from './useDraftView';
import useFormat from './useFormat';

/**
 * A run with the dispatcher's unsaved edits: `{ plan, saved, dropped, dirty, loading, error }`,
 * with `retry`, `edit`, `computeAll`, `computeWhatChanged` and `discard`.
 * `dropped` says which edits no longer fit the saved run. SaveRunButton saves it.
 */
export default function useDraft(runId) {
  const toast = useToast();
  const format = useFormat();
  const draft = useDraftStore().draftOf(runId);

  const edit = useCallback(
    (...edits) => {
      const [refused] = draft.edit(...edits);
      if (refused) toast(format.error(refused));
    },
    [draft, toast, format],
  );

  const { computeAll, computeWhatChanged, discard } = draft;
  return { ...useDraftView(draft), edit, computeAll, computeWhatChanged, discard };
}
