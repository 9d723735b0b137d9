import { legStanding } from '@kerbtime/domain/route';
import { indexById, SECOND_MS } from '@kerbtime/domain/shared';
import {
  createContext,
  useCallback,
  useContext,
  useEffect,
  useMemo,
  useState,
  useSyncExternalStore,
} from 'react';
import useLive from '../hooks/useLive';
import { observable } from '../utils/observable';
import { useCompany } from './CompanyContext';
import { useServices } from './ServicesContext';

const PositionsContext = createContext(null);

/**
 * Holds what changes all the time: the vehicles' positions and the clock. They are kept out of
 * React's state, so that a fix or a tick re-renders only what shows something new.
 */
export function PositionsProvider({ children }) {
  const { board } = useServices();
  const { company, now } = useCompany();
  const [positions] = useState(() => observable(new Map()));
  const [clock] = useState(() => observable(now()));

  useEffect(() => {
    clock.set(now());
    const timer = setInterval(() => clock.set(now()), SECOND_MS);
    return () => clearInterval(timer);
  }, [clock, now]);

  const fillPositions = useCallback(
    (companyId, listener) => {
      let isLoaded = false;
      return board.watchPositions(companyId, {
        next(latest) {
          positions.set(indexById(latest));
          if (!isLoaded) listener.next(positions);
          isLoaded = true;
        },
        error(failure) {
          isLoaded = false;
          listener.error(failure);
        },
      });
    },
    [board, positions],
  );
  const live = useLive(fillPositions, company.id);

  const road = useMemo(() => ({ positions, clock, live }), [positions, clock, live]);
  return <PositionsContext value={road}>{children}</PositionsContext>;
}

/** `{ positions, clock, live }`: two observables, and whether the positions have loaded. */
export const usePositions = () => useContext(PositionsContext);

/** A leg's latest position, or null. */
function usePosition(legId) {
  const { positions } = usePositions();
  return useSyncExternalStore(positions.subscribe, () => positions.get().get(legId) ?? null);
}

/** The JSON value of `read({ now, positions })`, each second. Only a new value re-renders. */
export function useFromPositions(read) {
  const { positions, clock } = usePositions();
  const json = useSyncExternalStore(clock.subscribe, () =>
    JSON.stringify(read({ now: clock.get(), positions: positions.get() })),
  );
  return useMemo(() => JSON.parse(json), [json]);
}

/** A leg's `legStanding`, with its `position`. */
export function useLegStanding(leg) {
  const position = usePosition(leg.id);
  const standing = useFromPositions(({ now }) => legStanding({ leg, position, now }));
  return { ...standing, position };
}
