import { indexById, SECOND_MS } from '@kerbtime/domain/shared';
import { useCallback, useEffect, useMemo, useState } from 'react';
import { useCompany } from '../../context/CompanyContext';
import { PositionsContext } from '../../context/PositionsContext';
import { useServices } from '../../context/ServicesContext';
import useLive from '../../hooks/useLive';
import { observable } from '../../utils/observable';

/**
 * Holds what changes all the time: the vehicles' positions and the clock. They are kept out of
 * React's state, so that a fix or a tick re-renders only what shows something new.
 */
export default function PositionsProvider({ children }) {
  const { board } = useServices();
  const { company, now } = useCompany();
  const [positions] = useState(() => observable(new Map()));
  const [clock] = useState(() => observable(now()));

  useEffect(() => {
    clock.set(now());
    const timer = setInterval(() => clock.set(now()), SECOND_MS);
    return () => clearInterval(timer);
  }, [clock, now]);

  // `useLive` hears only that the positions have loaded or failed, so later fixes render nothing.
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

  const value = useMemo(() => ({ positions, clock, live }), [positions, clock, live]);
  return <PositionsContext value={value}>{children}</PositionsContext>;
}
