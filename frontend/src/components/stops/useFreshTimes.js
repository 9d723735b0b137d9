import { hasOutdatedTimes, isSplit } from '@kerbtime/domain/plan';
import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import useOnline from '../../hooks/useOnline';

/** Once a plan has legs, times each again whenever an edit changes it. Gives why that failed. */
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
