import { useMemo } from 'react';
import { useCompany } from '../../context/CompanyContext';
import { LegsAndAlertsContext } from '../../context/LegsAndAlertsContext';
import { usePositions } from '../../context/PositionsContext';
import { useServices } from '../../context/ServicesContext';
import useLive from '../../hooks/useLive';
import { allLive } from '../../utils/allLive';

/** Keeps the board's legs and alerts live on every operator screen. */
export default function LegsAndAlertsProvider({ children }) {
  const { board } = useServices();
  const { company, today } = useCompany();
  const positions = usePositions().live;
  const legs = useLive(board.watchCurrentLegs, company.id, today);
  const alerts = useLive(board.watchAlerts, company.id);
  const live = useMemo(() => allLive({ legs, alerts, positions }), [legs, alerts, positions]);
  return <LegsAndAlertsContext value={live}>{children}</LegsAndAlertsContext>;
}
