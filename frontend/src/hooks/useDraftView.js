import { refusal } from '@kerbtime/domain/shared';
import { useSyncExternalStore } from 'react';
import useLive from './useLive';

const NO_SUCH_RUN = refusal('common.notFound');

/** Follows a draft. Once it has a plan, a lost connection does not take that off the screen. */
export default function useDraftView(draft) {
  const live = useLive(draft.watch);
  const { plan, saved, dropped, steps } = useSyncExternalStore(draft.subscribe, draft.get);
  const failure = live.data === null ? NO_SUCH_RUN : live.error;
  const error = plan ? null : failure;
  return {
    plan,
    saved,
    dropped,
    dirty: steps.length > 0,
    loading: !plan && !error,
    error,
    retry: live.retry,
  };
}
