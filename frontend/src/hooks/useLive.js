import { refusal } from '@kerbtime/domain/shared';
import { useEffect, useMemo, useState } from 'react';

const PATIENCE_MS = 10_000;

const WAITING = { data: undefined, error: null, loading: true };

/**
 * Follows a service's `watch(...args, listener)`, and gives `{ data, error, loading, retry }`.
 * The arguments must be JSON values. While one of them is null, nothing is watched.
 */
export default function useLive(watch, ...args) {
  const [attempt, setAttempt] = useState(0);
  const [latest, setLatest] = useState(null);
  const subject = JSON.stringify({ args, attempt });

  useEffect(() => {
    const watched = JSON.parse(subject).args;
    if (watched.includes(null)) return undefined;

    function settle(result) {
      clearTimeout(timer);
      setLatest({ subject, result: { ...WAITING, loading: false, ...result } });
    }
    const fail = (error) => settle({ error });
    const timer = setTimeout(() => fail(refusal('common.unreachable')), PATIENCE_MS);
    const stop = watch(...watched, { next: (data) => settle({ data }), error: fail });
    return () => {
      clearTimeout(timer);
      stop();
    };
  }, [watch, subject]);

  const result = latest?.subject === subject ? latest.result : WAITING;
  return useMemo(() => ({ ...result, retry: () => setAttempt((count) => count + 1) }), [result]);
}
