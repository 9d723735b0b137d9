import { refusal } from '@kerbtime/domain/shared';
import { useMemo, useSyncExternalStore } from 'react';
import useLive from './useLive';

const NO_SUCH_RUN = refusal('common.notFound');

/** Follows a draft. Once it has a plan, a lost connection does not take that off the screen. */
export default function useDraftView(draft) {
  const { data, error: liveError, retry } = useLive(draft.watch);
  const view = useSyncExternalStore(draft.subscribe, draft.get);
  const failure = data === null ? NO_SUCH_RUN : liveError;
  const error = view.plan ? null : failure;

  return useMemo(() => {
    const { plan, saved, dropped, steps } = view;
    const dirty = steps.length > 0;
    return { plan, saved, dropped, dirty, loading: !plan && !error, error, retry };
  }, [view, error, retry]);
}
