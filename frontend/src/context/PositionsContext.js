import { legStanding } from '@kerbtime/domain/route';
import { useNavigation } from '@react-navigation/native';
import { isEqual } from 'es-toolkit';
import { createContext, useCallback, useContext, useRef, useSyncExternalStore } from 'react';

export const PositionsContext = createContext(null);

/** `{ positions, clock, live }`: two observables, and whether the positions have loaded. */
export const usePositions = () => useContext(PositionsContext);

/** Follows an observable while the screen has focus. A covered one rests, and catches up when shown. */
function useWhileFocused(source, read) {
  const navigation = useNavigation();
  const subscribe = useCallback(
    (notify) => {
      const stoppers = [
        source.subscribe(() => navigation.isFocused() && notify()),
        navigation.addListener('focus', notify),
      ];
      return () => stoppers.forEach((stop) => stop());
    },
    [source, navigation],
  );
  return useSyncExternalStore(subscribe, read);
}

/** A leg's latest position, or null. */
function usePosition(legId) {
  const { positions } = usePositions();
  return useWhileFocused(positions, () => positions.get().get(legId) ?? null);
}

/** The result of `read({ now, positions })`, read each second. An equal result causes no render. */
export function useFromPositions(read) {
  const { positions, clock } = usePositions();
  const last = useRef({});
  return useWhileFocused(clock, () => {
    const [before, now] = [last.current, clock.get()];
    // React asks several times for each render, and `read` may go through every leg.
    if (before.read === read && before.now === now) return before.result;
    const result = read({ now, positions: positions.get() });
    last.current = { read, now, result: isEqual(result, before.result) ? before.result : result };
    return last.current.result;
  });
}

/** A leg's `legStanding`, with its `position`. */
export function useLegStanding(leg) {
  const position = usePosition(leg.id);
  const standing = useFromPositions(({ now }) => legStanding({ leg, position, now }));
  return { ...standing, position };
}
