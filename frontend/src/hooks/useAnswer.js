import { useEffect, useState } from 'react';
import useStableValue from './useStableValue';

/**
 * What a service's `ask(request)` answers, asked anew whenever `request` changes. It gives
 * `{ data, error, loading, retry }` as `useLive` does, but waits for as long as the call takes.
 */
export default function useAnswer(ask, request) {
  const [attempt, setAttempt] = useState(0);
  const [answer, setAnswer] = useState(null);
  const question = useStableValue({ request, attempt });

  useEffect(() => {
    let isWanted = true;
    ask(question.request).then(
      (data) => isWanted && setAnswer({ question, data }),
      (error) => isWanted && setAnswer({ question, error }),
    );
    return () => {
      isWanted = false;
    };
  }, [ask, question]);

  const loading = answer?.question !== question;
  const { data, error = null } = loading ? {} : answer;
  return { data, error, loading, retry: () => setAttempt(attempt + 1) };
}
