import { useMemo } from 'react';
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
  const view = useDraftView(draft);

  const actions = useMemo(() => {
    function editAsSeen(seen, edits) {
      const [refused] = draft.editAsSeen(seen, edits);
      if (refused) toast(format.error(refused));
    }
    const edit = (...edits) => editAsSeen(draft.get().plan, edits);
    const { computeAll, computeWhatChanged, discard } = draft;
    return { edit, editAsSeen, computeAll, computeWhatChanged, discard };
  }, [draft, toast, format]);

  return useMemo(() => ({ ...view, ...actions }), [view, actions]);
}
