import { openLegsOf } from '@kerbtime/domain/plan';
import { useTranslation } from 'react-i18next';
import FixPage from './FixPage';
import NothingToFix from './NothingToFix';
import useQuickFix from './useQuickFix';
import VehicleChoices from './VehicleChoices';

/** Has a spare vehicle take over a leg, with whoever is on board. */
export default function ChangeVehicleScreen({ route: { params } }) {
  const { t } = useTranslation();
  const fix = useQuickFix(params.runId);
  const leg = fix.plan && openLegsOf(fix.plan).find(({ id }) => id === params.legId);
  return (
    <FixPage fix={fix} title={t('replan.vehicle.title')}>
      {leg ? <VehicleChoices fix={fix} leg={leg} /> : <NothingToFix reason="plans.legClosed" />}
    </FixPage>
  );
}
