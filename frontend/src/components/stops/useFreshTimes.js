import { isSplit, untimedRoutes } from '@kerbtime/domain/plan';
import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import useOnline from '../../hooks/useOnline';

/** Once a plan has legs, times each again whenever an edit changes it. Gives why that failed. */
export default function useFreshTimes({ plan, dirty, computeWhatChanged }) {
  const isFocused = useIsFocused();
  const online = useOnline();
  const [failure, setFailure] = useState(null);
  const isActive = isFocused && online && dirty && isSplit(plan);
  const changedRoutes = isActive ? untimedRoutes(plan) : [];
  const due = changedRoutes.map((route) => route.basis).join();

  useEffect(() => {
    if (due) computeWhatChanged().catch((error) => setFailure({ due, error }));
  }, [due, computeWhatChanged]);

  return failure?.due === due ? failure.error : null;
}
