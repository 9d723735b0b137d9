import { legStanding } from '@kerbtime/domain/route';
import { isEqual } from 'es-toolkit';
import { createContext, useContext, useRef, useSyncExternalStore } from 'react';

export const PositionsContext = createContext(null);

/** `{ positions, clock, live }`: two observables, and whether the positions have loaded. */
export const usePositions = () => useContext(PositionsContext);

/** A leg's latest position, or null. */
function usePosition(legId) {
  const { positions } = usePositions();
  return useSyncExternalStore(positions.subscribe, () => positions.get().get(legId) ?? null);
}

/** The result of `read({ now, positions })`, read each second. An equal result causes no render. */
export function useFromPositions(read) {
  const { positions, clock } = usePositions();
  const lastResult = useRef(undefined);
  return useSyncExternalStore(clock.subscribe, () => {
    const result = read({ now: clock.get(), positions: positions.get() });
    if (!isEqual(result, lastResult.current)) lastResult.current = result;
    return lastResult.current;
  });
}

/** A leg's `legStanding`, with its `position`. */
export function useLegStanding(leg) {
  const position = usePosition(leg.id);
  const standing = useFromPositions(({ now }) => legStanding({ leg, position, now }));
  return { ...standing, position };
}
