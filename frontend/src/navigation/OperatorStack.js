import { useTranslation } from 'react-i18next';
import DraftProvider from '../components/providers/DraftProvider';
import LegsAndAlertsProvider from '../components/providers/LegsAndAlertsProvider';
import PositionsProvider from '../components/providers/PositionsProvider';
import OfflineStrip from '../components/shell/OfflineStrip';
import { useCompany } from '../context/CompanyContext';
import { PageBannerContext } from '../context/PageBannerContext';
import useOnline from '../hooks/useOnline';
import profile from '../screens/account/profile';
import agencies from '../screens/operator/agencies';
import board from '../screens/operator/board';
import company from '../screens/operator/company';
import day from '../screens/operator/day';
import dispatch from '../screens/operator/dispatch';
import drivers from '../screens/operator/drivers';
import importing from '../screens/operator/importing';
import leg from '../screens/operator/leg';
import places from '../screens/operator/places';
import planner from '../screens/operator/planner';
import replan from '../screens/operator/replan';
import reports from '../screens/operator/reports';
import returns from '../screens/operator/returns';
import suggest from '../screens/operator/suggest';
import tell from '../screens/operator/tell';
import tours from '../screens/operator/tours';
import transfer from '../screens/operator/transfer';
import vehicles from '../screens/operator/vehicles';
import LoadGate from './LoadGate';
import OperatorTabs from './OperatorTabs';
import RouteStack from './RouteStack';

const OPERATOR_ROUTES = {
  Tabs: OperatorTabs,
  ...agencies,
  ...board,
  ...company,
  ...day,
  ...dispatch,
  ...drivers,
  ...importing,
  ...leg,
  ...places,
  ...planner,
  ...replan,
  ...reports,
  ...returns,
  ...suggest,
  ...tell,
  ...tours,
  ...transfer,
  ...vehicles,
  ...profile,
};

/** Every screen of an operator. */
export default function OperatorStack() {
  const { t } = useTranslation();
  const { live } = useCompany();
  const online = useOnline();

  if (!live.data) return <LoadGate live={live} />;
  return (
    <PageBannerContext value={!online && <OfflineStrip text={t('common.offline')} />}>
      <PositionsProvider>
        <LegsAndAlertsProvider>
          <DraftProvider>
            <RouteStack routes={OPERATOR_ROUTES} />
          </DraftProvider>
        </LegsAndAlertsProvider>
      </PositionsProvider>
    </PageBannerContext>
  );
}
