import { awaitsRouting, hasOutdatedTimes, routesOf } from '@kerbtime/domain/plan';
import { SECOND_MS } from '@kerbtime/domain/shared';
import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import useOnline from '../../hooks/useOnline';

const RETRY_MS = 10 * SECOND_MS;

/**
 * Computes a draft's times after each edit, and again and again while routing or the server does
 * not answer. Gives the error if the last try failed.
 */
export default function useFreshTimes({ plan, dirty, computeWhatChanged }) {
  const isFocused = useIsFocused();
  const online = useOnline();
  const [failure, setFailure] = useState(null);
  const isDue = hasOutdatedTimes(plan) || routesOf(plan).some(awaitsRouting);
  const planToTime = isFocused && online && dirty && isDue ? plan : null;

  useEffect(() => {
    if (!planToTime) return undefined;
    let timer;
    let isStopped = false;
    async function compute() {
      const error = await computeWhatChanged().catch((thrown) => thrown);
      if (isStopped) return;
      setFailure(error ? { planToTime, error } : null);
      timer = setTimeout(compute, RETRY_MS);
    }
    timer = setTimeout(compute, hasOutdatedTimes(planToTime) ? 0 : RETRY_MS);
    return () => {
      isStopped = true;
      clearTimeout(timer);
    };
  }, [planToTime, computeWhatChanged]);

  return failure?.planToTime === planToTime ? failure.error : null;
}
