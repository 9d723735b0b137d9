import { createContext, useContext, useMemo } from 'react';
import useLive from '../hooks/useLive';
import { allLive } from '../utils/allLive';
import { useCompany } from './CompanyContext';
import { usePositions } from './PositionsContext';
import { useServices } from './ServicesContext';

const LegsAndAlertsContext = createContext(null);

/** Keeps the board's legs and alerts live on every operator screen. */
export function LegsAndAlertsProvider({ children }) {
  const { board } = useServices();
  const { company, today } = useCompany();
  const positions = usePositions().live;
  const legs = useLive(board.watchCurrentLegs, company.id, today);
  const alerts = useLive(board.watchAlerts, company.id);
  const live = useMemo(() => allLive({ legs, alerts, positions }), [legs, alerts, positions]);
  return <LegsAndAlertsContext value={live}>{children}</LegsAndAlertsContext>;
}

/** A `useLive` result of `{ legs, alerts }`. The legs are today's, and the open ones of any day. */
export const useLegsAndAlerts = () => useContext(LegsAndAlertsContext);
