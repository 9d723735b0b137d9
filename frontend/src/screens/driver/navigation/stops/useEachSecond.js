import { SECOND_MS } from '@kerbtime/domain/shared';
import { useSyncExternalStore } from 'react';

function everySecond(onTick) {
  const timer = setInterval(onTick, SECOND_MS);
  return () => clearInterval(timer);
}

/** A value that depends on the time. It is read each second, and renders only when it changes. */
export default function useEachSecond(read) {
  return useSyncExternalStore(everySecond, read);
}
