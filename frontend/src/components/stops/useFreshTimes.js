import { hasOutdatedTimes, isSplit } from '@kerbtime/domain/plan';
import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import useOnline from '../../hooks/useOnline';

/** Computes a split plan's times again after each edit. Gives the error if that failed. */
export default function useFreshTimes({ plan, dirty, computeWhatChanged }) {
  const isFocused = useIsFocused();
  const online = useOnline();
  const [failure, setFailure] = useState(null);
  const isActive = isFocused && online && dirty && isSplit(plan);
  const planToTime = isActive && hasOutdatedTimes(plan) ? plan : null;

  useEffect(() => {
    if (planToTime) computeWhatChanged().catch((error) => setFailure({ planToTime, error }));
  }, [planToTime, computeWhatChanged]);

  return failure?.planToTime === planToTime ? failure.error : null;
}
