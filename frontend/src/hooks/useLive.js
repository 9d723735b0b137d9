import { refusal } from '@kerbtime/domain/shared';
import { isNil } from 'es-toolkit';
import { useCallback, useEffect, useMemo, useState } from 'react';
import useStableValue from './useStableValue';

const FIRST_ANSWER_TIMEOUT_MS = 10_000;

/**
 * Follows a service's `watch(...args, listener)`, and gives `{ data, error, loading, retry }`.
 * Nothing is watched while an argument is null or undefined.
 */
export default function useLive(watch, ...args) {
  const [attempt, setAttempt] = useState(0);
  const [lastAnswer, setLastAnswer] = useState(null);
  const query = useStableValue({ args, attempt });

  useEffect(() => {
    if (query.args.some(isNil)) return undefined;

    const timer = setTimeout(() => error(refusal('common.unreachable')), FIRST_ANSWER_TIMEOUT_MS);
    function next(data) {
      clearTimeout(timer);
      setLastAnswer({ query, data });
    }
    function error(failure) {
      clearTimeout(timer);
      setLastAnswer({ query, error: failure });
    }
    const stop = watch(...query.args, { next, error });
    return () => {
      clearTimeout(timer);
      stop();
    };
  }, [watch, query]);

  const retry = useCallback(() => setAttempt((count) => count + 1), []);
  const answer = lastAnswer?.query === query ? lastAnswer : null;
  return useMemo(
    () => ({
      data: answer?.data,
      error: answer?.error ?? null,
      loading: !answer,
      retry,
    }),
    [answer, retry],
  );
}
