import { SECOND_MS } from '@kerbtime/domain/shared';
import { useEffect, useEffectEvent, useState } from 'react';
import useOnline from '../../../../hooks/useOnline';

const RETRY_MS = 15 * SECOND_MS;

/**
 * Runs `fetchRoutes` until it succeeds, for as long as the same `need` (a string, or null for
 * none) lasts. A reply to an earlier need is dropped. Gives the reason of the latest failure.
 */
export default function useRouteRequest(need, fetchRoutes, onRoutes) {
  const online = useOnline();
  const [failure, setFailure] = useState(null);
  const fetchNow = useEffectEvent(fetchRoutes);
  const deliver = useEffectEvent(onRoutes);

  useEffect(() => {
    if (need === null) return undefined;
    let isNeeded = true;
    let timer;

    async function attempt() {
      try {
        const routes = await fetchNow();
        if (isNeeded) deliver(routes);
      } catch (error) {
        if (!isNeeded) return;
        setFailure(error.reason);
        timer = setTimeout(attempt, RETRY_MS);
      }
    }
    attempt();
    return () => {
      isNeeded = false;
      clearTimeout(timer);
      setFailure(null);
    };
  }, [need, online]);

  return failure;
}
