import { SECOND_MS } from '@kerbtime/domain/shared';
import useNow from '@kerbtime/frontend/src/hooks/useNow';
import { useSyncExternalStore } from 'react';

/**
 * Gives an `openLink`'s `view` and `connection`, and `now` by the server: a phone's clock may be
 * off.
 */
export default function useView(link) {
  const { view, connection, heardAt, skewMs } = useSyncExternalStore(link.subscribe, link.get);
  const clock = useNow(5 * SECOND_MS);
  return { view, connection, now: Math.max(clock + skewMs, heardAt) };
}
