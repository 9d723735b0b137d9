import { stopsOfLeg } from '@kerbtime/domain/plan';
import { headCounts, seatsNeeded } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { SeatGauge } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import SummaryCard from './SummaryCard';

/** A leg's vehicle, driver and load as they are now. */
export default function LegSummaryCard({ plan, leg }) {
  const { t } = useTranslation();
  const { vehicles, drivers } = useCompany();
  const vehicle = vehicles.find(({ id }) => id === leg.vehicleId);
  const driver = drivers.find(({ id }) => id === leg.driverId);
  const stops = stopsOfLeg(plan, leg.id);
  return (
    <SummaryCard
      icon="bus"
      title={vehicle?.plate}
      facts={[driver?.name ?? t('dispatch.noDriver'), t('replan.load', headCounts(stops))]}
    >
      {vehicle && <SeatGauge taken={seatsNeeded(stops)} seats={vehicle.seats} />}
    </SummaryCard>
  );
}
